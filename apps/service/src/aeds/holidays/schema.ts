import type { Holiday } from '@cpr/core/aeds/holidays';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

declare module '../../platform/db/database' {
  interface Tables {
    /** Those that staff added. */
    holidays: Holiday;
  }
}

export const migrations: Migrations = {
  '1150-holidays': {
    up: ({ schema }) =>
      schema
        .createTable('holidays')
        .addColumn('date', 'text', primaryKey)
        .addColumn('name', 'text', required)
        .execute(),
  },
};
