import type { WeekFigures } from '@cpr/core/staff/overview';
import { DAY, singaporeClock, startOfDay, WEEK } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { sql } from 'kysely';
import type { Context } from '../platform/context';
import { findBursts, listHolds } from './bursts/find';
import { readCalls } from './roster/entries';
import { toStaffSession } from './schedule/views';
import { heldBetween } from './sessions/queries';
import { addUp, countsOf } from './totals/counts';

const [WEEKS_BEFORE, WEEKS_AFTER] = [7, 3];
const MOST_UNMARKED = 5;
const total = (of: string) => sql<number>`sum(${sql.ref(of)})`;

async function readWeeks(context: Context, thisWeek: number): Promise<WeekFigures[]> {
  const start = thisWeek - WEEKS_BEFORE * WEEK;
  const weeks = range(WEEKS_BEFORE + 1 + WEEKS_AFTER);
  const sessions = heldBetween(context, start, start + weeks.length * WEEK);
  // Both databases round down when they divide whole numbers.
  const week = sql<number>`("startsAt" - ${sql.lit(start)}) / ${sql.lit(WEEK)}`.as('week');
  const seats = await sessions
    .select([week, total('capacity').as('seats'), total('seatsTaken').as('taken')])
    .groupBy('week')
    .execute();
  const marks = await sessions
    .innerJoin('bookings', 'bookings.sessionId', 'sessions.id')
    .select(({ fn }) => [week, 'status', 'cancelledBy', fn.countAll<number>().as('people')])
    .where('startsAt', '<', context.now() + DAY)
    .groupBy(['week', 'status', 'cancelledBy'])
    .execute();
  return weeks.map((at) => {
    const offered = seats.find((row) => row.week === at);
    const marked = marks.filter((row) => row.week === at);
    const { attended, noShows } = addUp(marked.map((mark) => countsOf(mark, mark.people)));
    return {
      from: start + at * WEEK,
      seats: offered?.seats ?? 0,
      taken: offered?.taken ?? 0,
      attended,
      noShows,
    };
  });
}

/** The courses' part of the console's Today page. */
export async function sessionsOverview(context: Context) {
  const now = context.now();
  const midnight = startOfDay(now);
  const thisWeek = midnight - singaporeClock(now).weekday * DAY;

  const today = await heldBetween(context, midnight, midnight + DAY)
    .selectAll()
    .orderBy('startsAt')
    .orderBy('venueName')
    .execute();
  const unmarked = await heldBetween(context, midnight - 2 * WEEK, midnight)
    .selectAll()
    .where((row) =>
      row.exists(
        row
          .selectFrom('bookings')
          .select('bookings.id')
          .whereRef('sessionId', '=', 'sessions.id')
          .where('status', '=', 'confirmed'),
      ),
    )
    .orderBy('startsAt', 'desc')
    .limit(MOST_UNMARKED)
    .execute();

  return {
    today: today.map(toStaffSession),
    unmarked: unmarked.map(toStaffSession),
    weeks: await readWeeks(context, thisWeek),
    thisWeek,
    toRing: (await readCalls(context)).filter(({ mustRing }) => mustRing).length,
    bursts: await findBursts(context.db, now),
    holds: await listHolds(context.db, now),
  };
}
