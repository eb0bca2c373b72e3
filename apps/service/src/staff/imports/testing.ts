import type { Entry, ImportChoices, ImportKind, ImportResult, Outcome } from '@cpr/core/imports/report';
import { writeMadeUpSets } from '../../aeds/open-data/testing/made-up-sets';
import type { Environment } from '../../platform/settings';
import { signedIn, staffClient } from '../testing';
import { testInstallation, type DatabaseKind } from '../../testing/vitest';

export const csv = (...lines: string[]) => Buffer.from(lines.join('\n'));

/** Two services on one database: one makes each preview, and the other carries it out. */
export async function importDesk(database: DatabaseKind, kind: ImportKind, env?: Environment) {
  const installation = await testInstallation(database, env);
  if (!env?.OPEN_DATA_DIR) await writeMadeUpSets(String(installation.env.OPEN_DATA_DIR));
  const service = await installation.start({ runJobs: false });
  const staff = await signedIn(service);
  const other = staffClient(await installation.start({ runJobs: false }), staff.cookies);
  const base = `/imports/${kind}`;

  const upload = (file: Uint8Array) =>
    staff.post(base, Buffer.from(file), { 'content-type': 'application/octet-stream' });
  const preview = async (file: Uint8Array) => (await upload(file)).json<ImportResult>();
  const apply = ({ id }: ImportResult, choices: Partial<ImportChoices> = {}) =>
    other.post(`${base}/${id}/apply`, choices);
  return {
    ...{ service, staff, upload, preview, apply },
    run: async (file: Uint8Array, choices?: Partial<ImportChoices>) =>
      (await apply(await preview(file), choices)).json<ImportResult>(),
    undo: async ({ id }: ImportResult) => (await staff.post(`${base}/${id}/undo`)).json<ImportResult>(),
    entries: async ({ id }: ImportResult, outcome: Outcome) =>
      (await other.get(`${base}/${id}/entries?outcome=${outcome}`)).json<Entry[]>(),
    exported: async (format: string) => (await staff.get(`/exports/${kind}.${format}`)).rawPayload,
    listed: async () => (await service.app.inject(`/api/${kind}`)).json<{ id: string }[]>(),
    async edit(id: string, change: object) {
      const record = (await staff.get(`/${kind}/${id}`)).json<object>();
      const { statusCode, body } = await staff.put(`/${kind}/${id}`, { ...record, ...change });
      if (statusCode !== 200) throw new Error(body);
    },
  };
}
