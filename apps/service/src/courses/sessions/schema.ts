import { sql } from 'kysely';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface SessionRow {
  id: string;
  title: string;
  description: string;
  audience: string;
  room: string;
  venueName: string;
  venueAddress: string;
  area: string;
  lat: number;
  lon: number;
  startsAt: number;
  endsAt: number;
  capacity: number;
  /** Counted from its bookings, as is `waiting`, the people on its waiting list. */
  seatsTaken: number;
  waiting: number;
  language: string;
  contactPhone: string | null;
  cancelledAt: number | null;
  sample: 0 | 1;
  /** Set for a private class. Ids can be guessed, so its link carries this. */
  accessKey: string | null;
  /** JSON: the ids of its instructors. It is only ever read with its session, so it needs no table. */
  instructors: string;
  /** Shared by sessions that were added as weekly repeats. */
  seriesId: string | null;
  /** Raised when staff change it, and not when a seat is taken or freed. */
  version: number;
}

/** What the centre told a class. It has either `text`, or `change`, which is JSON of the facts before and after. */
export interface NoticeRow {
  id: string;
  sessionId: string;
  createdAt: number;
  /** Orders one session's notices. */
  position: number;
  text: string | null;
  change: string | null;
}

declare module '../../platform/db/database' {
  interface Tables {
    /** A session as it was last imported, as JSON. The next import uses it to tell the file's changes from staff's edits. */
    importedSessions: { id: string; details: string };
    sessions: SessionRow;
    sessionNotices: NoticeRow;
  }
}

export const migrations: Migrations = {
  '0400-sessions': {
    async up({ schema }) {
      await schema
        .createTable('sessions')
        .addColumn('id', 'text', primaryKey)
        .addColumn('title', 'text', required)
        .addColumn('description', 'text', required)
        .addColumn('venueName', 'text', required)
        .addColumn('venueAddress', 'text', required)
        .addColumn('area', 'text', required)
        .addColumn('lat', 'double precision', required)
        .addColumn('lon', 'double precision', required)
        .addColumn('startsAt', 'bigint', required)
        .addColumn('endsAt', 'bigint', required)
        .addColumn('capacity', 'integer', required)
        .addColumn('seatsTaken', 'integer', required)
        .addColumn('language', 'text', required)
        .addColumn('contactPhone', 'text')
        .addColumn('cancelledAt', 'bigint')
        .addColumn('sample', 'integer', required)
        .addColumn('version', 'integer', required)
        .addCheckConstraint('neverOversold', sql`"seatsTaken" between 0 and "capacity"`)
        .execute();
      await schema.createIndex('sessionsByStart').on('sessions').columns(['startsAt', 'id']).execute();
    },
  },
  '1300-private-classes-and-notices': {
    async up({ schema }) {
      // SQLite adds one column at a time.
      const sessions = schema.alterTable('sessions');
      await sessions.addColumn('audience', 'text', (column) => column.notNull().defaultTo('')).execute();
      await sessions.addColumn('room', 'text', (column) => column.notNull().defaultTo('')).execute();
      await sessions.addColumn('waiting', 'integer', (column) => column.notNull().defaultTo(0)).execute();
      await sessions.addColumn('accessKey', 'text').execute();
      await sessions.addColumn('seriesId', 'text').execute();
      await schema
        .createTable('sessionNotices')
        .addColumn('id', 'text', primaryKey)
        .addColumn('sessionId', 'text', (column) => column.notNull().references('sessions.id'))
        .addColumn('createdAt', 'bigint', required)
        .addColumn('position', 'integer', required)
        .addColumn('text', 'text')
        .addColumn('change', 'text')
        .execute();
      await schema.createIndex('noticesBySession').on('sessionNotices').column('sessionId').execute();
    },
  },
  '1330-instructors': {
    up: ({ schema }) =>
      schema
        .alterTable('sessions')
        .addColumn('instructors', 'text', (column) => column.notNull().defaultTo('[]'))
        .execute(),
  },
};
