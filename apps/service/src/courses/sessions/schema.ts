import { sql } from 'kysely';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface SessionRow {
  id: string;
  title: string;
  description: string;
  venueName: string;
  venueAddress: string;
  area: string;
  lat: number;
  lon: number;
  startsAt: number;
  endsAt: number;
  capacity: number;
  /** Its bookings that are not cancelled. */
  seatsTaken: number;
  language: string;
  contactPhone: string | null;
  cancelledAt: number | null;
  sample: 0 | 1;
  /** Raised when staff change it, and not when a seat is taken or freed. */
  version: number;
}

declare module '../../platform/db/database' {
  interface Tables {
    /** What the last file said of a session, as JSON, to tell its news from a correction by staff. */
    importedSessions: { id: string; details: string };
    sessions: SessionRow;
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
};
