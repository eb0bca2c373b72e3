import { randomInt, randomUUID } from 'node:crypto';
import type { ListedPerson } from '@cpr/core/bookings/form';
import { foldText } from '@cpr/core/bookings/names';
import { makeRefCode } from '@cpr/core/bookings/ref-code';
import { chunk, pick, range } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import type { SessionRow } from '../sessions/schema';
import type { SeatLock } from './lock';
import { acknowledge, reminderTime } from './notify';
import { idsOf, type Party } from './queries';
import type { BookingRow } from './schema';
import { recount, settleSeats } from './settle';

type Given =
  | 'id'
  | 'partyId'
  | 'turn'
  | 'status'
  | 'deviceHash'
  | 'fullName'
  | 'mobile'
  | 'email'
  | 'ageBand'
  | 'language'
  | 'network';
type Learner = Partial<Pick<BookingRow, Given>>;

export function newBooking(session: SessionRow, learner: Learner, now: number): BookingRow {
  const { status = 'confirmed', fullName = null, email = null } = learner;
  return {
    id: learner.id ?? randomUUID(),
    sessionId: session.id,
    partyId: learner.partyId ?? null,
    turn: learner.turn ?? 0,
    refCode: makeRefCode(randomInt),
    status,
    deviceHash: learner.deviceHash ?? null,
    fullName,
    searchName: fullName && foldText(fullName),
    mobile: learner.mobile ?? null,
    email,
    ageBand: learner.ageBand ?? null,
    language: learner.language ?? 'en',
    createdAt: now,
    // A private class is booked from one network, and is no burst.
    network: session.accessKey === null ? (learner.network ?? null) : null,
    mailWithheld: 0,
    linkVersion: 0,
    promotedAt: null,
    mayCancelLate: 0,
    news: null,
    wasCheckedIn: 0,
    rungAt: null,
    cancelledBy: null,
    movedAt: null,
    movedFromStartsAt: null,
    movedFromVenueName: null,
    remindAt: email && status === 'confirmed' ? reminderTime(session.startsAt, now) : null,
    forgottenAt: null,
    version: 1,
  };
}

/** Someone who comes with the person who made the booking `first`. */
export function newCompanion(
  session: SessionRow,
  first: BookingRow,
  person: ListedPerson,
  turn: number,
  now: number,
) {
  const { id: partyId, status, mobile, language, network } = first;
  const { fullName, ageBand } = person;
  return newBooking(session, { partyId, turn, status, mobile, language, network, fullName, ageBand }, now);
}

export function newParty(
  session: SessionRow,
  learner: Learner & { others?: ListedPerson[] },
  now: number,
): Party {
  const first = newBooking(session, learner, now);
  const others = (learner.others ?? []).map((person, turn) =>
    newCompanion(session, first, person, turn, now),
  );
  return [first, ...others];
}

/** Any whose code turns out to be in use is given another, in place. */
async function insertWithFreeCodes(tx: Database, bookings: BookingRow[]): Promise<void> {
  // Each value costs time to bind, so a column that all of them leave at its default is left out.
  const isUsed = (column: keyof BookingRow) =>
    column === 'createdAt' || bookings.some((booking) => booking[column]);
  const columns = (Object.keys(bookings[0] ?? {}) as (keyof BookingRow)[]).filter(isUsed);
  const stored = await tx
    .insertInto('bookings')
    .values(bookings.map((booking) => pick(booking, columns)))
    .onConflict((conflict) => conflict.column('refCode').doNothing())
    .returning('id')
    .execute();
  const storedIds = new Set(idsOf(stored));
  const clashing = bookings.filter(({ id }) => !storedIds.has(id));
  for (const booking of clashing) booking.refCode = makeRefCode(randomInt);
  if (clashing.length > 0) await insertWithFreeCodes(tx, clashing);
}

/** Stores them, takes their seats or their places in line, and queues their confirmations. */
export async function storeBookings(lock: SeatLock, bookings: BookingRow[]): Promise<void> {
  for (const some of chunk(bookings, ROWS_PER_STATEMENT)) {
    await insertWithFreeCodes(lock.tx, some);
    await acknowledge(lock, some);
  }
  const sessionIds = bookings.map(({ sessionId }) => sessionId);
  // Those who only join a line change no seat, and nothing that the public sees.
  if (bookings.some(({ status }) => status !== 'waiting')) await settleSeats(lock, sessionIds);
  else if (bookings.length > 0) await recount(lock, sessionIds);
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
