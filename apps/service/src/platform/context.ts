import { mkdir } from 'node:fs/promises';
import { isIPv6 } from 'node:net';
import { pino, type DestinationStream, type Logger } from 'pino';
import type { Database } from './db/database';
import { openDatabase } from './db/open';
import type { Settings } from './settings';

/** What routes, jobs and commands work with. */
export interface Context {
  settings: Settings;
  db: Database;
  log: Logger;
  /** Epoch milliseconds. */
  now: () => number;
  /** Where people reach the service: PUBLIC_URL, or else where it listens. A Host header is not to be trusted. */
  baseUrl: string;
  /** Whether labelled sample data is made and shown. */
  demo: boolean;
  /** Aborted once a stopping service has answered its last request. Its tasks end then. */
  closed: AbortSignal;
}

/** Enough to answer HTTP. There is no database in rescue mode. */
export type HttpContext = Pick<Context, 'settings' | 'log'> & Partial<Pick<Context, 'db'>>;

export interface ContextOptions {
  demo?: boolean;
  now?: () => number;
  logTo?: DestinationStream;
  closed?: AbortSignal;
  /** Lets a query take as long as it needs. */
  noQueryTimeout?: boolean;
}

export function openLog({ LOG_LEVEL }: Settings, logTo: DestinationStream = process.stderr): Logger {
  return pino({ level: LOG_LEVEL, serializers: { err: describeError } }, logTo);
}

export async function openContext(settings: Settings, options: ContextOptions = {}): Promise<Context> {
  const {
    demo = false,
    now = Date.now,
    logTo,
    closed = new AbortController().signal,
    noQueryTimeout,
  } = options;
  await mkdir(settings.DATA_DIR, { recursive: true, mode: 0o700 });
  const log = openLog(settings, logTo);
  const baseUrl = settings.PUBLIC_URL ?? localAddress(settings);
  return { settings, db: await openDatabase(settings, log, noQueryTimeout), log, now, baseUrl, demo, closed };
}

/** For a command or a migration: opens the database as it is, runs the work, and closes it again. */
export async function inContext<Result>(
  settings: Settings,
  work: (context: Context) => Promise<Result>,
  options?: ContextOptions,
): Promise<Result> {
  const context = await openContext(settings, { ...options, noQueryTimeout: true });
  return work(context).finally(() => context.db.destroy());
}

function localAddress({ HOST, PORT }: Settings): string {
  // A browser cannot open "every address".
  const host = HOST === '0.0.0.0' || HOST === '::' ? 'localhost' : HOST;
  return `http://${isIPv6(host) ? `[${host}]` : host}:${PORT}`;
}

/** Drivers hang rows and addresses on their errors, so only these fields are logged. */
function describeError({ name, message, code, stack }: NodeJS.ErrnoException) {
  return { type: name, message, code, stack };
}
