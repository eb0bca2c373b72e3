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

/** Reads the translations of sessions once for each language that it is asked for. */
export const sessionWordsReader = (db: Database) =>
  memoize((language: Language) => readSessionWords(db, language));

/** Gives each booking its session, in its learner's language. */
export async function withSessions(db: Database, bookings: BookingRow[]): Promise<Seat[]> {
  const sessionIds = bookings.map(({ sessionId }) => sessionId);
  const sessions = await readSessions(db, sessionIds);
  const wordsIn = sessionWordsReader(db);
  const seats: Seat[] = [];
  for (const booking of bookings) {
    const session = sessions.get(booking.sessionId);
    if (session) seats.push({ booking, session: sessionIn(session, await wordsIn(booking.language)) });
  }
  return seats;
}

export async function readSeats(db: Database, ids: string[]): Promise<Seat[]> {
  return withSessions(db, await readBookings(db, 'id', ids));
}

export async function readSeat(db: Database, id: string): Promise<Seat | undefined> {
  return (await readSeats(db, [id]))[0];
}

/** A device can book and cancel without end, so its list is capped. Cancelled bookings are the first to be cut. */
const MOST_LISTED = 200;

export function latestOfDevice(db: Database, deviceHash: string): Promise<BookingRow[]> {
  return db
    .selectFrom('bookings')
    .selectAll()
    .where('deviceHash', '=', deviceHash)
    .orderBy((row) => row('status', 'in', ['cancelled', 'left']))
    .orderBy('createdAt', 'desc')
    .limit(MOST_LISTED)
    .execute();
}

/** A waiting party's place in line, where 1 is next. */
export async function readPlace(db: Database, { sessionId, turn }: BookingRow): Promise<number> {
  const { place } = await db
    .selectFrom('bookings')
    .select(({ fn }) => fn.countAll<number>().as('place'))
    .where('sessionId', '=', sessionId)
    .where('status', '=', 'waiting')
    .where('partyId', 'is', null)
    .where('turn', '<=', turn)
    .executeTakeFirstOrThrow();
  return place;
}

/** How long a session's line is, and the last turn that was ever given out in it. */
export function readLine(db: Database, sessionId: string) {
  return db
    .selectFrom('bookings')
    .select(({ fn, eb }) => [
      fn.countAll<number>().filterWhere('status', '=', 'waiting').as('parties'),
      fn.coalesce(fn.max<number>('turn'), eb.lit(0)).as('lastTurn'),
    ])
    .where('sessionId', '=', sessionId)
    .where('partyId', 'is', null)
    .executeTakeFirstOrThrow();
}
