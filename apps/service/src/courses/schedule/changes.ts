import { isMove, type SessionDetails } from '@cpr/core/courses/session-details';
import { chunk, isEqual } from 'es-toolkit';
import { cancelBookings } from '../seats/free';
import { moveBookings } from '../seats/move';
import { addPlaceholders } from '../seats/take';
import { refuse } from '../refusals';
import type { BookingRow } from '../seats/schema';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { Refusal } from '../../platform/http/problem';
import { readSession, readSessions, toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { SeatLock } from '../seats/lock';
import { settleSeats } from '../seats/settle';

export interface SessionToSave extends SessionDetails {
  id: string;
  /** What a file says. A cancelled session stays as it is, since its learners have been told. */
  cancelled?: boolean;
  /** For a new session only: seats that were given out before the service knew of it. */
  seatsTaken?: number;
  sample?: boolean;
}

export type SessionOutcome = 'added' | 'changed' | 'moved' | 'cancelled' | 'unchanged';

/** The ids of the sessions by what became of each, and the learners who have no e-mail and must be rung. */
export type Saved = Record<SessionOutcome, string[]> & { toRing: BookingRow[] };

function columnsOf(session: SessionDetails) {
  const { title, description, venueName, venueAddress, area, lat, lon, capacity, language } = session;
  return {
    ...{ title, description, venueName, venueAddress, area, lat, lon, capacity, language },
    startsAt: Date.parse(session.startsAt),
    endsAt: Date.parse(session.endsAt),
    contactPhone: session.contactPhone ?? null,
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
    const message = `Session ${session.id} has ${seatsTaken} seats taken, so its capacity cannot be ${session.capacity}.`;
    return conflict('capacity-below-seats', 'capacity', message);
  }
  if (!stored) return 'added';

  const before = toSession(stored);
  if (isEqual(columnsOf(before), columnsOf(session))) return 'unchanged';
  if (!isMove(before, session)) return 'changed';
  if (Date.parse(session.endsAt) > now) return 'moved';
  if (stored.startsAt <= now || seatsTaken === 0) return 'changed';
  const message = `Session ${session.id} has bookings, so it cannot be moved into the past. Check the date.`;
  return conflict('moved-into-past', 'startsAt', message);
}

export const mustBeRung = ({ email, mobile }: BookingRow) => email === null && mobile !== null;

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
      const columns = { ...columnsOf(session), version: before.version + 1 };
      await tx.updateTable('sessions').set(columns).where('id', '=', before.id).execute();
      if (outcome === 'moved') {
        saved.toRing.push(...(await moveBookings(lock, before, columns.startsAt)).filter(mustBeRung));
      }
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
  lock.markListChanged();
  const tell = now < session.endsAt;
  const cancelled = await cancelBookings(lock, { column: 'sessionId', id, by: 'session', tell });
  return { toRing: tell ? cancelled.filter(mustBeRung) : [] };
}

/** For those made by mistake. Once anyone has booked one, it can only be cancelled. */
export async function deleteSessions(lock: SeatLock, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  const { tx } = lock;
  lock.markListChanged();
  if (
    await tx.selectFrom('bookings').select('id').where('sessionId', 'in', ids).limit(1).executeTakeFirst()
  ) {
    throw new Refusal(409, 'session-has-bookings', 'This session has been booked. Cancel it instead.');
  }
  await tx.deleteFrom('sessions').where('id', 'in', ids).execute();
}
