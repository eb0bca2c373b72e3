import { SECOND } from '@cpr/core/time';
import { sql } from 'kysely';
import { endsWithin } from '../ends-within';
import type { Database } from './database';

/** How long a request's query may wait for a lock or for a silent server. */
export const QUERY_LIMIT_MS = 20 * SECOND;
/** After this, whoever can do without the database goes on without it. */
export const PATIENCE_MS = 2 * SECOND;

/** PostgreSQL's code for text with a NUL in it. */
export const NOT_TEXT = '22021';

/** By the codes of Node, SQLite and PostgreSQL, and by pg's words where it gives no code. */
const SIGNS = {
  full: /^(ENOSPC|EDQUOT|SQLITE_FULL|SQLITE_IOERR_SHMSIZE|53100)$/,
  away: new RegExp(
    '^(SQLITE_(BUSY|IOERR|CANTOPEN)|[02]8...$|3D000$|57P0.$|53300$|25P03$|' +
      'E(CONNREFUSED|CONNRESET|PIPE|TIMEDOUT|HOSTUNREACH|NETUNREACH|NOTFOUND|AI_AGAIN)$|' +
      'Connection terminated|timeout exceeded when trying to connect|Client has encountered a connection error)',
  ),
  // Text with a NUL, a number beyond its column or a fraction for a whole one, and a key too long to index.
  'unfit value': new RegExp(`^(${NOT_TEXT}|22003|22P02|54000|SQLITE_MISMATCH)$`),
};

export type Trouble = keyof typeof SIGNS;

/** What kind of storage failure this is, if it is one. */
export function troubleOf(error: unknown): Trouble | undefined {
  if (!(error instanceof Error)) return undefined;
  const sign = (error as NodeJS.ErrnoException).code ?? error.message;
  const kinds = Object.keys(SIGNS) as Trouble[];
  return kinds.find((kind) => SIGNS[kind].test(sign)) ?? troubleOf(error.cause);
}

export const isAnswering = (db: Database) =>
  endsWithin(sql`select 1`.execute(db), PATIENCE_MS).catch(() => false);
