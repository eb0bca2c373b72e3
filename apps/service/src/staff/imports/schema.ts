import type { ImportKind, ImportReport, Outcome } from '@cpr/core/imports/report';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface ImportRow {
  id: string;
  kind: ImportKind;
  fileName: string;
  status: ImportReport['status'] | 'reading';
  actor: string;
  at: number;
  /** A token for the state of the records when the preview was made. It cannot be applied once that differs. */
  basis: string;
  /** `ImportTotals`, as JSON. */
  totals: string;
  /** JSON, where the file is a newer registry: its dates, and those that it replaces. */
  registryDates: string | null;
}

declare module '../../platform/db/database' {
  interface Tables {
    imports: ImportRow;
    /** An import's entries, as JSON lists of `ENTRIES_PER_PAGE`. */
    importPages: { importId: string; outcome: Outcome; page: number; entries: string };
  }
}

/** The released migration also makes the tables that the AED and session importers keep for themselves. */
export const migrations: Migrations = {
  '0800-imports': {
    async up({ schema }) {
      await schema
        .createTable('imports')
        .addColumn('id', 'text', primaryKey)
        .addColumn('kind', 'text', required)
        .addColumn('fileName', 'text', required)
        .addColumn('status', 'text', required)
        .addColumn('actor', 'text', required)
        .addColumn('at', 'bigint', required)
        .addColumn('basis', 'text', required)
        .addColumn('totals', 'text', required)
        .addColumn('registryDates', 'text')
        .execute();
      await schema
        .createTable('importPages')
        .addColumn('importId', 'text', (column) =>
          column.notNull().references('imports.id').onDelete('cascade'),
        )
        .addColumn('outcome', 'text', required)
        .addColumn('page', 'integer', required)
        .addColumn('entries', 'text', required)
        .addPrimaryKeyConstraint('importPagesKey', ['importId', 'outcome', 'page'])
        .execute();
      await schema
        .createTable('heldAeds')
        .addColumn('id', 'text', primaryKey)
        .addColumn('importId', 'text', required)
        .addColumn('aed', 'text', required)
        .addColumn('candidates', 'text', required)
        .addColumn('settled', 'integer', required)
        .addColumn('aedId', 'text')
        .execute();
      await schema
        .createTable('importedSessions')
        .addColumn('id', 'text', (column) =>
          column.primaryKey().references('sessions.id').onDelete('cascade'),
        )
        .addColumn('details', 'text', required)
        .execute();
    },
  },
};
