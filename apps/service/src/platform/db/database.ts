import { join } from 'node:path';
import { PostgresAdapter, type Kysely } from 'kysely';
import type { Settings } from '../settings';

/**
 * Each subject's schema.ts adds its tables to this.
 * docs/contributing/architecture.md has the rules that let one set of queries run on both databases.
 */
export interface Tables {
  appliedMigrations: { name: string };
  revisions: { name: string; revision: number };
  secrets: { name: string; value: string };
  rateLimits: { key: string; used: number; resetsAt: number };
}

/** The database, or a transaction on it. */
export type Database = Kysely<Tables>;

export const isPostgres = (db: Database) => db.getExecutor().adapter instanceof PostgresAdapter;

export const sqliteFile = (dataDir: string) => join(dataDir, 'cpr-training.sqlite');

/** Without its password. */
export function describeDatabase({ DATABASE_URL, DATA_DIR }: Settings): string {
  if (!DATABASE_URL) return sqliteFile(DATA_DIR);
  const { host, pathname } = new URL(DATABASE_URL);
  return `postgres://${host}${pathname}`;
}
