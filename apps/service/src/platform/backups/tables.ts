import { sql, type Kysely } from 'kysely';
import { isPostgres, type Database } from '../db/database';

export type Row = Record<string, string | number | Buffer | null>;

/** A batch is about this heavy at most, and has few enough values for one INSERT. */
const BATCH_BYTES = 1_000_000;
const BATCH_VALUES = 10_000;

/** Tables are found in the database, not listed here, so that a new one cannot be left out of a backup. */
export const withAnyTable = (db: Database) => db as unknown as Kysely<Record<string, Row>>;

interface Reference {
  name: string;
  parent: string | null;
}

const sqliteReferences = sql<Reference>`
  select tables.name, keys."table" as parent
  from sqlite_schema tables left join pragma_foreign_key_list(tables.name) keys
  where tables.type = 'table' and tables.name not like 'sqlite%'
  order by tables.name`;

const postgresReferences = sql<Reference>`
  select tables.relname as name, parents.relname as parent
  from pg_class tables
  left join pg_constraint keys on keys.conrelid = tables.oid and keys.contype = 'f'
  left join pg_class parents on parents.oid = keys.confrelid
  where tables.relkind = 'r' and tables.relnamespace = (select oid from pg_namespace where nspname = current_schema())
  order by tables.relname`;

/** Every table, each after those that it refers to. */
export async function listTables(db: Database): Promise<string[]> {
  const { rows } = await (isPostgres(db) ? postgresReferences : sqliteReferences).execute(db);
  const seen = new Set<string>();
  function withParents(table: string | null): string[] {
    if (table === null || seen.has(table)) return [];
    seen.add(table);
    return [...rows.filter(({ name }) => name === table).flatMap(({ parent }) => withParents(parent)), table];
  }
  return rows.flatMap(({ name }) => withParents(name));
}

/** Everything that `read` reads is of one moment, and nobody who writes has to wait for it. */
export function inSnapshot<Result>(db: Database, read: (snapshot: Database) => Promise<Result>) {
  if (isPostgres(db)) return db.transaction().setIsolationLevel('repeatable read').execute(read);
  // Our transactions on SQLite take the write lock.
  return db.connection().execute(async (connection) => {
    await sql`begin`.execute(connection);
    return read(connection).finally(() => sql`rollback`.execute(connection));
  });
}

const weightOf = (values: Row[string][]) =>
  values.reduce<number>((sum, value) => sum + (typeof value === 'number' ? 8 : (value?.length ?? 0)), 0);

async function* fetchFromCursor(snapshot: Database, table: string): AsyncGenerator<Row> {
  await sql`declare everything no scroll cursor for select * from ${sql.table(table)}`.execute(snapshot);
  // Takes more at a time only as the rows prove light: one may be half a megabyte of video.
  for (let count = 1; ;) {
    const { rows } = await sql<Row>`fetch ${sql.lit(count)} from everything`.execute(snapshot);
    if (rows.length === 0) break;
    yield* rows;
    const bytes = weightOf(rows.flatMap((row) => Object.values(row)));
    count = Math.ceil(Math.min(count * 2, 2000, (count * BATCH_BYTES) / bytes));
  }
  await sql`close everything`.execute(snapshot);
}

export async function* readBatches(snapshot: Database, table: string): AsyncGenerator<Row[]> {
  const rows = isPostgres(snapshot)
    ? fetchFromCursor(snapshot, table)
    : withAnyTable(snapshot).selectFrom(table).selectAll().stream();
  let batch: Row[] = [];
  let bytes = 0;
  for await (const row of rows) {
    const values = Object.values(row);
    batch.push(row);
    bytes += weightOf(values);
    if (bytes < BATCH_BYTES && batch.length * values.length < BATCH_VALUES) continue;
    yield batch;
    [batch, bytes] = [[], 0];
  }
  if (batch.length > 0) yield batch;
}
