import type { Overview, WeekFigures } from '@cpr/core/staff/overview';
import { DAY, singaporeClock, startOfDay, WEEK } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { sql } from 'kysely';
import { readRegistryDates } from '../aeds/registry/queries';
import type { Context } from '../platform/context';
import { countWaitingReports } from '../aeds/reports/queries';
import type { StaffRoutes } from './guard';
import { undeliveredMail } from '../courses/messages/staff-routes';
import { shownSessions, toStaffSession } from '../courses/sessions/staff-routes';

const [WEEKS_BEFORE, WEEKS_AFTER] = [7, 3];
const MOST_UNMARKED = 5;
const total = (of: string) => sql<number>`coalesce(sum(${sql.ref(of)}), 0)`;

const heldBetween = (context: Context, from: number, to: number) =>
  shownSessions(context)
    .where('startsAt', '>=', from)
    .where('startsAt', '<', to)
    .where('cancelledAt', 'is', null);

async function readWeek(context: Context, from: number): Promise<WeekFigures> {
  const sessions = heldBetween(context, from, from + WEEK);
  const seats = await sessions
    .select([total('capacity').as('seats'), total('seatsTaken').as('taken')])
    .executeTakeFirstOrThrow();
  const marks = await context.db
    .selectFrom('bookings')
    .select(({ fn }) => ['status', fn.countAll<number>().as('people')])
    .where('sessionId', 'in', sessions.select('id').where('startsAt', '<', context.now() + DAY))
    .groupBy('status')
    .execute();
  const marked = (as: string) => marks.find(({ status }) => status === as)?.people ?? 0;
  return { from, ...seats, attended: marked('attended'), noShows: marked('noShow') };
}

async function readAeds({ db }: Context): Promise<Overview['aeds']> {
  const { all, outOfService } = await db
    .selectFrom('aeds')
    .select(({ fn }) => [fn.countAll<number>().as('all'), total('outOfService').as('outOfService')])
    .executeTakeFirstOrThrow();
  return { inService: all - outOfService, outOfService, datedAt: (await readRegistryDates(db))?.datedAt };
}

export const overviewRoutes: StaffRoutes = (app, context) => {
  app.get('/overview', { config: { role: 'instructor' } }, async (): Promise<Overview> => {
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
    const mail = await undeliveredMail(context.db)
      .select(({ fn }) => fn.countAll<number>().as('messages'))
      .executeTakeFirstOrThrow();

    return {
      today: today.map(toStaffSession),
      unmarked: unmarked.map(toStaffSession),
      weeks,
      thisWeek,
      aeds: await readAeds(context),
      waitingReports: await countWaitingReports(context.db),
      undeliveredMail: mail.messages,
      sendsMail: context.settings.SMTP_URL !== undefined,
    };
  });
};
