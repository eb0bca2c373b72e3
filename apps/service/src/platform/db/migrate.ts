import { sortBy } from 'es-toolkit';
import { sql, type Kysely } from 'kysely';
import { UsageError } from '../usage-error';
import { isPostgres, type Database } from './database';
import { primaryKey, required } from './sql';

/** They run in the order of their names, across modules. A released one is never edited: see releases/. */
export type Migrations = Record<`${number}-${string}`, { up: (db: Kysely<unknown>) => Promise<void> }>;

const sharedTables: Migrations = {
  '0001-shared': {
    async up({ schema }) {
      await schema
        .createTable('revisions')
        .addColumn('name', 'text', primaryKey)
        .addColumn('revision', 'bigint', required)
        .execute();
      await schema
        .createTable('secrets')
        .addColumn('name', 'text', primaryKey)
        .addColumn('value', 'text', required)
        .execute();
      await schema
        .createTable('rateLimits')
        .addColumn('key', 'text', primaryKey)
        .addColumn('used', 'integer', required)
        .addColumn('resetsAt', 'bigint', required)
        .execute();
    },
  },
};

export function migrationsOf(modules: { migrations?: Migrations }[]): Migrations {
  return modules.reduce((all, { migrations }) => ({ ...all, ...migrations }), sharedTables);
}

export const inOrder = (migrations: Migrations) => sortBy(Object.entries(migrations), [([name]) => name]);

/** Makes other processes that would change the tables wait. On SQLite, every transaction does. */
export async function lockTables(tx: Database): Promise<void> {
  if (isPostgres(tx)) await sql`select pg_advisory_xact_lock(995)`.execute(tx);
}

export async function readAppliedMigrations(db: Database): Promise<string[]> {
  return (await db.selectFrom('appliedMigrations').select('name').execute()).map(({ name }) => name);
}

/** Not Kysely's Migrator, which cannot join a transaction, as a restore needs. */
export async function applyMigrations(tx: Database, migrations: Migrations) {
  await lockTables(tx);
  await tx.schema
    .createTable('appliedMigrations')
    .ifNotExists()
    .addColumn('name', 'text', primaryKey)
    .execute();
  const applied = await readAppliedMigrations(tx);
  if (!applied.every((name) => name in migrations)) {
    throw new UsageError(
      'This database was written by a newer release. Nothing was changed; run that release.',
    );
  }
  for (const [name, { up }] of inOrder(migrations)) {
    if (applied.includes(name)) continue;
    await up(tx as Kysely<unknown>);
    await tx.insertInto('appliedMigrations').values({ name }).execute();
  }
  return { wasEmpty: applied.length === 0 };
}

/** All in one transaction, so that a crash or a second process never meets half of it. */
export function migrate(db: Database, modules: { migrations?: Migrations }[]) {
  return db.transaction().execute((tx) => applyMigrations(tx, migrationsOf(modules)));
}
