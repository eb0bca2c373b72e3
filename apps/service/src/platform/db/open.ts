import type { Logger } from 'pino';
import type { Settings } from '../settings';
import type { Database } from './database';

/** A query that gets no answer is given up on, except with `noQueryTimeout`, which commands and migrations need. */
export async function openDatabase(
  settings: Settings,
  log: Logger,
  noQueryTimeout = false,
): Promise<Database> {
  const { DATABASE_URL, DATA_DIR } = settings;
  if (DATABASE_URL) return (await import('./postgres')).openPostgres(DATABASE_URL, log, noQueryTimeout);
  return (await import('./sqlite')).openSqlite(DATA_DIR, noQueryTimeout);
}
