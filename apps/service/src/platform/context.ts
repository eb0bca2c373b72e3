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
}

export interface ContextOptions {
  demo?: boolean;
  now?: () => number;
  logTo?: DestinationStream;
  /** Lets a query take as long as it needs. */
  noQueryTimeout?: boolean;
}

export async function openContext(settings: Settings, options: ContextOptions = {}): Promise<Context> {
  const { demo = false, now = Date.now, logTo = process.stderr, noQueryTimeout } = options;
  await mkdir(settings.DATA_DIR, { recursive: true, mode: 0o700 });
  const log = pino({ level: settings.LOG_LEVEL, serializers: { err: describeError } }, logTo);
  const baseUrl = settings.PUBLIC_URL ?? localAddress(settings);
  return { settings, db: await openDatabase(settings, log, noQueryTimeout), log, now, baseUrl, demo };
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
