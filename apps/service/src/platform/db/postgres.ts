import type { Socket } from 'node:net';
import { SECOND } from '@cpr/core/time';
import { Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import type { Logger } from 'pino';
import type { Database } from './database';
import { QUERY_LIMIT_MS } from './trouble';

// Counts and epoch milliseconds are bigint, which pg would otherwise return as text.
pg.types.setTypeParser(pg.types.builtins.INT8, Number);

export const APPLICATION_NAME = 'cpr-training';

const socketOf = (client: pg.PoolClient) => (client as unknown as pg.Client).connection.stream as Socket;

/** pg's own `query_timeout` would put the connection back in the pool with its transaction still open. */
function dropSilentConnections(pool: pg.Pool) {
  pool.on('connect', (client) => socketOf(client).on('timeout', () => socketOf(client).destroy()));
  pool.on('acquire', (client) => socketOf(client).setTimeout(QUERY_LIMIT_MS));
  pool.on('release', (_error, client) => socketOf(client).setTimeout(0));
}

export function openPostgres(connectionString: string, log: Logger, noQueryTimeout: boolean): Database {
  const pool = new pg.Pool({
    connectionString,
    application_name: APPLICATION_NAME,
    connectionTimeoutMillis: 5 * SECOND,
    keepAlive: true,
    // A process that freezes or is cut off must not keep the seat lock from the others.
    idle_in_transaction_session_timeout: noQueryTimeout ? undefined : QUERY_LIMIT_MS,
  });
  // Without listeners, a server restart would end this process. A query under way still gets its error.
  pool.on('error', (err) => log.warn({ err }, 'Lost an idle database connection'));
  pool.on('connect', (client) => client.on('error', () => undefined));
  if (!noQueryTimeout) dropSilentConnections(pool);
  return new Kysely({ dialect: new PostgresDialect({ pool }) });
}
