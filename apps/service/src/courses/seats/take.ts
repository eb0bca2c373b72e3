import { randomInt, randomUUID } from 'node:crypto';
import type { ListedPerson } from '@cpr/core/bookings/form';
import { foldText } from '@cpr/core/bookings/names';
import { makeRefCode } from '@cpr/core/bookings/ref-code';
import { languageSchema } from '@cpr/core/translations';
import { chunk, pickBy, range } from 'es-toolkit';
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
  | 'network';
type Learner = Partial<Pick<BookingRow, Given> & { language: string }>;

export function newBooking(session: SessionRow, learner: Learner, now: number): BookingRow {
  const { id = randomUUID(), partyId = null, turn = 0, status = 'confirmed', network = null } = learner;
  const { deviceHash = null, fullName = null, mobile = null, email = null, ageBand = null } = learner;
  return {
    ...{ id, partyId, turn, status, network, deviceHash, fullName, mobile, email, ageBand },
    sessionId: session.id,
    refCode: makeRefCode(randomInt),
    searchName: fullName && foldText(fullName),
    language: languageSchema.catch('en').parse(learner.language),
    createdAt: now,
    remindAt: email && status === 'confirmed' ? reminderTime(session.startsAt, now) : null,
    ...{ mailWithheld: 0, linkVersion: 0, mayCancelLate: 0, wasCheckedIn: 0, version: 1 },
    ...{ promotedAt: null, news: null, rungAt: null, cancelledBy: null, forgottenAt: null },
    ...{ movedAt: null, movedFromStartsAt: null, movedFromVenueName: null },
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
  const columns = new Set((Object.keys(bookings[0] ?? {}) as (keyof BookingRow)[]).filter(isUsed));
  const stored = await tx
    .insertInto('bookings')
    .values(bookings.map((booking) => pickBy(booking, (_, column) => columns.has(column)) as BookingRow))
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
