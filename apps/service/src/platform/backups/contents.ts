import { pickBy } from 'es-toolkit';
import type { Database } from '../db/database';
import { applyMigrations, lockTables, readAppliedMigrations, type Migrations } from '../db/migrate';
import { UsageError } from '../usage-error';
import { inSnapshot, listTables, readBatches, withAnyTable, type Row } from './tables';

const LEDGER = 'appliedMigrations';

export interface Batch {
  table: string;
  rows: Row[];
}

/** All that an installation holds, in a form that suits either database. Backing up, restoring and moving share it. */
export interface Contents {
  /** The migrations that had been applied when the rows were read. */
  migrations: string[];
  batches: AsyncIterable<Batch>;
}

export function readContents<Result>(db: Database, use: (contents: Contents) => Promise<Result>) {
  return inSnapshot(db, async (snapshot) => {
    const tables = await listTables(snapshot);
    if (!tables.includes(LEDGER)) {
      throw new UsageError('This database holds no installation. Check DATABASE_URL and DATA_DIR.');
    }
    async function* batches() {
      for (const table of tables.filter((name) => name !== LEDGER)) {
        for await (const rows of readBatches(snapshot, table)) yield { table, rows };
      }
    }
    return use({ migrations: await readAppliedMigrations(snapshot), batches: batches() });
  });
}

async function makeRoom(tx: Database, replace: boolean) {
  const tables = await listTables(tx);
  if (tables.length === 0) return;
  if (!tables.includes(LEDGER)) {
    throw new UsageError(
      "This database holds another program's tables. Nothing was changed; use an empty one.",
    );
  }
  if (!replace) {
    throw new UsageError(
      'This database already holds an installation. Nothing was changed; add --replace to discard what it holds.',
    );
  }
  for (const table of tables.reverse()) await tx.schema.dropTable(table).execute();
}

/** Makes the tables as they were, fills them, and migrates them to this release: all of that, or nothing. Gives the rows written. */
export async function writeContents(
  db: Database,
  contents: Contents,
  { migrations, replace = false }: { migrations: Migrations; replace?: boolean },
): Promise<number> {
  if (!contents.migrations.every((name) => name in migrations)) {
    throw new UsageError('This data was written by a newer release. Nothing was changed; run that release.');
  }
  const earlier = pickBy(migrations, (_, name) => contents.migrations.includes(name)) as Migrations;

  return db.transaction().execute(async (tx) => {
    await lockTables(tx);
    await makeRoom(tx, replace);
    await applyMigrations(tx, earlier);
    // Any rows that those migrations added are among the contents too.
    for (const table of (await listTables(tx)).filter((name) => name !== LEDGER).reverse()) {
      await withAnyTable(tx).deleteFrom(table).execute();
    }
    let written = 0;
    for await (const { table, rows } of contents.batches) {
      await withAnyTable(tx).insertInto(table).values(rows).execute();
      written += rows.length;
    }
    await applyMigrations(tx, migrations);
    return written;
  });
}
