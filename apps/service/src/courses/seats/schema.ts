import type { Booking } from '@cpr/core/bookings/booking';
import type { AgeBand } from '@cpr/core/bookings/form';
import { foldText } from '@cpr/core/bookings/names';
import type { Language } from '@cpr/core/language';
import type { NewsKind, StoredStatus } from '@cpr/core/staff/sessions';
import { sql } from 'kysely';
import type { Database } from '../../platform/db/database';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

/** One person, with a seat or waiting for one. So seats, attendance and totals are all counted in rows. */
export interface BookingRow {
  id: string;
  sessionId: string;
  /** For the others of a party: the booking of the one who made it, whose number they share. They get no mail. */
  partyId: string | null;
  /** Orders a session's waiting list, and the people of a party. */
  turn: number;
  refCode: string;
  status: StoredStatus;
  /** Null for a booking made by staff. It, the name, the number and the address go when a person is forgotten. */
  deviceHash: string | null;
  fullName: string | null;
  /** The name as `foldText` gives it, which neither database can work out. */
  searchName: string | null;
  mobile: string | null;
  email: string | null;
  ageBand: AgeBand | null;
  language: Language;
  /** Also when consent was given, as no booking is made without it. */
  createdAt: number;
  /** A hash of the network that a public booking came from. It is kept for two days, to find bursts. */
  network: string | null;
  /** 1 if its confirmation was not sent, because the mailbox had had too many. */
  mailWithheld: 0 | 1;
  /** Part of what its links sign. A new address raises it, which ends the links that went to the old one. */
  linkVersion: number;
  promotedAt: number | null;
  mayCancelLate: 0 | 1;
  /** The kind of the latest news that the holder must be told. `callFor` decides whether that takes a phone call. */
  news: NewsKind | null;
  /** 1 if they were at the venue when that news came, and so may not see a mail. */
  wasCheckedIn: 0 | 1;
  /** When staff ticked off the call about that news. */
  rungAt: number | null;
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

/** SQL's `lower` is right for most names, so only the rest are written one by one. */
async function fillSearchNames(db: Database): Promise<void> {
  await db
    .updateTable('bookings')
    .set({ searchName: sql`lower("fullName")` })
    .where('fullName', 'is not', null)
    .execute();
  const named = await db
    .selectFrom('bookings')
    .select(['id', 'fullName', 'searchName'])
    .where('fullName', 'is not', null)
    .execute();
  for (const { id, fullName, searchName } of named) {
    const folded = foldText(fullName ?? '');
    if (folded !== searchName)
      await db.updateTable('bookings').set({ searchName: folded }).where('id', '=', id).execute();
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
  '1310-parties-and-waiting-lists': {
    async up(db) {
      const bookings = db.schema.alterTable('bookings');
      for (const name of ['partyId', 'searchName', 'network', 'news'])
        await bookings.addColumn(name, 'text').execute();
      for (const name of ['promotedAt', 'rungAt']) await bookings.addColumn(name, 'bigint').execute();
      for (const name of ['turn', 'mailWithheld', 'linkVersion', 'mayCancelLate', 'wasCheckedIn']) {
        await bookings.addColumn(name, 'integer', (column) => column.notNull().defaultTo(0)).execute();
      }
      await fillSearchNames(db as Database);
      await sql`
        update bookings set news = case when "cancelledBy" = 'session' then 'sessionCancelled' else 'moved' end
        where "cancelledBy" = 'session' or (status = 'confirmed' and "movedAt" is not null)`.execute(db);

      const index = (name: string) => db.schema.createIndex(name).on('bookings');
      await index('bookingsByParty').column('partyId').where('partyId', 'is not', null).execute();
      await index('bookingsByNumber').column('mobile').where('mobile', 'is not', null).execute();
      await index('bookingsByAddress')
        .expression(sql`lower(email)`)
        .where(sql.ref('email'), 'is not', null)
        .execute();
      await index('bookingsByNetwork').column('network').where('network', 'is not', null).execute();
    },
  },
};
