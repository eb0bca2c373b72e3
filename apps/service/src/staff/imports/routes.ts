import {
  EXPORT_FORMATS,
  IMPORT_KINDS,
  IMPORT_ROLES,
  importSizeProblem,
  OUTCOMES,
} from '@cpr/core/imports/report';
import { answersSchema, decisionSchema, heldQuerySchema } from '@cpr/core/imports/review';
import { idSchema, listQuerySchema } from '@cpr/core/staff/records';
import { singaporeClock } from '@cpr/core/time';
import { z } from 'zod';
import { Refusal } from '../../platform/http/problem';
import { DataError } from '../../platform/data-error';
import { sendDownload } from '../download';
import type { StaffRoutes } from '../guard';
import { expectFiles, receiveFile } from '../uploads/receive';
import { runTask } from '../../platform/tasks/run';
import { listHeld, settleHeld } from '../../aeds/imports/review';
import { applyImport, exportRecords, undoImport } from './carry-out';
import { listImports, readEntries, readImport, toReport } from './store';

const entriesQuery = listQuerySchema(['id'])
  .pick({ page: true })
  .extend({ outcome: z.enum(OUTCOMES) });
const choicesSchema = z.object({
  skipInvalid: z.boolean().default(false),
  removeMissing: z.boolean().default(false),
});

const refuseAs = (status: number, code: string) => (error: unknown) => {
  throw error instanceof DataError ? new Refusal(status, code, error.message) : error;
};

export const previewRoutes: StaffRoutes = (app, context) => {
  expectFiles(app);
  const schema = { querystring: z.object({ name: z.string().max(300).default('a file') }) };

  for (const kind of IMPORT_KINDS) {
    app.post(
      `/imports/${kind}`,
      { config: { role: IMPORT_ROLES[kind] }, schema },
      ({ query, staff }, reply) =>
        receiveFile(reply, importSizeProblem, (path) => {
          const source = { kind, path, fileName: query.name, actor: staff.name };
          return runTask(context, 'previewFile', source).catch(refuseAs(422, 'unusable-file'));
        }),
    );
  }
};

export const importRoutes: StaffRoutes = (app, context) => {
  const { db } = context;
  for (const kind of IMPORT_KINDS) {
    const config = { role: IMPORT_ROLES[kind] };
    const [list, one] = [`/imports/${kind}`, `/imports/${kind}/:id`];
    const find = (params: { id: string }) => readImport(db, params.id, kind);

    app.get(list, { config }, () => listImports(db, [kind]));
    app.get(one, { config, schema: { params: idSchema } }, async ({ params }) =>
      toReport(await find(params)),
    );
    app.get(
      `${one}/entries`,
      { config, schema: { params: idSchema, querystring: entriesQuery } },
      async ({ params, query }) => readEntries(db, (await find(params)).id, query.outcome, query.page),
    );
    app.post(
      `${one}/apply`,
      { config, schema: { params: idSchema, body: choicesSchema } },
      async ({ params, body, staff }) => applyImport(context, staff, (await find(params)).id, body),
    );
    app.post(`${one}/undo`, { config, schema: { params: idSchema } }, async ({ params, staff }) =>
      undoImport(context, staff, (await find(params)).id),
    );
  }

  app.post('/imports/aeds/refresh', ({ staff }) =>
    runTask(context, 'previewDownload', staff.name).catch(refuseAs(502, 'download-failed')),
  );
};

export const reviewRoutes: StaffRoutes = (app, context) => {
  const path = '/imports/aeds/held';
  app.get(path, { schema: { querystring: heldQuerySchema } }, ({ query }) => listHeld(context.db, query));
  app.post(path, { bodyLimit: 128 * 1024, schema: { body: answersSchema } }, async ({ body, staff }) => {
    await settleHeld(context, staff, body.answers);
    return {};
  });
  app.post(
    `${path}/:id`,
    { schema: { params: idSchema, body: decisionSchema } },
    async ({ params, body, staff }) => {
      await settleHeld(context, staff, [{ ...params, ...body }]);
      return params;
    },
  );
};

export const exportRoutes: StaffRoutes = (app, context) => {
  for (const kind of IMPORT_KINDS) {
    for (const format of EXPORT_FORMATS) {
      app.get(
        `/exports/${kind}.${format}`,
        { config: { role: IMPORT_ROLES[kind] } },
        async ({ staff }, reply) => {
          const file = await exportRecords(context, staff, kind, format).catch(refuseAs(422, 'too-large'));
          return sendDownload(reply, `${kind} ${singaporeClock(context.now()).date}`, format, file);
        },
      );
    }
  }
};
