import type { Migrations } from '../../platform/db/migrate';

declare module '../../platform/db/database' {
  interface Tables {
    /** The people whose record of attendance has been queued as mail. */
    mailedRecords: { bookingId: string };
  }
}

export const migrations: Migrations = {
  '1351-mailed-records': {
    up: ({ schema }) =>
      schema
        .createTable('mailedRecords')
        .addColumn('bookingId', 'text', (column) =>
          column.primaryKey().references('bookings.id').onDelete('cascade'),
        )
        .execute(),
  },
};
