import { randomUUID } from 'node:crypto';
import { compact, countBy, pick, range, uniq } from 'es-toolkit';
import fc from 'fast-check';
import { describe, expect, onTestFinished, test } from 'vitest';
import { cancelSession, saveSessions } from '../schedule/changes';
import { Refusal } from '../../platform/http/problem';
import { bookForCaller } from '../roster/desk';
import { partiesOf } from '../seats/queries';
import { activeIn } from '../seats/active';
import { readSession } from '../sessions/queries';
import { addSession, sessionDetails } from '../sessions/testing';
import { hashDeviceId } from '../../devices/device-hash';
import { startMailServer } from '../../platform/mail/testing';
import { serveInProcess } from '../../testing/processes';
import { withSeats } from '../seats/lock';
import { databases, testInstallation } from '../../testing/vitest';
import { eraseDevice } from './forget';
import { openLinks } from './links';
import { bookingRequest, people } from './testing';

/** Two processes of the built service, and this one as staff, on one database. */
async function twoProcesses(database, env = {}) {
  const installation = await testInstallation(database, env);
  const { context } = await installation.start({ runJobs: false });
  const services = await Promise.all(range(2).map(() => serveInProcess(installation.env)));
  onTestFinished(() => Promise.all(services.map(({ stop }) => stop())));
  async function call(turn, method, path, body) {
    const headers = body && { 'content-type': 'application/json' };
    const url = `${services[turn % 2].address}/api${path}`;
    const reply = await fetch(url, { method, headers, body: JSON.stringify(body) });
    return { status: reply.status, body: await reply.json() };
  }
  return { context, db: context.db, call };
}

describe.each(databases)('two service processes on %s', (database) => {
  test('200 clients race for one seat, and exactly one gets it', async () => {
    const { context, db, call } = await twoProcesses(database);
    for (const seatsTaken of [0, 19]) {
      const { id, capacity } = await addSession(context, { capacity: seatsTaken + 1, seatsTaken });
      const replies = await Promise.all(
        range(200).map((turn) => call(turn, 'POST', '/bookings', bookingRequest(id))),
      );

      expect(countBy(replies, ({ status, body }) => body.code ?? status)).toEqual({
        201: 1,
        'session-full': 199,
      });
      expect(await db.selectFrom('bookings').select('id').where('sessionId', '=', id).execute()).toHaveLength(
        capacity,
      );
      for (const turn of [0, 1]) {
        expect((await call(turn, 'GET', `/sessions/${id}`)).body).toMatchObject({
          seatsTaken: capacity,
          status: 'full',
        });
      }
    }
  });

  test('after any mix of booking, cancelling and cancelling sessions, seats taken equal the live bookings', async () => {
    const { context, db, call } = await twoProcesses(database, { BOOKINGS_PER_MINUTE: '100000' });
    const step = fc.record({
      action: fc.oneof(
        { arbitrary: fc.constant('book'), weight: 22 },
        { arbitrary: fc.constant('repeat'), weight: 4 },
        { arbitrary: fc.constant('cancel'), weight: 12 },
        { arbitrary: fc.constantFrom('cancel session', 'erase'), weight: 2 },
      ),
      session: fc.nat(2),
      device: fc.nat(7),
      pick: fc.nat(),
    });
    const waves = fc.array(fc.array(step, { minLength: 10, maxLength: 25 }), { minLength: 3, maxLength: 4 });

    const mix = fc.asyncProperty(waves, async (steps) => {
      const sessions = await Promise.all([1, 3, 6].map((capacity) => addSession(context, { capacity })));
      const ids = sessions.map(({ id }) => id);
      const devices = range(8).map(() => randomUUID());
      const sent = [];
      const acknowledged = new Set();

      async function run({ action, session, device, pick }, turn) {
        if (action === 'erase') return eraseDevice(context, hashDeviceId(devices[device]));
        if (action === 'cancel session') {
          return withSeats(context, (lock) => cancelSession(lock, ids[session]));
        }
        if (action === 'book' || sent.length === 0)
          sent.push(bookingRequest(ids[session], { deviceId: devices[device] }));
        const request = action === 'book' ? sent.at(-1) : sent[pick % sent.length];
        const { status } = await (action === 'cancel'
          ? call(turn, 'DELETE', `/bookings/${request.id}?deviceId=${request.deviceId}`)
          : call(turn, 'POST', '/bookings', request));
        expect([200, 201, 404, 409]).toContain(status);
        if (status === 201) acknowledged.add(request.id);
      }
      for (const wave of steps) await Promise.all(wave.map(run));

      const bookings = await db.selectFrom('bookings').selectAll().where('sessionId', 'in', ids).execute();
      expect(new Set(bookings.map(({ id }) => id))).toEqual(acknowledged);
      for (const [turn, id] of ids.entries()) {
        const { body: session } = await call(turn, 'GET', `/sessions/${id}`);
        const live = bookings.filter(({ sessionId, status }) => sessionId === id && status === 'confirmed');
        expect(session.seatsTaken).toBe(live.length);
        expect(live.length).toBeLessThanOrEqual(session.status === 'cancelled' ? 0 : session.capacity);
        expect(new Set(live.map(({ deviceHash }) => deviceHash)).size).toBe(live.length);
      }
    });
    await fc.assert(mix, { numRuns: 10, endOnFailure: true });
  });

  test('200 clients race for a class with a waiting list, and its seats then go down the line in order', async () => {
    const { context, call } = await twoProcesses(database, { BOOKINGS_PER_MINUTE: '100000' });
    const { id } = await addSession(context, { capacity: 20 });
    const requests = range(200).map(() => bookingRequest(id));
    const replies = await Promise.all(
      requests.map((request, turn) => call(turn, 'POST', '/waiting-list', request)),
    );
    const places = replies.map(({ body }) => body.place ?? 0);
    expect(places.toSorted((a, b) => a - b)).toEqual([...Array(20).fill(0), ...range(1, 181)]);

    const leaving = requests.filter((_, at) => places[at] === 0);
    const outcomes = await Promise.all(
      leaving.flatMap(({ id: own, deviceId }, turn) => [
        call(turn, 'DELETE', `/bookings/${own}?deviceId=${deviceId}`),
        call(turn + 1, 'POST', '/bookings', bookingRequest(id)),
      ]),
    );
    expect(countBy(outcomes, ({ status, body }) => body.code ?? status)).toEqual({
      200: 20,
      'session-full': 20,
    });
    const seated = await context.db
      .selectFrom('bookings')
      .select('id')
      .where('status', '=', 'confirmed')
      .execute();
    expect(new Set(seated.map((row) => row.id))).toEqual(
      new Set(requests.filter((_, at) => places[at] > 0 && places[at] <= 20).map((each) => each.id)),
    );
  });

  test('after any mix of parties, waiting, changes, new phones and callers, every seat and place adds up', async () => {
    const { context, db, call } = await twoProcesses(database, { BOOKINGS_PER_MINUTE: '100000' });
    const links = await openLinks(db);
    const step = fc.record({
      action: fc.constantFrom(
        ...'book wait wait wait cancel cancel leave resize recover erase seats caller'.split(' '),
      ),
      session: fc.nat(1),
      person: fc.nat(9),
      size: fc.nat(3),
      pick: fc.nat(),
    });
    const waves = fc.array(fc.array(step, { minLength: 10, maxLength: 20 }), { minLength: 4, maxLength: 5 });

    const mix = fc.asyncProperty(waves, async (steps) => {
      const ids = (await Promise.all([3, 6].map((capacity) => addSession(context, { capacity })))).map(
        ({ id }) => id,
      );
      const persons = range(10).map(() => pick(bookingRequest(''), ['deviceId', 'mobile']));
      const sent = [];

      async function run({ action, session, person, size, pick: at }, turn) {
        const [sessionId, { deviceId, mobile }] = [ids[session], persons[person]];
        const asStaff = (work) =>
          withSeats(context, work).catch((error) => expect(error).toBeInstanceOf(Refusal));
        if (action === 'erase') return eraseDevice(context, hashDeviceId(deviceId));
        if (action === 'seats')
          return asStaff((lock) =>
            saveSessions(lock, [sessionDetails(lock.now, { id: sessionId, capacity: 3 + 2 * size })]),
          );
        if (action === 'caller') {
          return asStaff((lock) =>
            bookForCaller(lock, sessionId, { fullName: 'Test Learner', mobile, orWait: true }),
          );
        }
        const own = sent[at % sent.length] ?? bookingRequest(sessionId);
        const query = `${own.id}?deviceId=${own.deviceId}`;
        const request = bookingRequest(sessionId, { deviceId, mobile, others: people(size) });
        if (action === 'book' || action === 'wait') sent.push(request);
        const [method, path, body] = {
          book: ['POST', '/bookings', request],
          wait: ['POST', '/waiting-list', request],
          cancel: ['DELETE', `/bookings/${query}`],
          leave: ['DELETE', `/waiting-list/${query}`],
          resize: ['PATCH', `/bookings/${query}`, { others: people(size) }],
          recover: [
            'POST',
            '/booking-links/use',
            { deviceId, token: links.path('move', own.id).split('=')[1] },
          ],
        }[action];
        expect([200, 201, 404, 409]).toContain((await call(turn, method, path, body)).status);
      }

      for (const wave of steps) {
        await Promise.all(wave.map(run));
        for (const id of ids) {
          const { capacity, seatsTaken, waiting } = await readSession(db, id);
          const active = await activeIn(db, id).execute();
          const parties = partiesOf(active);
          const line = parties.filter(([first]) => first.status === 'waiting');
          expect([seatsTaken, waiting]).toEqual([active.length - line.flat().length, line.flat().length]);
          expect(parties.flat()).toHaveLength(active.length);
          for (const party of line) expect(party.length).toBeGreaterThan(capacity - seatsTaken);
          for (const party of parties) expect(uniq(party.map(({ status }) => status))).toHaveLength(1);
          const devices = compact(active.map(({ deviceHash }) => deviceHash));
          for (const keys of [
            devices,
            active.map((row) => row.fullName + row.mobile),
            line.map(([first]) => first.turn),
          ]) {
            expect(uniq(keys)).toEqual(keys);
          }
        }
      }
    });
    await fc.assert(mix, { numRuns: 6, endOnFailure: true });
  });

  test('they share one limit, and between them send each message once', async () => {
    const mail = await startMailServer();
    onTestFinished(mail.stop);
    const { context, db, call } = await twoProcesses(database, {
      SMTP_URL: mail.url,
      BOOKINGS_PER_MINUTE: '60',
    });
    const { id } = await addSession(context, { capacity: 100 });
    const replies = await Promise.all(
      range(70).map((turn) => call(turn, 'POST', '/bookings', bookingRequest(id))),
    );
    expect(countBy(replies, ({ status }) => status)).toEqual({ 201: 60, 429: 10 });

    await expect.poll(() => db.selectFrom('outbox').select('id').execute(), { timeout: 40_000 }).toEqual([]);
    const booked = replies.flatMap(({ body }) => body.email ?? []);
    expect(mail.received.map(({ to }) => to.text).sort()).toEqual(booked.sort());
  });
});
