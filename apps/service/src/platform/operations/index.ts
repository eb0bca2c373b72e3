import { MINUTE } from '@cpr/core/time';
import { sql } from 'kysely';
import { z } from 'zod';
import manifest from '../../../../../package.json' with { type: 'json' };
import { isPostgres } from '../db/database';
import { isFull } from '../db/disk-space';
import { isAnswering } from '../db/trouble';
import { problems, troubleRefusals } from '../http/problem';
import type { Job } from '../jobs';
import type { ServiceModule } from '../module';
import { clockMigrations } from '../trusted-clock';

const statusSchema = z.object({ status: z.literal('ok'), version: z.string() });
export const HEALTHY = { status: 'ok', version: manifest.version } as const;

/** SQLite's journal would otherwise keep old copies of rows that have since been erased. */
export const emptyJournal: Job = {
  name: 'empty the journal',
  everyMs: 10 * MINUTE,
  async run({ db }) {
    if (!isPostgres(db)) await sql`pragma wal_checkpoint(truncate)`.execute(db);
  },
};

export const operations: ServiceModule = {
  migrations: clockMigrations,
  jobs: [emptyJournal],
  api(app, context) {
    app.get(
      '/health',
      { schema: { summary: 'Whether the process is up', response: { 200: statusSchema } } },
      () => HEALTHY,
    );
    app.get(
      '/ready',
      {
        schema: {
          summary: 'Whether the database answers too, and has room',
          response: { 200: statusSchema, ...problems(503) },
        },
      },
      async () => {
        if (!(await isAnswering(context.db))) throw troubleRefusals.away;
        if (await isFull(context)) throw troubleRefusals.full;
        return HEALTHY;
      },
    );
  },
};
