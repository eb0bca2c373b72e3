import { closeSync, existsSync, openSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import {
  CompiledQuery,
  Kysely,
  sql,
  SqliteDialect,
  SqliteDriver,
  type DatabaseConnection,
  type QueryResult,
} from 'kysely';
import { sqliteFile, type Database } from './database';
import { NOT_TEXT, QUERY_LIMIT_MS } from './trouble';

const LOCK_RETRY_MS = 4;

export const isLocked = (error: unknown) =>
  error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');

/** SQLite's own wait for another process's lock would stop this whole process, and Home with it. */
async function onceUnlocked<Result>(work: () => Promise<Result>, limitMs: number): Promise<Result> {
  const deadline = performance.now() + limitMs;
  for (;;) {
    try {
      return await work();
    } catch (error) {
      if (!isLocked(error) || performance.now() > deadline) throw error;
      await sleep(LOCK_RETRY_MS);
    }
  }
}

class CarefulDriver extends SqliteDriver {
  constructor(
    private readonly database: Sqlite.Database,
    private readonly lockLimitMs: number,
  ) {
    super({ database });
  }

  override async acquireConnection(): Promise<DatabaseConnection> {
    const connection = await super.acquireConnection();
    return {
      streamQuery: connection.streamQuery.bind(connection),
      executeQuery: async <Row>(query: CompiledQuery): Promise<QueryResult<Row>> => {
        // Refused as PostgreSQL refuses it, so that whatever is stored here can be moved there.
        if (query.parameters.some((value) => typeof value === 'string' && value.includes('\0'))) {
          throw Object.assign(new Error('Text cannot hold a NUL character'), { code: NOT_TEXT });
        }
        return onceUnlocked(() => connection.executeQuery<Row>(query), this.lockLimitMs);
      },
    };
  }

  /** A plain BEGIN fails, and cannot wait, when it reads and another process then writes. */
  override async beginTransaction(connection: DatabaseConnection) {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }

  /** On a full disk SQLite has rolled back already, and a second try would hide the cause. */
  override async rollbackTransaction(connection: DatabaseConnection) {
    if (this.database.inTransaction) await super.rollbackTransaction(connection);
  }
}

export async function openSqlite(dataDir: string, patient: boolean): Promise<Database> {
  const file = sqliteFile(dataDir);
  // SQLite gives its journal the same mode. An existing file is not touched, as closing it would drop our locks.
  if (!existsSync(file)) closeSync(openSync(file, 'a', 0o600));

  const database = new Sqlite(file, { timeout: 0 });
  const dialect = new SqliteDialect({ database });
  dialect.createDriver = () => new CarefulDriver(database, patient ? Infinity : QUERY_LIMIT_MS);
  const db: Database = new Kysely({ dialect });
  await sql`pragma journal_mode = WAL`.execute(db);
  // The default for WAL does not sync commits, and an acknowledged booking must survive a power cut.
  await sql`pragma synchronous = FULL`.execute(db);
  await sql`pragma foreign_keys = ON`.execute(db);
  // Erased details are overwritten, not left in free pages.
  await sql`pragma secure_delete = ON`.execute(db);
  return db;
}
