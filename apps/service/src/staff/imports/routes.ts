import { stat } from 'node:fs/promises';
import {
  EXPORT_FORMATS,
  IMPORT_KINDS,
  IMPORT_ROLES,
  importSizeProblem,
  OUTCOMES,
} from '@cpr/core/imports/report';
import { idSchema, listQuerySchema } from '@cpr/core/staff/records';
import { singaporeClock } from '@cpr/core/time';
import { z } from 'zod';
import { Refusal } from '../../platform/http/problem';
import { DataError } from '../../platform/data-error';
import { sendDownload } from '../download';
import type { StaffRoutes } from '../guard';
import { requireRoomInDatabase } from '../uploads/room';
import { expectFiles, receiveFile } from '../uploads/receive';
import { runTask } from '../../platform/tasks/run';
import { applyImport, exportRecords, undoImport } from './carry-out';
import type { Importers } from './kind';
import { listImports, readEntries, readImport, toReport } from './store';

const entriesQuery = listQuerySchema(['id'])
  .pick({ page: true })
  .extend({ outcome: z.enum(OUTCOMES) });
const choicesSchema = z.object({
  skipInvalid: z.boolean().default(false),
  removeMissing: z.boolean().default(false),
  dated: z.string().max(10).optional(),
});

export const refuseAs = (status: number, code: string) => (error: unknown) => {
  throw error instanceof DataError ? new Refusal(status, code, error.message) : error;
};

export const previewRoutes =
  (importers: Importers): StaffRoutes =>
  (app, context) => {
    expectFiles(app);
    const schema = { querystring: z.object({ name: z.string().max(300).default('a file') }) };

    for (const kind of IMPORT_KINDS) {
      app.post(
        `/imports/${kind}`,
        { config: { role: IMPORT_ROLES[kind] }, schema },
        ({ query, staff }, reply) =>
          receiveFile(reply, importSizeProblem, async (path) => {
            await requireRoomInDatabase(context, (await stat(path)).size);
            const source = { path, fileName: query.name, actor: staff.name };
            return runTask(context, importers[kind].preview, source).catch(refuseAs(422, 'unusable-file'));
          }),
      );
    }
  };

export const importRoutes =
  (importers: Importers): StaffRoutes =>
  (app, context) => {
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
        async ({ params, body, staff }) =>
          applyImport(context, staff, importers[kind], (await find(params)).id, body),
      );
      app.post(`${one}/undo`, { config, schema: { params: idSchema } }, async ({ params, staff }) =>
        undoImport(context, staff, importers[kind], (await find(params)).id),
      );
    }
  };

export const exportRoutes =
  (importers: Importers): StaffRoutes =>
  (app, context) => {
    for (const kind of IMPORT_KINDS) {
      for (const format of EXPORT_FORMATS) {
        app.get(
          `/exports/${kind}.${format}`,
          {
            config: { role: IMPORT_ROLES[kind] },
            schema: { querystring: importers[kind].searchSchema ?? z.object() },
          },
          async ({ staff, query: search }, reply) => {
            const file = await exportRecords(context, staff, importers[kind], { format, search }).catch(
              refuseAs(422, 'too-large'),
            );
            return sendDownload(reply, `${kind} ${singaporeClock(context.now()).date}`, format, file);
          },
        );
      }
    }
  };
