import { DAY } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { signedIn } from '../../staff/testing';
import { databases } from '../../testing/vitest';
import { closeWaitingLists } from '../bookings/close-lists';
import { forgetPastLearners } from '../bookings/forget';
import { bookingService } from '../bookings/test-service';
import { addBooking, people } from '../bookings/testing';
import { markAttendance } from '../roster/desk';
import { withSeats } from '../seats/lock';
import { addSession } from '../sessions/testing';
import { readYear } from './read-year';

const inBrief = (rows) =>
  rows
    .filter(({ booked, unmet }) => booked + unmet > 0)
    .map(({ label, booked, attended, noShows, unmet }) => [label, booked, attended, noShows, unmet]);

describe.each(databases)("the year's numbers on %s", (database) => {
  test('count people by month, area, language and age, the same after erasure and anonymising', async () => {
    const service = await bookingService(database);
    const { context, clock, app } = service;
    // In Singapore this is already 1 April.
    const april = await addSession(context, {
      startsAt: '2030-03-31T23:30:00Z',
      capacity: 3,
      area: '=Bedok',
      language: 'Malay',
    });
    const may = await addSession(context, { startsAt: '2030-05-10T02:00:00Z' });
    const calledOff = await addSession(context, { startsAt: '2030-05-11T02:00:00Z' });
    const family = await addBooking(context, april.id, { others: people(2) });
    await addBooking(context, april.id, { ageBand: '60plus', orWait: true });
    await service.leave(await addBooking(context, april.id, { orWait: true }));
    await addBooking(context, may.id, { ageBand: '18to39' });
    await service.cancel(await addBooking(context, may.id));
    await addBooking(context, calledOff.id);
    await addSession(context, { id: calledOff.id, startsAt: calledOff.startsAt, cancelled: true });

    clock.now = Date.parse(april.endsAt);
    await closeWaitingLists(context);
    for (const [at, { id }] of [family, ...family.others].entries())
      await withSeats(context, (lock) => markAttendance(lock, id, at < 2 ? 'attended' : 'noShow'));

    const totals = await readYear(context, 2030);
    expect(totals.total).toEqual({ booked: 4, attended: 2, noShows: 1, unmet: 1 });
    expect(Object.values(totals.by).map(inBrief)).toEqual([
      [['April 2030', 3, 2, 1, 1], ['May 2030', 1, 0, 0, 0]],
      [['=Bedok', 3, 2, 1, 1], ['Bishan', 1, 0, 0, 0]],
      [['Malay', 3, 2, 1, 1], ['English', 1, 0, 0, 0]],
      [['Under 18', 2, 1, 1, 0], ['18 to 39', 1, 0, 0, 0], ['40 to 59', 1, 1, 0, 0], ['60 or over', 0, 0, 0, 1]],
    ]); // prettier-ignore

    await app.inject({ method: 'DELETE', url: `/api/devices/${family.deviceId}` });
    expect(await readYear(context, 2030)).toEqual(totals);
    clock.now += 200 * DAY;
    await forgetPastLearners(context);
    await forgetPastLearners(context);
    expect(await context.db.selectFrom('bookings').select('ageBand').distinct().execute()).toEqual([
      { ageBand: null },
    ]);
    expect(await readYear(context, 2030)).toEqual(totals);

    const coordinator = await signedIn(service, 'coordinator');
    expect((await coordinator.get('/totals.csv?year=2030')).body).toContain(`Area,"'=Bedok",3,2,1,1`);
    expect((await coordinator.get('/totals?year=2029')).json()).toMatchObject({
      years: [2030, 2029],
      total: { booked: 0 },
    });
  });
});
