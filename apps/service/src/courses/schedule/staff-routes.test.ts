import { readdir } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY, HOUR } from '@cpr/core/time';
import { readSheet } from 'read-excel-file/node';
import { describe, expect, test } from 'vitest';
import { bookingMail } from '../messages/mail';
import { addBooking } from '../bookings/testing';
import { addSession, sessionDetails } from '../sessions/testing';
import { deliver } from '../../platform/outbox/delivery';
import { registerTestDevice } from '../../devices/push/testing';
import { freePort } from '../../testing/free-port';
import { readEverything } from '../../testing/read-everything';
import { databases, testService } from '../../testing/vitest';
import { signedIn } from '../../staff/testing';

/** A Wednesday, at 01:00 in Singapore, when it is still Tuesday in UTC. */
const START = Date.parse('2027-03-10T01:00+08:00');
const caller = { fullName: 'Test Caller', mobile: '+65 6123 4567', consent: true };

async function desk(database, env) {
  const clock = { now: START };
  const service = await testService(database, { now: () => clock.now, env });
  const clerk = await signedIn(service, 'coordinator');
  const read = async (path) => (await clerk.get(path)).json();
  return { ...service, service, clock, clerk, read };
}

describe.each(databases)('sessions and rosters on %s', (database) => {
  test('a weekly session is added once for each week, and not in the past', async () => {
    const { app, clerk } = await desk(database);
    await clerk.post('/sessions', {
      ...sessionDetails(START, { startsAt: '2027-03-24T19:00+08:00' }),
      weeks: 3,
    });
    expect((await app.inject('/api/sessions')).json().map(({ startsAt }) => startsAt)).toEqual([
      '2027-03-24T11:00:00.000Z',
      '2027-03-31T11:00:00.000Z',
      '2027-04-07T11:00:00.000Z',
    ]);
    expect((await clerk.post('/sessions', sessionDetails(START - 30 * DAY))).statusCode).toBe(422);
  });

  test('a series is deleted but for what has been booked, and nothing else is offered for deleting', async () => {
    const { context, clerk, read } = await desk(database);
    const alone = await addSession(context);
    const first = (await clerk.post('/sessions', { ...sessionDetails(START), weeks: 4 })).json();
    const gone = await addBooking(context, first.id);
    await clerk.post(`/bookings/${gone.id}/cancel`, { version: 1 });
    expect(await read(`/sessions/${first.id}`)).toMatchObject({
      seatsTaken: 0,
      isDeletable: false,
      series: { upcoming: 4, deletable: 3 },
    });
    expect((await clerk.delete(`/sessions/${first.id}/series`, first)).json()).toEqual({
      deleted: 3,
      kept: 1,
    });
    expect((await read('/sessions')).data.map(({ id }) => id).sort()).toEqual([alone.id, first.id].sort());
  });

  test('a booking is found whatever its apostrophes and accents, and by its address', async () => {
    const { context, read } = await desk(database);
    await addBooking(context, (await addSession(context)).id, {
      fullName: 'Seán O’Brien',
      email: 'sean.ob@example.com',
    });
    for (const text of ["o'brien", 'O’BRIEN', 'obrien sean', 'SEÁN', 'Sean.OB@example.com']) {
      expect((await read(`/bookings?q=${encodeURIComponent(text)}`)).total, text).toBe(1);
    }
    expect((await read("/bookings?q='")).total).toBe(0);
  });

  test('the list starts today, and shows the past with the latest first', async () => {
    const { context, read } = await desk(database);
    for (const days of [-2, -1, 1])
      await addSession(context, { id: `day${days}`, startsAt: START + days * DAY });
    await addSession(context, { id: 'off', cancelled: true });
    const listed = async (query) => (await read(`/sessions${query}`)).data.map(({ id }) => id);
    expect(await listed('')).toEqual(['day1', 'off']);
    expect(await listed('?show=past')).toEqual(['day-1', 'day-2']);
    expect(await listed('?show=cancelled')).toEqual(['off']);
    expect(await listed('?show=all&perPage=3&page=2')).toEqual(['off']);
  });

  test('capacity cannot go below the seats taken, even those taken while the form was open', async () => {
    const { context, clerk, read } = await desk(database);
    const { id } = await addSession(context);
    const opened = await read(`/sessions/${id}`);
    await Promise.all([addBooking(context, id), addBooking(context, id)]);
    const refused = (await clerk.put(`/sessions/${id}`, { ...opened, capacity: 1 })).json();
    expect(refused.errors).toEqual([{ field: 'capacity', message: expect.stringContaining('2') }]);
    expect((await clerk.put(`/sessions/${id}`, { ...opened, capacity: 2 })).json().status).toBe('full');
  });

  test('of two people who save one version together, one is told', async () => {
    const { context, clerk, read } = await desk(database);
    const path = `/sessions/${(await addSession(context)).id}`;
    const opened = await read(path);
    const replies = await Promise.all(['One', 'Other'].map((title) => clerk.put(path, { ...opened, title })));
    expect(replies.map((reply) => reply.json().code).sort()).toEqual(['stale', undefined]);
    expect((await read(path)).title).toBe(replies.find((reply) => reply.statusCode === 200).json().title);
    expect((await clerk.post(`${path}/cancel`, opened)).json().code).toBe('stale');
  });

  test('moving or cancelling lists those without e-mail, and the log names nobody', async () => {
    const { context, clerk, read } = await desk(database);
    const { id } = await addSession(context);
    const path = `/sessions/${id}`;
    await addBooking(context, id);
    const { refCode } = (await clerk.post(`${path}/bookings`, caller)).json();
    const leaver = (await clerk.post(`${path}/bookings`, { ...caller, fullName: 'Test Leaver' })).json();
    await clerk.post(`/bookings/${leaver.id}/cancel`, leaver);
    const toRing = async () => (await read(`${path}/roster`)).entries.filter(({ mustRing }) => mustRing);
    expect(await toRing()).toEqual([]);

    const moved = await clerk.put(path, { ...(await read(path)), venueName: 'Other Community Club' });
    expect(await toRing()).toMatchObject([
      { fullName: 'Test Caller', mobile: '61234567', status: 'confirmed' },
    ]);
    await clerk.post(`${path}/cancel`, moved.json());
    expect(await toRing()).toMatchObject([{ fullName: 'Test Caller', status: 'cancelled' }]);

    const log = JSON.stringify(await context.db.selectFrom('auditLog').selectAll().execute());
    expect(log).toMatch(
      new RegExp(`Booked with consent: ${refCode}.*Moved the session.*Cancelled the session`),
    );
    expect(log).not.toMatch(/Caller|Leaver|Learner|61234567|91234567/);
  });

  test('a booking is found by part of its name, number or code, and exported', async () => {
    const { context, clerk, read } = await desk(database);
    const { id } = await addSession(context);
    await addBooking(context, id, { fullName: '=测试 学员', mobile: '91234567' });
    const { refCode } = (await clerk.post(`/sessions/${id}/bookings`, caller)).json();
    const find = async (text) =>
      (await read(`/bookings?q=${encodeURIComponent(text)}`)).data.map(({ fullName }) => fullName);
    for (const text of ['caller TEST', '+65 6123 45', refCode.toLowerCase()])
      expect(await find(text)).toEqual(['Test Caller']);
    expect(await find('%')).toEqual([]);

    const sheet = await readSheet((await clerk.get(`/sessions/${id}/roster.xlsx`)).rawPayload);
    expect(sheet.map((row) => row.slice(0, 2))).toEqual([
      ['Name', 'Number'],
      ['=测试 学员', '91234567'],
      ['Test Caller', '61234567'],
    ]);
  });

  test('erasing a caller leaves nothing of them, frees their next seat, and spares who shares their number', async () => {
    const { app, context, clock, clerk, read } = await desk(database);
    const past = await addSession(context, { startsAt: START + HOUR });
    const next = await addSession(context);
    const book = async ({ id }, person) => (await clerk.post(`/sessions/${id}/bookings`, person)).json();
    const attended = await book(past, { ...caller, email: 'caller@example.com' });
    await clerk.post(`/bookings/${attended.id}/attendance`, { ...attended, status: 'attended' });
    await deliver(context, bookingMail);
    const { deviceId } = await addBooking(context, next.id, { fullName: 'TEST CALLER', mobile: '61234567' });
    await registerTestDevice(app, 'caller', { deviceId });
    await book(next, { ...caller, fullName: 'Test Spouse' });
    clock.now += 2 * DAY;
    const names = async (query) => (await read(`/bookings?${query}`)).data.map(({ fullName }) => fullName);
    expect(await names('q=caller')).toEqual(['Test Caller', 'TEST CALLER']);

    expect((await clerk.post(`/bookings/${attended.id}/erase`)).json()).toEqual({ erased: 2 });
    const rows = Object.values(await readEverything(context.db)).flat();
    expect(rows.filter((row) => /test.caller|caller@/i.test(row))).toEqual([]);
    const savedMail = await readdir(join(context.settings.DATA_DIR, 'mail'), { recursive: true });
    expect(savedMail).toEqual([]);
    expect(await names('q=61234567')).toEqual(['Test Spouse']);
    expect((await read(`/sessions/${next.id}`)).seatsTaken).toBe(1);
    expect((await read(`/sessions/${past.id}/roster`)).entries).toMatchObject([{ status: 'attended' }]);
    const log = await context.db.selectFrom('auditLog').select('summary').execute();
    expect(log.filter(({ summary }) => summary.startsWith('Erased on request'))).toHaveLength(2);
    expect((await clerk.post(`/bookings/${attended.id}/erase`)).json()).toEqual({ erased: 0 });
  });

  test('erasing one seat that has no number leaves the others of that name', async () => {
    const { context, clerk, read } = await desk(database);
    const path = `/sessions/${(await addSession(context, { seatsTaken: 3 })).id}`;
    const [seat] = (await read(`${path}/roster`)).entries;
    expect((await clerk.post(`/bookings/${seat.id}/erase`)).json()).toEqual({ erased: 1 });
    expect((await read(path)).seatsTaken).toBe(2);
  });

  test("the first page counts by Singapore's days and weeks, without cancelled sessions or samples", async () => {
    const { context, clock, clerk, read } = await desk(database);
    const session = await addSession(context, { startsAt: START + HOUR, capacity: 10 });
    await addSession(context, { startsAt: START + HOUR, cancelled: true });
    await addSession(context, { startsAt: START + HOUR, sample: true });
    await addSession(context, { startsAt: START + 23 * HOUR, capacity: 5 });
    for (const status of ['attended', 'attended', 'noShow', 'confirmed']) {
      const { id } = await addBooking(context, session.id);
      await clerk.post(`/bookings/${id}/attendance`, { status, version: 1 });
    }

    const { today, weeks, thisWeek } = await read('/overview');
    expect(today).toMatchObject([{ id: session.id }]);
    expect(weeks.filter(({ seats }) => seats > 0)).toEqual([
      { from: thisWeek, seats: 15, taken: 4, attended: 2, noShows: 1 },
    ]);
    expect(thisWeek).toBe(Date.parse('2027-03-08T00:00+08:00'));
    clock.now += DAY;
    expect((await read('/overview')).unmarked).toMatchObject([{ id: session.id }]);
  });

  test('mail that failed is listed with whom to ring, until it is dismissed', async () => {
    const { context, clerk, read } = await desk(database, {
      SMTP_URL: `smtp://127.0.0.1:${await freePort()}`,
    });
    await addBooking(context, (await addSession(context)).id, { mobile: '91234567' });
    await deliver(context, bookingMail, new AbortController().signal);
    const [message] = (await read('/mail')).data;
    expect(message).toMatchObject({ kind: 'confirmed', mobile: '91234567', attempts: 1 });
    await clerk.post(`/mail/${message.id}/retry`);
    expect((await read('/mail')).data).toMatchObject([{ dueAt: START }]);
    expect((await read('/overview')).undeliveredMail).toBe(1);
    await clerk.delete(`/mail/${message.id}`);
    expect((await read('/overview')).undeliveredMail).toBe(0);
  });
});
