import type { Command } from 'commander';
import type { Context } from './context';
import type { Migrations } from './db/migrate';
import type { App } from './http/app';
import type { Job } from './jobs';

/** Opens the database, brings it up to date, runs the work and closes it again. */
export type WithContext = <Result>(work: (context: Context) => Promise<Result>) => Promise<Result>;

/** One area of the service. Its folder's index.ts says what it adds. */
export interface Subject {
  migrations?: Migrations;
  /** Runs before the service listens, in the order of subjects.ts. */
  prepare?: (context: Context) => Promise<void>;
  /** Routes under `/api`. */
  api?: (app: App, context: Context) => void | Promise<void>;
  /** Routes outside `/api`. */
  pages?: (app: App, context: Context) => void | Promise<void>;
  jobs?: Job[];
  commands?: (program: Command, withContext: WithContext) => void;
  /** Lines for the operator, printed after the addresses. */
  startNotes?: (context: Context, address: string) => string[] | Promise<string[]>;
}
