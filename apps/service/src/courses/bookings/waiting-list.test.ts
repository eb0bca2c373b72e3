import { DAY, HOUR } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { readRevision } from '../../platform/db/revisions';
import { queueReminders } from '../messages/reminders';
import { markAttendance } from '../roster/desk';
import { withSeats } from '../seats/lock';
import { SESSIONS_REVISION } from '../sessions/queries';
import { addSession } from '../sessions/testing';
import { closeWaitingLists } from './close-lists';
import { answer, fullService } from './test-service';
import { addBooking, bookingRequest, people } from './testing';

/** A session whose seats each have a booking of their own. */
async function fullClass(database, capacity = 2) {
  const service = await fullService(database);
  const { id, startsAt } = await addSession(service.context, { capacity });
  const seated = [];
  while (seated.length < capacity) seated.push(await addBooking(service.context, id));
  await service.newMail();
  const wait = (overrides) => addBooking(service.context, id, { ...overrides, orWait: true });
  const statusOf = async (own) =>
    [...(await service.bookingsOf(own)), ...(await service.waitingOf(own))].find((each) => each.id === own.id)
      .status;
  return { ...service, id, start: Date.parse(startsAt), seated, wait, statusOf };
}

describe.each(databases)('the waiting list on %s', (database) => {
  test('one freed seat goes to the first of two, who is told and may cancel until the start', async () => {
    const { id, start, seated, join, post, cancel, waitingOf, bookingsOf, newMail, clock } =
      await fullClass(database);
    const [first, second] = [bookingRequest(id), bookingRequest(id)];
    const replies = await Promise.all([join(id, first), join(id, second), join(id, first)]);
    expect(replies.map((reply) => [reply.statusCode, reply.json().place])).toEqual([
      [201, 1],
      [201, 2],
      [201, 1],
    ]);
    expect(await newMail()).toMatchObject(
      Array(2).fill({ subject: expect.stringMatching(/^On the waiting list/), hasInvitation: false }),
    );

    await cancel(seated[0]);
    expect(answer(await post(id))).toEqual([409, 'session-full']);
    expect(await bookingsOf(first)).toMatchObject([
      { id: first.id, status: 'confirmed', fromWaitingList: true },
    ]);
    expect(await waitingOf(first)).toEqual([]);
    expect(await waitingOf(second)).toMatchObject([{ status: 'waiting', place: 1 }]);
    expect((await newMail()).filter(({ to }) => to !== seated[0].email)).toMatchObject([
      { to: first.email, subject: expect.stringMatching(/^You have a seat/), hasInvitation: true },
    ]);

    clock.now = start - HOUR;
    expect((await cancel(first)).statusCode).toBe(200);
    expect((await post(id)).statusCode).toBe(201);
  });

  test('no reply that release 0.2.0 reads has a status of the list', async () => {
    const { id, wait, post, cancel, leave, bookingsOf, app } = await fullClass(database);
    const own = await wait();
    for (const status of ['waiting', 'left']) {
      expect(await bookingsOf(own)).toEqual([]);
      expect(answer(await post(id, { id: own.id, deviceId: own.deviceId }))).toEqual([409, 'id-taken']);
      expect(answer(await cancel(own))).toEqual([404, 'booking-not-found']);
      expect(
        (await app.inject(`/api/bookings?deviceId=${own.deviceId}&include=waiting`)).json(),
      ).toMatchObject([{ status }]);
      expect((await leave(own)).json().status).toBe('left');
    }
  });

  test('a party that does not fit keeps its place, and the next one gets the seat', async () => {
    const { seated, wait, cancel, statusOf, waitingOf, patch } = await fullClass(database, 4);
    const [three, single, pair] = [
      await wait({ others: people(2) }),
      await wait(),
      await wait({ others: people(1) }),
    ];
    const statuses = () => Promise.all([three, single, pair].map(statusOf));
    await cancel(seated[0]);
    await cancel(seated[1]);
    expect(await statuses()).toEqual(['waiting', 'confirmed', 'waiting']);
    expect(await waitingOf(three)).toMatchObject([{ place: 1 }]);
    expect((await patch(pair, { others: [] })).json()).toMatchObject({
      status: 'confirmed',
      session: { seatsTaken: 4 },
    });
  });

  test('a device that books a free seat itself gives up its wait', async () => {
    const { id, seated, wait, cancel, post, statusOf } = await fullClass(database, 3);
    const byDevice = await wait({ others: people(1) });
    const next = await wait({ others: people(1) });
    await cancel(seated[0]);
    const direct = bookingRequest(id, { deviceId: byDevice.deviceId });
    expect((await post(id, direct)).statusCode).toBe(201);
    await cancel(direct);
    await cancel(seated[1]);
    expect(await Promise.all([byDevice, next].map(statusOf))).toEqual(['left', 'confirmed']);
  });

  test.each([
    { booked: 'Test Learner', rest: ['Test Child A', 'Test Child B'], ageBand: 'under18' },
    { booked: 'Test Child A', rest: ['Test Learner', 'Test Child B'], ageBand: '40to59' },
  ])(
    'when staff seat $booked alone, the rest of the party keeps its place',
    async ({ booked, rest, ageBand }) => {
      const { id, seated, wait, cancel, clerk, read, waitingOf, bookingsOf, newMail } = await fullClass(
        database,
        3,
      );
      const [family, next] = [await wait({ others: people(2) }), await wait({ others: people(1) })];
      await cancel(seated[0]);
      await newMail();
      await clerk.post(`/sessions/${id}/bookings`, {
        fullName: booked,
        mobile: family.mobile,
        consent: true,
      });

      const shrunk = { id: family.id, fullName: rest[0], ageBand, others: [{ fullName: rest[1] }] };
      expect(await waitingOf(family)).toMatchObject([{ ...shrunk, status: 'waiting', place: 1 }]);
      expect(await read(`/sessions/${id}`)).toMatchObject({ seatsTaken: 3, waiting: 4 });
      const mail = await newMail();
      expect(mail).toMatchObject([{ to: family.email, text: expect.stringContaining(rest.join(' ')) }]);
      expect(mail[0].text).not.toContain(booked);

      await Promise.all(seated.slice(1).map(cancel));
      expect(await bookingsOf(family)).toMatchObject([{ ...shrunk, status: 'confirmed' }]);
      expect(await waitingOf(next)).toMatchObject([{ place: 1 }]);
    },
  );

  test("someone who waits and is given a no-show's seat leaves the list", async () => {
    const { id, start, seated, wait, statusOf, clerk, context } = await fullClass(database);
    const { fullName, mobile, ...own } = await wait();
    await withSeats({ ...context, now: () => start }, (lock) => markAttendance(lock, seated[0].id, 'noShow'));
    await clerk.post(`/sessions/${id}/bookings`, { fullName, mobile, consent: true });
    expect(await statusOf(own)).toBe('left');
  });

  test('seats that are added, erased or dropped go to the list too', async () => {
    const { app, context, id, seated, wait, patch, statusOf, session } = await fullClass(database);
    const line = [await wait({ others: people(1) }), await wait(), await wait(), await wait()];
    const seatedCount = async () =>
      (await Promise.all(line.map(statusOf))).filter((status) => status === 'confirmed').length;
    await addSession(context, { id, capacity: 4 });
    expect(await seatedCount()).toBe(1);
    await app.inject({ method: 'DELETE', url: `/api/devices/${seated[0].deviceId}` });
    expect(await seatedCount()).toBe(2);
    await patch(line[0], { others: [] });
    expect(await seatedCount()).toBe(3);
    expect(await session(id)).toMatchObject({ status: 'full', seatsTaken: 4 });
  });

  test('it takes nobody twice, books a party that fits after all, and gives up no seat unasked', async () => {
    const { id, seated, wait, join, leave, cancel } = await fullClass(database);
    const own = await wait();
    expect(answer(await join(id, { deviceId: own.deviceId }))).toEqual([409, 'already-booked']);
    expect(answer(await join(id, { deviceId: seated[0].deviceId }))).toEqual([409, 'already-booked']);
    expect(answer(await join(id, { mobile: own.mobile }))).toEqual([409, 'same-person']);
    expect(answer(await join(id, { others: people(2) }))).toEqual([409, 'session-full']);
    await Promise.all(seated.map(cancel));
    expect(answer(await leave(own))).toEqual([409, 'already-booked']);
    expect((await join(id)).json()).toMatchObject({ status: 'confirmed', session: { status: 'full' } });
  });

  test('it closes 24 hours before, and with its session, and says so once', async () => {
    const { context, id, start, wait, join, waitingOf, newMail, clock } = await fullClass(database);
    const other = await addSession(context, { capacity: 1, seatsTaken: 1 });
    const [own, unlucky] = [await wait(), await addBooking(context, other.id, { orWait: true })];
    await newMail();
    await addSession(context, { id: other.id, cancelled: true });
    expect(await waitingOf(unlucky)).toMatchObject([{ status: 'closed', cancelledBy: 'session' }]);
    expect(await newMail()).toMatchObject([
      { subject: expect.stringMatching(/is cancelled$/), hasInvitation: false },
    ]);

    clock.now = start - DAY;
    await closeWaitingLists(context);
    expect(await waitingOf(own)).toMatchObject([{ status: 'waiting' }]);
    clock.now += 1;
    expect(answer(await join(id))).toEqual([409, 'waiting-list-closed']);
    await addSession(context, { id, startsAt: start, capacity: 3 });
    await Promise.all([closeWaitingLists(context), closeWaitingLists(context)]);
    expect(await waitingOf(own)).toMatchObject([{ status: 'closed' }]);
    expect(await newMail()).toMatchObject([
      { to: own.email, subject: expect.stringMatching(/^No seat came free/) },
    ]);
  });

  test('staff put a caller on it, and ring them when a seat comes', async () => {
    const { id, seated, cancel, clerk, read } = await fullClass(database);
    const caller = { fullName: 'Test Caller', mobile: '61234567', consent: true };
    expect(answer(await clerk.post(`/sessions/${id}/bookings`, caller))).toEqual([409, 'session-full']);
    await clerk.post(`/sessions/${id}/bookings`, { ...caller, orWait: true });
    expect(await read(`/sessions/${id}/roster`)).toMatchObject({
      session: { waiting: 1 },
      entries: [{}, {}],
      waitingList: [{ status: 'waiting' }],
    });
    await cancel(seated[0]);
    expect(await read('/calls')).toMatchObject([
      { fullName: 'Test Caller', call: { about: 'promoted', reason: 'noMail' } },
    ]);
  });

  test('joining, reminders and attendance leave the public list of sessions cached', async () => {
    const { context, db, start, seated, wait, clerk } = await fullClass(database);
    const before = await readRevision(db, SESSIONS_REVISION);
    await wait();
    await queueReminders({ ...context, now: () => start - 2 * DAY });
    expect(
      (await clerk.post(`/bookings/${seated[0].id}/attendance`, { version: 1, status: 'confirmed' }))
        .statusCode,
    ).toBe(200);
    expect(await db.selectFrom('outbox').select('id').where('kind', '=', 'reminder').execute()).not.toEqual(
      [],
    );
    expect(await readRevision(db, SESSIONS_REVISION)).toBe(before);
  });
});
