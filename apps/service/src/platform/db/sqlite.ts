import { closeSync, existsSync, openSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import {
  CompiledQuery,
  Kysely,
  SelectQueryNode,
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
async function onceUnlocked<Result>(work: () => Result | Promise<Result>, limitMs: number) {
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

/** Writes take turns on one connection. A lone SELECT has another, so that it never waits for a long import. */
class QueuedWriteDriver extends SqliteDriver {
  private readonly reader: Sqlite.Database;
  private writing?: { holder: DatabaseConnection; connection: DatabaseConnection };

  constructor(
    private readonly database: Sqlite.Database,
    private readonly lockLimitMs: number,
  ) {
    super({ database });
    this.reader = new Sqlite(database.name, { readonly: true, timeout: 0 });
  }

  override acquireConnection(): Promise<DatabaseConnection> {
    const takeTurn = async () => {
      if (this.writing?.holder !== holder)
        this.writing = { holder, connection: await super.acquireConnection() };
      return this.writing.connection;
    };
    const holder: DatabaseConnection = {
      async *streamQuery<Row>(query: CompiledQuery, chunkSize?: number) {
        yield* (await takeTurn()).streamQuery<Row>(query, chunkSize);
      },
      executeQuery: async <Row>(query: CompiledQuery): Promise<QueryResult<Row>> => {
        // Refused as PostgreSQL refuses it, so that whatever is stored here can be moved there.
        if (query.parameters.some((value) => typeof value === 'string' && value.includes('\0'))) {
          throw Object.assign(new Error('Text cannot hold a NUL character'), { code: NOT_TEXT });
        }
        if (this.writing?.holder !== holder && SelectQueryNode.is(query.query)) {
          const read = () => ({ rows: this.reader.prepare(query.sql).all(query.parameters) as Row[] });
          return onceUnlocked(read, this.lockLimitMs);
        }
        const connection = await takeTurn();
        return onceUnlocked(() => connection.executeQuery<Row>(query), this.lockLimitMs);
      },
    };
    return Promise.resolve(holder);
  }

  override async releaseConnection(holder?: DatabaseConnection) {
    if (this.writing?.holder !== holder) return;
    this.writing = undefined;
    await super.releaseConnection();
  }

  override destroy() {
    this.reader.close();
    return super.destroy();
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

export async function openSqlite(dataDir: string, noQueryTimeout: boolean): Promise<Database> {
  const file = sqliteFile(dataDir);
  // SQLite gives its journal the same mode. An existing file is not touched, as closing it would drop our locks.
  if (!existsSync(file)) closeSync(openSync(file, 'a', 0o600));

  const database = new Sqlite(file, { timeout: 0 });
  const dialect = new SqliteDialect({ database });
  dialect.createDriver = () => new QueuedWriteDriver(database, noQueryTimeout ? Infinity : QUERY_LIMIT_MS);
  const db: Database = new Kysely({ dialect });
  try {
    await sql`pragma journal_mode = WAL`.execute(db);
    // The default for WAL does not sync commits, and an acknowledged booking must survive a power cut.
    await sql`pragma synchronous = FULL`.execute(db);
    await sql`pragma foreign_keys = ON`.execute(db);
    // Erased details are overwritten, not left in free pages.
    await sql`pragma secure_delete = ON`.execute(db);
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}
