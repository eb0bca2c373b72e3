import { statfs } from 'node:fs/promises';
import { SECOND } from '@cpr/core/time';
import { sql } from 'kysely';
import type { Context } from '../context';
import { isPostgres, type Database } from './database';
import { troubleOf } from './trouble';

/** With less, SQLite cannot be sure of writing its journal. */
const LEAST_BYTES = 1_000_000;
const FULL_FOR_MS = 30 * SECOND;
const INSUFFICIENT_PRIVILEGE = '42501';

export async function freeBytesIn(folder: string): Promise<number> {
  const { bavail, bsize } = await statfs(folder);
  return bavail * bsize;
}

export async function roomInSqlite({ db, settings }: Context): Promise<number> {
  const unusedPages = await db
    .selectNoFrom(
      sql<number>`(select freelist_count * page_size from pragma_freelist_count, pragma_page_size)`.as(
        'bytes',
      ),
    )
    .executeTakeFirstOrThrow();
  return unusedPages.bytes + (await freeBytesIn(settings.DATA_DIR));
}

/**
 * PostgreSQL does not tell how much room it has, so this fills a temporary table and drops it. That writes no WAL
 * and frees its space at once, where rows that failed to fit would need yet more room to be vacuumed away.
 */
export async function fitsInPostgres(db: Database, bytes: number): Promise<boolean> {
  // Four rows fill a page, and are too short to be compressed.
  const trial = sql`
    create temporary table trial on commit drop
    as select repeat('x', 1900) from generate_series(1, ${sql.lit(Math.ceil(bytes / 2048))})`;
  try {
    await db.transaction().execute((tx) => trial.execute(tx));
    return true;
  } catch (error) {
    if (troubleOf(error) === 'full') return false;
    // A role that may make no temporary tables has to find out by writing.
    if ((error as NodeJS.ErrnoException).code === INSUFFICIENT_PRIVILEGE) return true;
    throw error;
  }
}

const lastFullAt = new WeakMap<Database, number>();

/** Call when a write has failed for want of room. */
export const noteFull = (db: Database) => void lastFullAt.set(db, performance.now());

export async function isFull({ db, settings }: Context): Promise<boolean> {
  if (!isPostgres(db)) return (await freeBytesIn(settings.DATA_DIR)) < LEAST_BYTES;
  return performance.now() - (lastFullAt.get(db) ?? -Infinity) < FULL_FOR_MS;
}
