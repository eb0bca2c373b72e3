import type {
  Entry,
  ExportFormat,
  ImportChoices,
  ImportKind,
  ImportReport,
  ImportTotals,
  PersonToRing,
} from '@cpr/core/imports/report';
import type { z } from 'zod';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import type { Task } from '../../platform/tasks/task';
import type { ImportRow } from './schema';

/** A file to preview. */
export interface Upload {
  path: string;
  fileName: string;
  actor: string;
}

/** What a file would do. */
export interface Plan
  extends
    Pick<ImportRow, 'basis' | 'registryDates'>,
    Pick<ImportTotals, 'ignoredColumns' | 'readAs' | 'warnings' | 'needsDate'> {
  entries: Entry[];
}

export interface ExportRequest {
  format: ExportFormat;
  /** As the importer's `searchSchema` gives it. If it is empty, every record is exported. */
  search: object;
}

/** How the plans for one kind of record are carried out and undone, inside a transaction. */
export interface Writer {
  /** Makes other writers wait. Resolves to the records' current state, to compare with a preview's `basis`. */
  lock: (tx: Database) => Promise<string>;
  apply: (tx: Database, plan: ImportRow, choices: ImportChoices, now: number) => Promise<PersonToRing[]>;
  /** `left` is what has changed since, and so stays as it is. */
  undo: (tx: Database, done: ImportRow, now: number) => Promise<{ left: Entry[]; toRing: PersonToRing[] }>;
}

/** What a subject supplies, so that its records can be imported and exported in the console and by command. */
export interface Importer {
  kind: ImportKind;
  /** For the command's help. */
  description: string;
  preview: Task<Upload, ImportReport>;
  writer: Writer;
  /** Importing what this writes changes nothing. */
  export: Task<ExportRequest, Buffer>;
  /** The query of the console's list, where an export can follow it. */
  searchSchema?: z.ZodType<object>;
  /** Runs before the command imports, as the service may never have started. */
  prepare?: (context: Context) => Promise<void>;
}

export type Importers = Record<ImportKind, Importer>;

export const leftEntry = ({ row, id, label }: Entry, note: string): Entry => ({
  outcome: 'left',
  row,
  id,
  label,
  note,
});
