import type { AgeBand } from '@cpr/core/bookings/form';
import type { Counts } from '@cpr/core/courses/totals';
import type { Migrations } from '../../platform/db/migrate';
import { required } from '../../platform/db/sql';

declare module '../../platform/db/database' {
  interface Tables {
    /** People whose age band has been erased from their booking. Only the year is kept, so no row leads to a class. */
    ageTotals: Counts & { year: number; ageBand: AgeBand };
  }
}

export const migrations: Migrations = {
  '1350-age-totals': {
    async up({ schema }) {
      await schema
        .createTable('ageTotals')
        .addColumn('year', 'integer', required)
        .addColumn('ageBand', 'text', required)
        .addColumn('booked', 'integer', required)
        .addColumn('attended', 'integer', required)
        .addColumn('noShows', 'integer', required)
        .addColumn('unmet', 'integer', required)
        .addPrimaryKeyConstraint('ageTotalsKey', ['year', 'ageBand'])
        .execute();
    },
  },
};
