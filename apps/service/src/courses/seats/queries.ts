import type { Language } from '@cpr/core/language';
import { sessionIn } from '@cpr/core/translations';
import { memoize, uniq } from 'es-toolkit';
import { readSessions } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { Database } from '../../platform/db/database';
import { readSessionWords } from '../../content/translations/queries';
import type { BookingRow } from './schema';

export interface Seat {
  booking: BookingRow;
  session: SessionRow;
}

/** Bookings with their sessions, each in its learner's language. At most a thousand values at a time. */
export async function findSeats(
  db: Database,
  column: 'id' | 'deviceHash',
  values: string[],
): Promise<Seat[]> {
  if (values.length === 0) return [];
  const bookings = await db.selectFrom('bookings').selectAll().where(column, 'in', uniq(values)).execute();
  const sessionIds = bookings.map(({ sessionId }) => sessionId);
  const sessions = await readSessions(db, sessionIds);
  const seats = bookings.flatMap((booking) => {
    const session = sessions.get(booking.sessionId);
    return session ? { booking, session } : [];
  });
  return inLearnersLanguages(db, seats);
}

export function inLearnersLanguages(db: Database, seats: Seat[]): Promise<Seat[]> {
  const wordsIn = memoize((language: Language) => readSessionWords(db, language));
  return Promise.all(
    seats.map(async ({ booking, session }) => ({
      booking,
      session: sessionIn(session, await wordsIn(booking.language)),
    })),
  );
}

export async function readSeat(db: Database, id: string): Promise<Seat | undefined> {
  return (await findSeats(db, 'id', [id]))[0];
}
