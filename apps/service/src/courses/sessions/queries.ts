import { hash } from 'node:crypto';
import type { Session } from '@cpr/core/courses/session';
import type { SessionDetails } from '@cpr/core/courses/session-details';
import { iso } from '@cpr/core/time';
import { chunk, uniq } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import type { NoticeRow, SessionRow } from './schema';

/** Raised by each change that the public list of sessions shows. */
export const SESSIONS_REVISION = 'sessions';

export function toSession(row: SessionRow): Session {
  const isFull = row.seatsTaken >= row.capacity;
  return {
    id: row.id,
    title: row.title,
    description: row.description,
    audience: row.audience || undefined,
    room: row.room || undefined,
    venueName: row.venueName,
    venueAddress: row.venueAddress,
    area: row.area,
    lat: row.lat,
    lon: row.lon,
    startsAt: iso(row.startsAt),
    endsAt: iso(row.endsAt),
    capacity: row.capacity,
    seatsTaken: row.seatsTaken,
    language: row.language,
    status: row.cancelledAt !== null ? 'cancelled' : isFull ? 'full' : 'open',
    contactPhone: row.contactPhone ?? undefined,
    sample: row.sample === 1,
    accessKey: row.accessKey ?? undefined,
  };
}

export const instructorsOf = (row: SessionRow) => JSON.parse(row.instructors) as string[];

/** The fields that staff can edit or import. */
export function detailsOf(row: SessionRow): SessionDetails {
  const { id, seatsTaken, status, sample, accessKey, ...details } = toSession(row);
  return {
    ...details,
    audience: row.audience,
    room: row.room,
    private: row.accessKey !== null,
    instructors: instructorsOf(row),
  };
}

/** Samples left by an earlier demonstration are hidden, and cannot be booked. */
export const isShown = (session: SessionRow, demo: boolean) => demo || session.sample === 0;

/** Whether the public may read and book it. Keys are compared by their hashes, so the time taken gives none away. */
export function isOpenTo(session: SessionRow, demo: boolean, key = ''): boolean {
  const { accessKey } = session;
  return isShown(session, demo) && (accessKey === null || hash('sha256', accessKey) === hash('sha256', key));
}

export async function readSessions(db: Database, ids: string[]): Promise<Map<string, SessionRow>> {
  const found = new Map<string, SessionRow>();
  for (const some of chunk(uniq(ids), ROWS_PER_STATEMENT)) {
    const rows = await db.selectFrom('sessions').selectAll().where('id', 'in', some).execute();
    for (const row of rows) found.set(row.id, row);
  }
  return found;
}

export function readSession(db: Database, id: string): Promise<SessionRow | undefined> {
  return db.selectFrom('sessions').selectAll().where('id', '=', id).executeTakeFirst();
}

/** Oldest first. */
export async function readNotices(db: Database, sessionIds: string[]): Promise<NoticeRow[]> {
  if (sessionIds.length === 0) return [];
  const notices = db.selectFrom('sessionNotices').selectAll().where('sessionId', 'in', uniq(sessionIds));
  return notices.orderBy('position').execute();
}

export interface SessionFilter {
  from: number;
  to?: number;
  area?: string;
  /** Of the sessions that start exactly at `from`, leaves out this id and those before it. */
  afterId?: string;
  withSamples: boolean;
  limit: number;
}

/** Soonest first, without private classes. */
export function findSessions(db: Database, filter: SessionFilter): Promise<SessionRow[]> {
  const { from, to, area, afterId, withSamples, limit } = filter;
  let query = db
    .selectFrom('sessions')
    .selectAll()
    .where('startsAt', '>=', from)
    .where('accessKey', 'is', null);
  if (to !== undefined) query = query.where('startsAt', '<=', to);
  if (area) query = query.where(({ eb, fn }) => eb(fn('lower', ['area']), '=', fn('lower', [eb.val(area)])));
  if (afterId) query = query.where((row) => row('startsAt', '>', from).or('id', '>', afterId));
  if (!withSamples) query = query.where('sample', '=', 0);
  return query.orderBy('startsAt').orderBy('id').limit(limit).execute();
}

export function shownSessions({ db, demo }: Context) {
  const sessions = db.selectFrom('sessions');
  return demo ? sessions : sessions.where('sample', '=', 0);
}

/** The sessions that start from `from` until before `to` and are not cancelled, as a query. */
export const heldBetween = (context: Context, from: number, to: number) =>
  shownSessions(context)
    .where('startsAt', '>=', from)
    .where('startsAt', '<', to)
    .where('cancelledAt', 'is', null);
