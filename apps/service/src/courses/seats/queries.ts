import { WAITING_LIST_STATUSES } from '@cpr/core/bookings/booking';
import type { Language } from '@cpr/core/language';
import { sessionIn } from '@cpr/core/translations';
import { chunk, groupBy, memoize, uniq } from 'es-toolkit';
import { readSessionWords } from '../../content/translations/queries';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { readSessions } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { BookingRow } from './schema';

export interface Seat {
  booking: BookingRow;
  session: SessionRow;
}

/** The one who booked comes first. */
export type Party = [BookingRow, ...BookingRow[]];

/** Whether it never had a seat: it waits, or it did. */
export const isOnWaitingList = ({ status }: BookingRow) =>
  WAITING_LIST_STATUSES.some((unseated) => unseated === status);

type Key = 'id' | 'deviceHash' | 'partyId';

export async function readBookings(db: Database, column: Key, values: string[]): Promise<BookingRow[]> {
  const bookings: BookingRow[] = [];
  for (const some of chunk(uniq(values), ROWS_PER_STATEMENT)) {
    bookings.push(...(await db.selectFrom('bookings').selectAll().where(column, 'in', some).execute()));
  }
  return bookings;
}

export const idsOf = (rows: { id: string }[]) => rows.map(({ id }) => id);

/** These ids, and those of everyone whom they booked for. */
export async function withOthers(db: Database, ids: string[]): Promise<string[]> {
  return uniq([...ids, ...idsOf(await readBookings(db, 'partyId', ids))]);
}

/** Groups people into parties, in the order in which the holders appear in `people`. */
export function partiesOf(people: BookingRow[]): Party[] {
  const others = groupBy(
    people.toSorted((a, b) => a.turn - b.turn),
    ({ partyId }) => partyId ?? '',
  );
  return people
    .filter(({ partyId }) => partyId === null)
    .map((first) => [first, ...(others[first.id] ?? [])]);
}

/** Bookings with their sessions, each in its learner's language. */
export async function findSeats(db: Database, column: Key, values: string[]): Promise<Seat[]> {
  const bookings = await readBookings(db, column, values);
  const sessionIds = bookings.map(({ sessionId }) => sessionId);
  const sessions = await readSessions(db, sessionIds);
  const seats = bookings.flatMap((booking) => {
    const session = sessions.get(booking.sessionId);
    return session ? { booking, session } : [];
  });
  return inLearnersLanguages(db, seats);
}

export function inLearnersLanguages<Each extends Seat>(db: Database, seats: Each[]): Promise<Each[]> {
  const wordsIn = memoize((language: Language) => readSessionWords(db, language));
  return Promise.all(
    seats.map(async (seat) => ({
      ...seat,
      session: sessionIn(seat.session, await wordsIn(seat.booking.language)),
    })),
  );
}

export async function readSeat(db: Database, id: string): Promise<Seat | undefined> {
  return (await findSeats(db, 'id', [id]))[0];
}

/** A device can book and cancel without end, so its list is capped. Cancelled bookings are the first to be cut. */
const MOST_LISTED = 200;

export async function latestOfDevice(db: Database, deviceHash: string): Promise<string[]> {
  const latest = db
    .selectFrom('bookings')
    .select('id')
    .where('deviceHash', '=', deviceHash)
    .orderBy((row) => row('status', 'in', ['cancelled', 'left']))
    .orderBy('createdAt', 'desc');
  return idsOf(await latest.limit(MOST_LISTED).execute());
}

/** The parties that wait for a session, as a query. */
export const waitingParties = (db: Database, sessionId: string) =>
  db
    .selectFrom('bookings')
    .where('sessionId', '=', sessionId)
    .where('status', '=', 'waiting')
    .where('partyId', 'is', null);

/** How long a session's line is, and the last turn that was ever given out in it. */
export async function readLine(db: Database, sessionId: string) {
  const { parties, lastTurn } = await db
    .selectFrom('bookings')
    .select(({ fn, eb }) => [
      fn.countAll<number>().filterWhere('status', '=', 'waiting').as('parties'),
      fn.coalesce(fn.max<number>('turn'), eb.lit(0)).as('lastTurn'),
    ])
    .where('sessionId', '=', sessionId)
    .where('partyId', 'is', null)
    .executeTakeFirstOrThrow();
  return { parties, lastTurn };
}
