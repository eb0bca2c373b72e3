import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

/** Blocks a network after staff cancel its burst of bookings. It is deleted when it expires or is undone. */
export interface HoldRow {
  id: string;
  /** The hash from `hashNetwork`. */
  network: string;
  until: number;
  /** JSON: the ids of the bookings that were cancelled. */
  bookingIds: string;
}

declare module '../../platform/db/database' {
  interface Tables {
    networkHolds: HoldRow;
  }
}

export const migrations: Migrations = {
  '1320-network-holds': {
    up: ({ schema }) =>
      schema
        .createTable('networkHolds')
        .addColumn('id', 'text', primaryKey)
        .addColumn('network', 'text', required)
        .addColumn('until', 'bigint', required)
        .addColumn('bookingIds', 'text', required)
        .execute(),
  },
};
