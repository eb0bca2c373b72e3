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
const total = (of: string) => sql<number>`coalesce(sum(${sql.ref(of)}), 0)`;

async function readWeek(context: Context, from: number): Promise<WeekFigures> {
  const sessions = heldBetween(context, from, from + WEEK);
  const seats = await sessions
    .select([total('capacity').as('seats'), total('seatsTaken').as('taken')])
    .executeTakeFirstOrThrow();
  const marks = await context.db
    .selectFrom('bookings')
    .select(({ fn }) => ['status', 'cancelledBy', fn.countAll<number>().as('people')])
    .where('sessionId', 'in', sessions.select('id').where('startsAt', '<', context.now() + DAY))
    .groupBy(['status', 'cancelledBy'])
    .execute();
  const { attended, noShows } = addUp(marks.map((mark) => countsOf(mark, mark.people)));
  return { from, ...seats, attended, noShows };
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
  const weeks = [];
  for (const week of range(-WEEKS_BEFORE, WEEKS_AFTER + 1))
    weeks.push(await readWeek(context, thisWeek + week * WEEK));

  return {
    today: today.map(toStaffSession),
    unmarked: unmarked.map(toStaffSession),
    weeks,
    thisWeek,
    toRing: (await readCalls(context)).filter(({ mustRing }) => mustRing).length,
    bursts: await findBursts(context.db, now),
    holds: await listHolds(context.db, now),
  };
}
