import { basename } from 'node:path';
import { tutorialDetailsSchema, type TutorialDetails } from '@cpr/core/learning/tutorial';
import { changedFields, idSchema, versionSchema } from '@cpr/core/staff/records';
import { z } from 'zod';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import {
  createTutorial,
  deleteTutorial,
  findTutorial,
  listTutorials,
  reorderTutorials,
  TUTORIALS_REVISION,
  updateTutorial,
} from './queries';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, invalidField } from '../../staff/records';
import { sizeOfUpload } from '../../staff/uploads/store';

const resource = 'tutorials';
const params = idSchema;
const publishing = z.object({ published: z.boolean() });
const body = tutorialDetailsSchema.extend(publishing.shape);
/** An hour of captions. */
const bodyLimit = 1024 * 1024;

async function claimTutorial(tx: Database, id: string, version: number) {
  await bumpRevision(tx, TUTORIALS_REVISION);
  await claimVersion(tx, 'tutorials', id, version);
  return findTutorial(tx, id);
}

async function checkFiles(tx: Database, { videoUrl, thumbUrl, bytes }: TutorialDetails) {
  const sizeOf = (url: string, extension: string) =>
    url.endsWith(extension) && sizeOfUpload(tx, basename(url));
  if ((await sizeOf(videoUrl, '.mp4')) !== bytes) throw invalidField('videoUrl', 'Upload the video again');
  if (!(await sizeOf(thumbUrl, '.webp'))) throw invalidField('thumbUrl', 'Upload the thumbnail again');
}

export const tutorialRoutes: StaffRoutes = (app, context) => {
  const { db } = context;

  app.get('/tutorials', async () =>
    (await listTutorials(db)).map(({ captions, sources, ...tutorial }) => tutorial),
  );

  app.get('/tutorials/:id', { schema: { params } }, ({ params }) => findTutorial(db, params.id));

  app.post('/tutorials', { bodyLimit, schema: { body } }, ({ staff, body: { published, ...details } }) =>
    audited(context, staff, async (tx, audit) => {
      await checkFiles(tx, details);
      const tutorial = await createTutorial(tx, details, published);
      await audit({ resource, recordId: tutorial.id, summary: `Added “${tutorial.title}”` });
      return tutorial;
    }),
  );

  app.put(
    '/tutorials/:id',
    { bodyLimit, schema: { params, body: body.extend(versionSchema.shape) } },
    ({ staff, params: { id }, body: { version, published, ...details } }) =>
      audited(context, staff, async (tx, audit) => {
        const before = await claimTutorial(tx, id, version);
        await checkFiles(tx, details);
        const changes = changedFields(before, { ...details, published });
        await audit({ resource, recordId: id, summary: `Edited “${details.title}”`, changes });
        return updateTutorial(tx, id, { details, published });
      }),
  );

  app.post(
    '/tutorials/:id/publish',
    { schema: { params, body: publishing.extend(versionSchema.shape) } },
    ({ staff, params: { id }, body: { version, published } }) =>
      audited(context, staff, async (tx, audit) => {
        const { title } = await claimTutorial(tx, id, version);
        await audit({
          resource,
          recordId: id,
          summary: `${published ? 'Published' : 'Unpublished'} “${title}”`,
        });
        return updateTutorial(tx, id, { published });
      }),
  );

  // One step from where it stands now, so that two people's moves add up and neither undoes the other's.
  app.post(
    '/tutorials/:id/move',
    { schema: { params, body: z.object({ by: z.literal([-1, 1]) }) } },
    ({ staff, params: { id }, body: { by } }) =>
      audited(context, staff, async (tx, audit) => {
        await bumpRevision(tx, TUTORIALS_REVISION);
        const { title, order } = await findTutorial(tx, id);
        const ids = (await listTutorials(tx)).map((tutorial) => tutorial.id).filter((other) => other !== id);
        await reorderTutorials(tx, ids.toSpliced(Math.max(0, order - 1 + by), 0, id));
        await audit({ resource, recordId: id, summary: `Moved “${title}” ${by < 0 ? 'up' : 'down'}` });
        return {};
      }),
  );

  app.delete(
    '/tutorials/:id',
    { schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      audited(context, staff, async (tx, audit) => {
        const { title } = await claimTutorial(tx, id, body.version);
        await deleteTutorial(tx, id);
        await audit({ resource, recordId: id, summary: `Deleted “${title}”` });
        return {};
      }),
  );
};
