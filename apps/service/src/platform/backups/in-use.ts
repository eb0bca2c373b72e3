import { existsSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { inContext } from '../context';
import { sqliteFile } from '../db/database';
import { APPLICATION_NAME } from '../db/postgres';
import { isLocked } from '../db/sqlite';
import type { Settings } from '../settings';

/** Each open connection shares a lock on the file, so an exclusive one can be had only when there is none. */
function isSqliteOpen(file: string): boolean {
  if (!existsSync(file)) return false;
  const database = new Sqlite(file, { timeout: 0 });
  try {
    database.exec('pragma locking_mode = exclusive; begin exclusive; rollback');
    return false;
  } catch (error) {
    if (isLocked(error)) return true;
    throw error;
  } finally {
    database.close();
  }
}

/** Whether a service is running on this database. Its jobs keep a connection open at all times. */
export async function isInUse(settings: Settings): Promise<boolean> {
  if (!settings.DATABASE_URL) return isSqliteOpen(sqliteFile(settings.DATA_DIR));
  const others = sql`
    select 1 from pg_stat_activity
    where datname = current_database() and application_name = ${APPLICATION_NAME} and pid <> pg_backend_pid()`;
  return inContext(settings, async ({ db }) => (await others.execute(db)).rows.length > 0);
}
