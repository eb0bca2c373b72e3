import { randomInt, randomUUID } from 'node:crypto';
import { makeRefCode } from '@cpr/core/bookings/ref-code';
import { languageSchema } from '@cpr/core/translations';
import { chunk, range } from 'es-toolkit';
import type { SessionRow } from '../sessions/schema';
import type { SeatLock } from './lock';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { notify, reminderTime } from './notify';
import { settleSeats } from './settle';
import type { BookingRow } from './schema';

type Learner = Partial<
  Pick<BookingRow, 'id' | 'deviceHash' | 'fullName' | 'mobile' | 'email' | 'ageBand'> & { language: string }
>;

export function newBooking(session: SessionRow, learner: Learner, now: number): BookingRow {
  return {
    id: learner.id ?? randomUUID(),
    sessionId: session.id,
    refCode: makeRefCode(randomInt),
    status: 'confirmed',
    deviceHash: learner.deviceHash ?? null,
    fullName: learner.fullName ?? null,
    mobile: learner.mobile ?? null,
    email: learner.email ?? null,
    ageBand: learner.ageBand ?? null,
    language: languageSchema.catch('en').parse(learner.language),
    createdAt: now,
    cancelledBy: null,
    movedAt: null,
    movedFromStartsAt: null,
    movedFromVenueName: null,
    remindAt: learner.email ? reminderTime(session.startsAt, now) : null,
    forgottenAt: null,
    version: 1,
  };
}

/** Any whose code turns out to be in use is given another, in place. */
async function insertWithFreeCodes(tx: Database, bookings: BookingRow[]): Promise<void> {
  // What a new booking never has is left out, as each value costs time to bind.
  const rows = bookings.map(
    ({ cancelledBy, movedAt, movedFromStartsAt, movedFromVenueName, forgottenAt, ...given }) => given,
  );
  const stored = await tx
    .insertInto('bookings')
    .values(rows)
    .onConflict((conflict) => conflict.column('refCode').doNothing())
    .returning('id')
    .execute();
  const storedIds = new Set(stored.map(({ id }) => id));
  const clashing = bookings.filter(({ id }) => !storedIds.has(id));
  for (const booking of clashing) booking.refCode = makeRefCode(randomInt);
  if (clashing.length > 0) await insertWithFreeCodes(tx, clashing);
}

/** Stores them, takes their seats and queues their confirmations. */
export async function storeBookings(lock: SeatLock, bookings: BookingRow[]): Promise<void> {
  for (const some of chunk(bookings, ROWS_PER_STATEMENT)) {
    await insertWithFreeCodes(lock.tx, some);
    const sessionIds = some.map(({ sessionId }) => sessionId);
    await settleSeats(lock, sessionIds);
    await notify(lock, 'confirmed', some);
  }
}

/**
 * An imported session may arrive with seats that were given out elsewhere. Seats are counted from bookings,
 * so each of those gets a placeholder booking, which staff can see and cancel.
 */
export async function addPlaceholders(lock: SeatLock, sessions: SessionRow[]): Promise<void> {
  for (const some of chunk(sessions, 50)) {
    const bookings = some.flatMap((session) => {
      const fullName = session.sample ? 'Sample learner' : 'Booked elsewhere';
      return range(session.seatsTaken).map(() => newBooking(session, { fullName }, lock.now));
    });
    await storeBookings(lock, bookings);
  }
}
