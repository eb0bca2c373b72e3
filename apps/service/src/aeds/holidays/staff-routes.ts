import { holidaySchema, type ListedHoliday } from '@cpr/core/aeds/holiday-list';
import { singaporeClock } from '@cpr/core/time';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { AEDS_REVISION } from '../registry/queries';
import { listHolidays } from './queries';

const resource = 'holidays';

export const holidayRoutes: StaffRoutes = (app, context) => {
  // From the start of this year, since a year's count says whether it is complete.
  app.get('/holidays', { config: { role: 'instructor' } }, async (): Promise<ListedHoliday[]> => {
    const thisYear = singaporeClock(context.now()).date.slice(0, 4);
    return (await listHolidays(context)).filter(({ date }) => date >= thisYear);
  });

  app.post('/holidays', { schema: { body: holidaySchema } }, async ({ body, staff }, reply) => {
    const { date, name } = body;
    const taken = new Refusal(409, 'already-listed', 'That date is a holiday already.');
    if (date < singaporeClock(context.now()).date) throw new Refusal(422, 'invalid', 'That date has passed.');
    if ((await listHolidays(context)).some((holiday) => holiday.date === date)) throw taken;
    await audited(context, staff, async (tx, audit) => {
      await bumpRevision(tx, AEDS_REVISION);
      const added = await tx
        .insertInto('holidays')
        .values({ date, name })
        .onConflict((conflict) => conflict.doNothing())
        .returning('date')
        .executeTakeFirst();
      if (!added) throw taken;
      await audit({ resource, recordId: date, summary: `Added the public holiday ${name}, ${date}` });
    });
    return reply.code(201).send({ date, name });
  });

  app.delete(
    '/holidays/:date',
    { schema: { params: holidaySchema.pick({ date: true }) } },
    ({ params: { date }, staff }) =>
      audited(context, staff, async (tx, audit) => {
        await bumpRevision(tx, AEDS_REVISION);
        const removed = await tx
          .deleteFrom('holidays')
          .where('date', '=', date)
          .returning('name')
          .executeTakeFirst();
        if (!removed) throw new Refusal(404, 'not-found', 'Staff have added no holiday on that date.');
        await audit({
          resource,
          recordId: date,
          summary: `Removed the public holiday ${removed.name}, ${date}`,
        });
        return {};
      }),
  );
};
