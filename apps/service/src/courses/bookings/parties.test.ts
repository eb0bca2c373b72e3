import { HOUR } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { readEverything } from '../../testing/read-everything';
import { databases } from '../../testing/vitest';
import { addSession } from '../sessions/testing';
import { answer, fullService } from './test-service';
import { addBooking, bookingRequest, people } from './testing';

describe.each(databases)('parties on %s', (database) => {
  test('all get seats or none does, once, and cancel together', async () => {
    const { context, post, cancel, session, newMail } = await fullService(database);
    const { id } = await addSession(context, { capacity: 4 });
    expect(answer(await post(id, { others: people(4) }))).toEqual([409, 'session-full']);
    expect((await post(id, { others: people(5) })).json().errors).toEqual([
      { field: 'others', message: 'tooManyPeople' },
    ]);
    expect((await session(id)).seatsTaken).toBe(0);

    const request = bookingRequest(id, { others: people(2) });
    for (const reply of await Promise.all([post(id, request), post(id, request)])) {
      expect(reply.json()).toMatchObject({ others: people(2), session: { seatsTaken: 3 } });
    }
    expect(await newMail()).toMatchObject([
      { text: expect.stringContaining('3 people Test Learner Test Child A Test Child B') },
    ]);
    expect((await cancel(request)).json()).toMatchObject({
      others: [{ status: 'cancelled' }, { status: 'cancelled' }],
      session: { seatsTaken: 0 },
    });
  });

  test('people are added, renamed and dropped later, and a repeat changes nothing', async () => {
    const { context, patch, session, clock } = await fullService(database);
    const { id, startsAt } = await addSession(context, { capacity: 3 });
    const booking = await addBooking(context, id);
    const { others } = (await patch(booking, { others: people(2) })).json();
    expect((await patch(booking, { others: people(2) })).json()).toMatchObject({
      others,
      session: { seatsTaken: 3 },
    });
    expect(answer(await patch(booking, { fullName: 'Not Saved', others: people(3) }))).toEqual([
      409,
      'session-full',
    ]);
    expect((await patch(booking, {})).json()).toMatchObject({
      fullName: 'Test Learner',
      others,
      refCode: booking.refCode,
    });

    const renamed = { ...others[1], fullName: 'Test Corrected' };
    expect((await patch(booking, { others: [renamed] })).json().others).toEqual([renamed]);
    expect((await session(id)).seatsTaken).toBe(2);

    clock.now = Date.parse(startsAt) - 3 * HOUR;
    expect(answer(await patch(booking, { others: [] }))).toEqual([403, 'too-late-to-cancel']);
    expect((await patch(booking, { others: people(1) })).json()).toMatchObject({
      others: people(1),
      session: { seatsTaken: 2 },
    });
    expect(answer(await patch({ ...booking, deviceId: crypto.randomUUID() }, {}))).toEqual([
      404,
      'booking-not-found',
    ]);
    clock.now += 3 * HOUR;
    expect(answer(await patch(booking, { fullName: 'Too Late' }))).toEqual([409, 'too-late-to-change']);
  });

  test('each has their own attendance, and erasing the device erases them all', async () => {
    const { app, context, db, clock, clerk, read, bookingsOf } = await fullService(database);
    const { id } = await addSession(context, { startsAt: clock.now + HOUR });
    await addBooking(context, id, { fullName: 'Test Dee' });
    const booking = await addBooking(context, id, { others: people(2), mobile: '91234567' });
    const { entries } = await read(`/sessions/${id}/roster`);
    expect(entries.map(({ fullName }) => fullName)).toEqual([
      'Test Dee',
      'Test Learner',
      'Test Child A',
      'Test Child B',
    ]);
    await clerk.post(`/bookings/${entries[2].id}/attendance`, { version: 1, status: 'attended' });
    await clerk.post(`/bookings/${entries[3].id}/cancel`, { version: 1 });
    expect(await bookingsOf(booking)).toMatchObject([
      {
        status: 'confirmed',
        others: [{ status: 'attended' }, { status: 'cancelled' }],
        session: { seatsTaken: 3 },
      },
    ]);

    await app.inject({ method: 'DELETE', url: `/api/devices/${booking.deviceId}` });
    expect(
      Object.values(await readEverything(db))
        .flat()
        .filter((row) => /test.child|test.learner|91234567/i.test(row)),
    ).toEqual([]);
  });

  test('a corrected address is sent the booking, and what went to the mistyped one stops working', async () => {
    const { app, context, patch, newMail, clerk, bookingsOf } = await fullService(database);
    const booking = await addBooking(context, (await addSession(context)).id, { email: 'typo@example.com' });
    const linksIn = ({ text }) => ({
      cancel: /\/cancel\/\S+/.exec(text)[0],
      token: /token=(\S+)/.exec(text)[1],
    });
    const old = linksIn((await newMail())[0]);
    await patch(booking, { email: 'right@example.com' });
    await patch(booking, { email: 'right@example.com' });
    const mails = await newMail();
    expect(mails).toMatchObject([
      { to: 'right@example.com', subject: expect.stringContaining(booking.refCode) },
    ]);
    expect((await app.inject(old.cancel)).statusCode).toBe(404);
    const body = { token: old.token, deviceId: crypto.randomUUID() };
    expect(answer(await app.inject({ method: 'POST', url: '/api/booking-links/use', body }))).toEqual([
      404,
      'link-not-valid',
    ]);
    expect((await app.inject(linksIn(mails[0]).cancel)).statusCode).toBe(200);
    expect((await app.inject(booking.calendar.icsPath)).statusCode).toBe(200);

    const path = `/bookings/${booking.id}`;
    expect(answer(await clerk.put(path, { version: 1, fullName: 'Stale' }))).toEqual([409, 'stale']);
    expect(answer(await clerk.put(path, { version: 3, email: null }))).toEqual([422, 'invalid']);
    await clerk.put(path, { version: 3, fullName: 'Test Corrected' });
    expect(await bookingsOf(booking)).toMatchObject([
      { fullName: 'Test Corrected', refCode: booking.refCode },
    ]);
  });
});
