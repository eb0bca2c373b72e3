import type { AedRecord } from '@cpr/core/aeds/aed';
import type { AedChecks } from '@cpr/core/reports/review';
import type { Generated } from 'kysely';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';
import { recoverFormerValues } from './recover-former-values';

export interface AedTable extends Omit<AedRecord, 'approximate' | 'seenAt'> {
  approximate: 0 | 1;
  /** Kept for staff, and hidden from the public. */
  outOfService: Generated<0 | 1>;
  /** JSON lists, as in `KnownAed`. */
  editedFields: Generated<string>;
  former: Generated<string>;
  version: Generated<number>;
}

declare module '../../platform/db/database' {
  interface Tables {
    /** A row of a file that staff must review. It outlives its import, so that a row is reviewed only once. */
    heldAeds: {
      id: string;
      importId: string;
      /** `KnownAed`, and a list of the ids that it may be, as JSON. */
      aed: string;
      candidates: string;
      settled: 0 | 1;
      /** The AED that it was matched to or added as. Null for a row that is left out, or an AED that staff deleted. */
      aedId: string | null;
      /** What its answer did, as a JSON `AedEntry`, so that undoing the import takes that back too. */
      effect: string | null;
    };
    aeds: AedTable;
    /** In a table of its own, so that importing a file or undoing an import cannot change it. */
    aedChecks: AedChecks & { aedId: string };
    /** One row, once SCDF's registry has been loaded: how old its data is, and when it was downloaded. */
    aedRegistry: { id: number; datedAt: number; accessedAt: number };
  }
}

export const migrations: Migrations = {
  '0100-aeds': {
    async up({ schema }) {
      await schema
        .createTable('aeds')
        .addColumn('id', 'text', primaryKey)
        .addColumn('lat', 'double precision', required)
        .addColumn('lon', 'double precision', required)
        .addColumn('approximate', 'integer', required)
        .addColumn('building', 'text', required)
        .addColumn('block', 'text', required)
        .addColumn('road', 'text', required)
        .addColumn('unit', 'text', required)
        .addColumn('postalCode', 'text', required)
        .addColumn('floor', 'text', required)
        .addColumn('placement', 'text', required)
        .addColumn('hours', 'text', required)
        .addColumn('updatedAt', 'bigint', required)
        .addColumn('outOfService', 'integer', (column) => column.notNull().defaultTo(0))
        .addColumn('editedFields', 'text', (column) => column.notNull().defaultTo('[]'))
        .addColumn('version', 'integer', (column) => column.notNull().defaultTo(1))
        .execute();
      await schema
        .createTable('aedRegistry')
        .addColumn('id', 'integer', primaryKey)
        .addColumn('datedAt', 'bigint', required)
        .addColumn('accessedAt', 'bigint', required)
        .execute();
    },
  },
  '1000-aeds-by-postal-code': {
    up: ({ schema }) =>
      schema.createIndex('aedsByPostalCode').on('aeds').columns(['postalCode', 'id']).execute(),
  },
  '1210-aed-checks': {
    up: ({ schema }) =>
      schema
        .createTable('aedChecks')
        // No foreign key: an import may remove the AED, and undoing the import may bring it back.
        .addColumn('aedId', 'text', primaryKey)
        .addColumn('seenAt', 'bigint')
        .addColumn('restockFor', 'text')
        .addColumn('restockSince', 'bigint')
        .execute(),
  },
  '1230-former-values': {
    async up(db) {
      await db.schema
        .alterTable('aeds')
        .addColumn('former', 'text', (column) => column.notNull().defaultTo('[]'))
        .execute();
      await db.schema.alterTable('heldAeds').addColumn('effect', 'text').execute();
      await recoverFormerValues(db);
    },
  },
};
