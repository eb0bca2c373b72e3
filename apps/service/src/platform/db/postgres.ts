import type { Socket } from 'node:net';
import { SECOND } from '@cpr/core/time';
import {
  CompiledQuery,
  Kysely,
  PostgresDialect,
  PostgresDriver,
  type DatabaseConnection,
  type TransactionSettings,
} from 'kysely';
import pg from 'pg';
import type { Logger } from 'pino';
import type { Database } from './database';
import { QUERY_LIMIT_MS } from './trouble';

// Counts and epoch milliseconds are bigint, which pg would otherwise return as text.
pg.types.setTypeParser(pg.types.builtins.INT8, Number);

const socketOf = (client: pg.PoolClient) => (client as unknown as pg.Client).connection.stream as Socket;

/** pg's own `query_timeout` would put the connection back in the pool with its transaction still open. */
function dropSilentConnections(pool: pg.Pool) {
  pool.on('connect', (client) => socketOf(client).on('timeout', () => socketOf(client).destroy()));
  pool.on('acquire', (client) => socketOf(client).setTimeout(QUERY_LIMIT_MS));
  pool.on('release', (_error, client) => socketOf(client).setTimeout(0));
}

/**
 * A process that freezes or is cut off must not keep the seat lock from the others. The limit is set in each
 * transaction: PgBouncer refuses it as a startup parameter, and would hand a session's setting to other clients.
 */
class IdleLimitDriver extends PostgresDriver {
  override async beginTransaction(connection: DatabaseConnection, { isolationLevel }: TransactionSettings) {
    const begin = isolationLevel ? `begin isolation level ${isolationLevel}` : 'begin';
    const limit = `set local idle_in_transaction_session_timeout = ${QUERY_LIMIT_MS}`;
    await connection.executeQuery(CompiledQuery.raw(`${begin}; ${limit}`));
  }
}

export function openPostgres(connectionString: string, log: Logger, noQueryTimeout: boolean): Database {
  const pool = new pg.Pool({
    connectionString,
    application_name: 'cpr-training',
    connectionTimeoutMillis: 5 * SECOND,
    keepAlive: true,
  });
  // Without listeners, a server restart would end this process. A query under way still gets its error.
  pool.on('error', (err) => log.warn({ err }, 'Lost an idle database connection'));
  pool.on('connect', (client) => client.on('error', () => undefined));
  const dialect = new PostgresDialect({ pool });
  if (!noQueryTimeout) {
    dropSilentConnections(pool);
    dialect.createDriver = () => new IdleLimitDriver({ pool });
  }
  return new Kysely({ dialect });
}
