import { randomBytes } from 'node:crypto';
import { isMove } from '@cpr/core/courses/changes';
import type { SessionDetails } from '@cpr/core/courses/session-details';
import { chunk, isEqual, pick } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { Refusal } from '../../platform/http/problem';
import { refuse } from '../refusals';
import { announceChange, dismissClass } from '../seats/announce';
import { callFor } from '../seats/calls';
import type { SeatLock } from '../seats/lock';
import type { BookingRow } from '../seats/schema';
import { settleSeats } from '../seats/settle';
import { addPlaceholders } from '../seats/take';
import { detailsOf, readSession, readSessions } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';

export interface SessionToSave extends SessionDetails {
  id: string;
  /** What a file says. A cancelled session stays as it is, since its learners have been told. */
  cancelled?: boolean;
  /** For a new session only: seats that were given out before the service knew of it. */
  seatsTaken?: number;
  sample?: boolean;
  seriesId?: string;
  /** For an undo that makes a class private again. */
  formerKey?: string;
}

export type SessionOutcome = 'added' | 'changed' | 'moved' | 'cancelled' | 'unchanged';

/** The ids of the sessions by what became of each, and the learners who must be rung at once. */
export type Saved = Record<SessionOutcome, string[]> & { toRing: BookingRow[] };

const newAccessKey = () => randomBytes(12).toString('base64url');

function columnsOf(session: Omit<SessionToSave, 'id'>, stored?: SessionRow) {
  const isPrivate = session.private ?? Boolean(stored?.accessKey);
  return {
    ...pick(session, ['title', 'description', 'capacity', 'language']),
    ...pick(session, ['venueName', 'venueAddress', 'area', 'lat', 'lon']),
    startsAt: Date.parse(session.startsAt),
    endsAt: Date.parse(session.endsAt),
    contactPhone: session.contactPhone ?? null,
    audience: session.audience ?? stored?.audience ?? '',
    room: session.room ?? stored?.room ?? '',
    instructors: session.instructors ? JSON.stringify(session.instructors) : (stored?.instructors ?? '[]'),
    accessKey: isPrivate ? (stored?.accessKey ?? session.formerKey ?? newAccessKey()) : null,
  };
}

/** What saving would do, or why it would be refused. It changes nothing, so it also serves for a preview. */
export function planChange(
  stored: SessionRow | undefined,
  session: SessionToSave,
  now: number,
): SessionOutcome | Refusal {
  const conflict = (code: string, field: string, message: string) =>
    new Refusal(409, code, message, { errors: [{ field, message }] });
  // A cancelled session keeps the time and place that its learners knew it by.
  if (stored && stored.cancelledAt !== null) {
    return session.cancelled === undefined ? refuse('session-cancelled') : 'unchanged';
  }
  if (stored && session.cancelled) return 'cancelled';

  const seatsTaken = (stored ?? session).seatsTaken ?? 0;
  if (session.capacity < seatsTaken) {
    const message = `This session has ${seatsTaken} seats taken, so its capacity cannot be ${session.capacity}.`;
    return conflict('capacity-below-seats', 'capacity', message);
  }
  if (!stored) return 'added';

  const before = detailsOf(stored);
  if (isEqual(columnsOf(before, stored), columnsOf(session, stored))) return 'unchanged';
  if (!isMove(before, session)) return 'changed';
  if (Date.parse(session.endsAt) > now) return 'moved';
  if (stored.startsAt <= now || seatsTaken === 0) return 'changed';
  const message = 'This session has bookings, so it cannot be moved into the past. Check the date.';
  return conflict('moved-into-past', 'startsAt', message);
}

const mustBeRung = (booking: BookingRow) => callFor(booking) !== undefined;

/** Adds, changes, moves or cancels each, and queues word to those who had booked. The ids must differ. */
export async function saveSessions(lock: SeatLock, sessions: SessionToSave[]): Promise<Saved> {
  const { tx, now } = lock;
  const saved: Saved = { added: [], changed: [], moved: [], cancelled: [], unchanged: [], toRing: [] };
  const ids = sessions.map(({ id }) => id);
  const stored = await readSessions(tx, ids);
  const fresh: SessionRow[] = [];

  for (const session of sessions) {
    const before = stored.get(session.id);
    const outcome = planChange(before, session, now);
    if (outcome instanceof Refusal) throw outcome;
    saved[outcome].push(session.id);
    if (!before) {
      fresh.push(newRow(session, now));
    } else if (outcome === 'cancelled') {
      saved.toRing.push(...(await cancelSession(lock, before.id)).toRing);
    } else if (outcome !== 'unchanged') {
      const columns = { ...columnsOf(session, before), version: before.version + 1 };
      await tx.updateTable('sessions').set(columns).where('id', '=', before.id).execute();
      saved.toRing.push(
        ...(await announceChange(lock, before, { ...before, ...columns })).filter(mustBeRung),
      );
      await settleSeats(lock, [before.id]);
    }
  }
  if (fresh.length > 0) lock.markListChanged();
  for (const rows of chunk(fresh, ROWS_PER_STATEMENT)) {
    await tx.insertInto('sessions').values(rows).execute();
    await addPlaceholders(lock, rows);
  }
  return saved;
}

function newRow(session: SessionToSave, now: number): SessionRow {
  return {
    id: session.id,
    ...columnsOf(session),
    seatsTaken: session.cancelled ? 0 : (session.seatsTaken ?? 0),
    waiting: 0,
    seriesId: session.seriesId ?? null,
    cancelledAt: session.cancelled ? now : null,
    sample: session.sample ? 1 : 0,
    version: 1,
  };
}

/** Cancels its bookings too, and tells each learner unless it is already over. Doing it twice is harmless. */
export async function cancelSession(lock: SeatLock, id: string): Promise<Pick<Saved, 'toRing'>> {
  const { tx, now } = lock;
  const session = await readSession(tx, id);
  if (!session) throw refuse('session-not-found');
  if (session.cancelledAt !== null) return { toRing: [] };

  const change = { cancelledAt: now, version: session.version + 1 };
  await tx.updateTable('sessions').set(change).where('id', '=', id).execute();
  return { toRing: (await dismissClass(lock, session)).filter(mustBeRung) };
}

/** The ids of those that anyone has ever booked. */
export async function bookedSessions(db: Database, ids: string[]): Promise<Set<string>> {
  if (ids.length === 0) return new Set();
  const rows = await db
    .selectFrom('bookings')
    .select('sessionId')
    .distinct()
    .where('sessionId', 'in', ids)
    .execute();
  return new Set(rows.map(({ sessionId }) => sessionId));
}

/** For those made by mistake. Once anyone has booked one, it can only be cancelled. */
export async function deleteSessions(lock: SeatLock, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  const { tx } = lock;
  if ((await bookedSessions(tx, ids)).size > 0) {
    throw new Refusal(409, 'session-has-bookings', 'This session has been booked. Cancel it instead.');
  }
  await tx.deleteFrom('sessionNotices').where('sessionId', 'in', ids).execute();
  await tx.deleteFrom('sessions').where('id', 'in', ids).execute();
  lock.markListChanged();
}
