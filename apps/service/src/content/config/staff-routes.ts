import { bundledConfig } from '@cpr/content/bundled-config';
import { changedFields, versionSchema } from '@cpr/core/staff/records';
import { numberProblem, settingsEditSchema } from '@cpr/core/staff/settings';
import { CONFIG_REVISION, readOverrides, replaceOverrides } from './queries';
import type { Database } from '../../platform/db/database';
import { bumpRevision, readRevision } from '../../platform/db/revisions';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { invalidField, staleSave } from '../../staff/records';

async function readAppSettings(db: Database) {
  const { number, responderAndroidUrl, responderIosUrl } = bundledConfig;
  const version = await readRevision(db, CONFIG_REVISION);
  return { id: 'app', version, number, responderAndroidUrl, responderIosUrl, ...(await readOverrides(db)) };
}

export const settingsRoutes: StaffRoutes = (app, context) => {
  app.get('/settings/app', () => readAppSettings(context.db));

  app.put(
    '/settings/app',
    { schema: { body: settingsEditSchema.extend(versionSchema.shape) } },
    ({ staff, body }) =>
      audited(context, staff, async (tx, audit) => {
        await bumpRevision(tx, CONFIG_REVISION);
        const before = await readAppSettings(tx);
        if (before.version !== body.version + 1) throw staleSave();
        const problem = numberProblem(before.number, body);
        if (problem) throw invalidField('numberAgain', problem);

        const { version, numberAgain, ...wanted } = body;
        // A value equal to the default is not stored, so that a later release can change it.
        const overrides = changedFields(bundledConfig, wanted).map(({ field, to }) => [field, to] as const);
        await replaceOverrides(tx, Object.fromEntries(overrides));
        const changes = changedFields(before, wanted);
        if (changes.length === 0) return before;
        await audit({
          resource: 'settings',
          recordId: before.id,
          summary:
            before.number === wanted.number
              ? 'Edited the store links'
              : `Changed the emergency number to ${wanted.number}`,
          changes,
        });
        return readAppSettings(tx);
      }),
  );
};
