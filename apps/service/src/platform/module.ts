import type { Command } from 'commander';
import type { Context } from './context';
import type { Migrations } from './db/migrate';
import type { App } from './http/app';
import type { Job } from './jobs';

/** Opens the database, brings it up to date, runs the work and closes it again. */
export type WithContext = <Result>(work: (context: Context) => Promise<Result>) => Promise<Result>;

/** What one folder adds to the service. modules.ts lists them all. */
export interface ServiceModule {
  migrations?: Migrations;
  /** Runs before the service listens, in the order of modules.ts. */
  prepare?: (context: Context) => Promise<void>;
  /** Routes under `/api`. */
  api?: (app: App, context: Context) => void | Promise<void>;
  /** Routes under `/api` that need sign-in, as `staffApi` makes them. */
  staffApi?: (app: App, context: Context) => Promise<void>;
  /** Routes outside `/api`. */
  pages?: (app: App, context: Context) => void | Promise<void>;
  jobs?: Job[];
  commands?: (program: Command, withContext: WithContext) => void;
  /** Lines for the operator, printed after the addresses. */
  startNotes?: (context: Context, address: string) => string[] | Promise<string[]>;
}
