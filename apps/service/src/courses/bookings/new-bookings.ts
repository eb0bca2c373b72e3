import { randomInt, randomUUID } from 'node:crypto';
import { makeRefCode } from '@cpr/core/bookings/ref-code';
import { languageSchema } from '@cpr/core/translations';
import { chunk, range } from 'es-toolkit';
import type { SessionRow } from '../sessions/schema';
import { recountSeats } from '../seats/seats';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { notify } from '../messages/notices';
import { reminderTime } from '../messages/reminders';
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

/** Stores them, takes their seats and queues their confirmations. The caller holds the seat lock. */
export async function storeBookings(tx: Database, bookings: BookingRow[], now: number): Promise<void> {
  for (const some of chunk(bookings, ROWS_PER_STATEMENT)) {
    await insertWithFreeCodes(tx, some);
    const sessionIds = some.map(({ sessionId }) => sessionId);
    await recountSeats(tx, sessionIds);
    await notify(tx, 'confirmed', some, now);
  }
}

/** Gives each seat that a new session already has taken a booking, which staff can see and cancel. */
export async function holdSeats(tx: Database, sessions: SessionRow[], now: number): Promise<void> {
  for (const some of chunk(sessions, 50)) {
    const bookings = some.flatMap((session) => {
      const fullName = session.sample ? 'Sample learner' : 'Booked elsewhere';
      return range(session.seatsTaken).map(() => newBooking(session, { fullName }, now));
    });
    await storeBookings(tx, bookings, now);
  }
}
