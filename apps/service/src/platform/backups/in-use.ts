import { existsSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import { uniq } from 'es-toolkit';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { inContext } from '../context';
import { sqliteFile, type Database } from '../db/database';
import { isLocked } from '../db/sqlite';
import type { Settings } from '../settings';
import { UsageError } from '../usage-error';

/** PostgreSQL goes on listing a connection for a moment after it has closed. */
const CLOSING_MS = 1000;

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

/** Any connection that could write our tables counts, since a service may go by any name, or come through a pooler. */
async function listOtherWriters(db: Database): Promise<string[]> {
  const { rows } = await sql<{ name: string }>`
    select coalesce(nullif(application_name, ''), usename) as name from pg_stat_activity
    where datname = current_database() and pid <> pg_backend_pid()
      and coalesce(backend_type, 'client backend') = 'client backend'
      and has_table_privilege(usesysid, to_regclass('revisions'), 'insert')`.execute(db);
  return uniq(rows.map(({ name }) => name));
}

/** A running service would go on with the old keys and lists, or take bookings that are left behind. */
export async function requireStopped(settings: Settings): Promise<void> {
  const running = 'The service is running on this database. Nothing was changed; stop it first.';
  if (!settings.DATABASE_URL) {
    if (isSqliteOpen(sqliteFile(settings.DATA_DIR))) throw new UsageError(running);
    return;
  }
  await inContext(settings, async ({ db }) => {
    if ((await listOtherWriters(db)).length === 0) return;
    await sleep(CLOSING_MS);
    const names = await listOtherWriters(db);
    if (names.length === 0) return;
    throw new UsageError(
      `${running} If it is stopped, close what is still connected (${names.join(', ')}), a pooler included.`,
    );
  });
}
