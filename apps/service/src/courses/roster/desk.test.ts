import { DAY, HOUR } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { cancelSession, deleteSessions } from '../schedule/changes';
import { addSession } from '../sessions/testing';
import { withSeats } from '../seats/lock';
import { databases } from '../../testing/vitest';
import { bookForCaller, cancelForCaller, markAttendance } from './desk';
import { bookingService } from '../bookings/test-service';
import { addBooking } from '../bookings/testing';

const caller = { fullName: 'Test Caller', mobile: '61234567', consent: true };

async function atTheDesk(database) {
  const service = await bookingService(database);
  const run = (operation, ...given) => withSeats(service.context, (lock) => operation(lock, ...given));
  return { ...service, run };
}

describe.each(databases)('staff on %s', (database) => {
  test('a caller needs no e-mail, takes a seat, and is listed to be rung when the session is cancelled', async () => {
    const { context, run } = await atTheDesk(database);
    const { id } = await addSession(context, { capacity: 3, seatsTaken: 1 });
    await addBooking(context, id);
    await run(bookForCaller, id, caller);
    await expect(run(bookForCaller, id, caller)).rejects.toMatchObject({ code: 'session-full' });
    expect((await run(cancelSession, id)).toRing).toMatchObject([{ mobile: '61234567' }]);
    expect((await run(cancelSession, id)).toRing).toEqual([]);
    await expect(addSession(context, { id })).rejects.toMatchObject({ code: 'session-cancelled' });
  });

  test('the centre can cancel within the last day', async () => {
    const { context, run, clock, bookingsOf } = await atTheDesk(database);
    const booking = await addBooking(context, (await addSession(context, { startsAt: clock.now + HOUR })).id);
    await run(cancelForCaller, booking.id);
    expect(await bookingsOf(booking)).toMatchObject([{ cancelledBy: 'staff', session: { seatsTaken: 0 } }]);
    await expect(run(markAttendance, booking.id, 'attended')).rejects.toMatchObject({
      code: 'booking-cancelled',
    });
  });

  test('attendance is marked from the door opening, and keeps the seat', async () => {
    const { context, run, clock, bookingsOf, post } = await atTheDesk(database);
    const { id, startsAt } = await addSession(context);
    const booking = await addBooking(context, id);
    await expect(run(markAttendance, booking.id, 'noShow')).rejects.toMatchObject({
      code: 'too-early-to-mark',
    });
    clock.now = Date.parse(startsAt) - HOUR;
    for (const status of ['noShow', 'confirmed', 'attended']) {
      await run(markAttendance, booking.id, status);
      expect(await bookingsOf(booking)).toMatchObject([{ status, session: { seatsTaken: 1 } }]);
    }
    expect((await post(id, { deviceId: booking.deviceId })).json().code).toBe('already-booked');
  });

  test("a no-show's seat goes to someone who walks in, and only then", async () => {
    const { context, run, clock, bookingsOf, session } = await atTheDesk(database);
    const { id, startsAt } = await addSession(context, { capacity: 2 });
    const [absent, other] = [await addBooking(context, id), await addBooking(context, id)];
    clock.now = Date.parse(startsAt) + 1;
    await run(markAttendance, absent.id, 'noShow');
    const pair = { ...caller, others: [{ fullName: 'Test Friend' }] };
    await expect(run(bookForCaller, id, pair)).rejects.toMatchObject({ code: 'session-full' });
    await run(bookForCaller, id, caller);
    expect(await bookingsOf(absent)).toMatchObject([{ status: 'noShow', session: { seatsTaken: 2 } }]);

    await expect(run(markAttendance, absent.id, 'attended')).rejects.toMatchObject({ code: 'session-full' });
    await run(markAttendance, other.id, 'noShow');
    await run(markAttendance, absent.id, 'attended');
    expect((await session(id)).seatsTaken).toBe(2);
  });

  test('a booked session cannot shrink below its seats, move into the past or be deleted', async () => {
    const { context, run, clock, session } = await atTheDesk(database);
    const { id } = await addSession(context, { seatsTaken: 2 });
    await expect(addSession(context, { id, capacity: 1 })).rejects.toMatchObject({
      code: 'capacity-below-seats',
    });
    await expect(addSession(context, { id, startsAt: clock.now - DAY })).rejects.toMatchObject({
      code: 'moved-into-past',
    });
    await expect(run(deleteSessions, [id])).rejects.toMatchObject({ code: 'session-has-bookings' });
    expect(await addSession(context, { id, capacity: 2 })).toMatchObject({ status: 'full' });

    const mistake = await addSession(context);
    await run(deleteSessions, [mistake.id]);
    expect(await session(mistake.id)).toMatchObject({ code: 'session-not-found' });
  });

  test('a new description tells nobody; a move lets those who had booked cancel until the start', async () => {
    const { context, db, clock, cancel } = await atTheDesk(database);
    const { id, startsAt } = await addSession(context, { startsAt: clock.now + 3 * HOUR });
    const before = await addBooking(context, id);
    await addSession(context, { id, startsAt, description: 'Wear flat shoes' });
    expect(await db.selectFrom('outbox').select('kind').execute()).toEqual([{ kind: 'confirmed' }]);
    expect((await cancel(before)).statusCode).toBe(403);

    await addSession(context, { id, startsAt, venueName: 'Another Test Club' });
    expect((await cancel(before)).statusCode).toBe(200);
    expect((await cancel(await addBooking(context, id))).statusCode).toBe(403);
  });
});
