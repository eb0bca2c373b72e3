import type { Booking, BookingStatus } from '@cpr/core/bookings/booking';
import type { AgeBand } from '@cpr/core/bookings/form';
import type { Language } from '@cpr/core/language';
import { sql } from 'kysely';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface BookingRow {
  id: string;
  sessionId: string;
  refCode: string;
  status: Exclude<BookingStatus, 'pending'>;
  /** Null for a booking made by staff. It, the name, the number and the address go when a person is forgotten. */
  deviceHash: string | null;
  fullName: string | null;
  mobile: string | null;
  email: string | null;
  ageBand: AgeBand | null;
  language: Language;
  /** Also when consent was given, as no booking is made without it. */
  createdAt: number;
  cancelledBy: NonNullable<Booking['cancelledBy']> | null;
  movedAt: number | null;
  movedFromStartsAt: number | null;
  movedFromVenueName: string | null;
  /** Null when no reminder is still to come. */
  remindAt: number | null;
  forgottenAt: number | null;
  /** Raised with each change, so it also orders the booking's mail and calendar updates. */
  version: number;
}

declare module '../../platform/db/database' {
  interface Tables {
    bookings: BookingRow;
  }
}

export const migrations: Migrations = {
  '0410-bookings': {
    async up({ schema }) {
      await schema
        .createTable('bookings')
        .addColumn('id', 'text', primaryKey)
        .addColumn('sessionId', 'text', (column) => column.notNull().references('sessions.id'))
        .addColumn('refCode', 'text', (column) => column.notNull().unique())
        .addColumn('status', 'text', required)
        .addColumn('deviceHash', 'text')
        .addColumn('fullName', 'text')
        .addColumn('mobile', 'text')
        .addColumn('email', 'text')
        .addColumn('ageBand', 'text')
        .addColumn('language', 'text', required)
        .addColumn('createdAt', 'bigint', required)
        .addColumn('cancelledBy', 'text')
        .addColumn('movedAt', 'bigint')
        .addColumn('movedFromStartsAt', 'bigint')
        .addColumn('movedFromVenueName', 'text')
        .addColumn('remindAt', 'bigint')
        .addColumn('forgottenAt', 'bigint')
        .addColumn('version', 'integer', required)
        .execute();
      const index = (name: string) => schema.createIndex(name).on('bookings');
      await index('bookingsBySession').columns(['sessionId', 'forgottenAt']).execute();
      await index('bookingsByDevice').column('deviceHash').where('deviceHash', 'is not', null).execute();
      await index('bookingsToRemind').column('remindAt').where('remindAt', 'is not', null).execute();
      await index('oneSeatPerDevice')
        .unique()
        .columns(['deviceHash', 'sessionId'])
        .where(sql.ref('status'), '=', 'confirmed')
        .execute();
    },
  },
};
