import { randomUUID } from 'node:crypto';
import { bookingSchema } from '@cpr/core/bookings/booking';
import { MAX_UPCOMING_BOOKINGS } from '@cpr/core/bookings/rules';
import { DAY, HOUR, MINUTE } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { readSession } from '../sessions/queries';
import { addSession } from '../sessions/testing';
import { withSeats } from '../seats/lock';
import { databases } from '../../testing/vitest';
import { newBooking, storeBookings } from '../seats/take';
import { answer, bookingService } from './test-service';
import { addBooking, bookingRequest, people } from './testing';

describe.each(databases)('booking on %s', (database) => {
  test('the last seat gives a code and fills the session', async () => {
    const { context, post, session, clock } = await bookingService(database);
    const { id } = await addSession(context, { capacity: 2, seatsTaken: 1 });
    const ignored = { status: 'attended', refCode: 'MINE', createdAt: '1999-01-01T00:00:00Z' };
    const reply = await post(id, { mobile: '+65 9123-4567', ...ignored });

    expect(reply.statusCode).toBe(201);
    expect(reply.headers['cache-control']).toBe('no-store');
    expect(bookingSchema.parse(reply.json())).toMatchObject({
      status: 'confirmed',
      mobile: '91234567',
      refCode: expect.stringMatching(/^[234679HKLMRSWY]{6}$/),
      createdAt: new Date(clock.now).toISOString(),
      session: { status: 'full', seatsTaken: 2 },
    });
    expect(await session(id)).toMatchObject({ status: 'full', seatsTaken: 2 });
    expect(answer(await post(id))).toEqual([409, 'session-full']);
  });

  test("a body that is not valid gets the form's own errors", async () => {
    const { context, post, session } = await bookingService(database);
    const { id } = await addSession(context);
    const reply = await post(id, { mobile: '9123 456', consent: false });
    expect(reply.statusCode).toBe(422);
    expect(reply.headers['content-type']).toContain('application/problem+json');
    expect(reply.json().errors).toEqual([
      { field: 'mobile', message: 'mobileDigitMissing' },
      { field: 'consent', message: 'consentMissing' },
    ]);
    expect((await post('a\0b')).statusCode).toBe(422);
    expect((await session(id)).seatsTaken).toBe(0);
  });

  test('the same id gives the same booking, whether sent together or after the start', async () => {
    const { context, post, session, clock, db } = await bookingService(database);
    const { id } = await addSession(context, { capacity: 1 });
    const request = bookingRequest(id);
    const replies = await Promise.all([post(id, request), post(id, request)]);
    clock.now += 30 * DAY;
    replies.push(await post(id, { ...request, id: request.id.toUpperCase() }));

    expect(replies.map((reply) => reply.statusCode)).toEqual([201, 201, 201]);
    expect(new Set(replies.map((reply) => reply.json().refCode)).size).toBe(1);
    expect((await session(id)).seatsTaken).toBe(1);
    expect(await db.selectFrom('outbox').select('kind').execute()).toEqual([{ kind: 'confirmed' }]);
  });

  test('each refusal has its own code', async () => {
    const { context, post, clock } = await bookingService(database);
    const [open, other] = [await addSession(context), await addSession(context)];
    const { id, deviceId } = await addBooking(context, open.id);
    const begun = await addSession(context, { startsAt: clock.now });
    const cancelled = await addSession(context, { cancelled: true });

    expect(answer(await post(open.id, { deviceId }))).toEqual([409, 'already-booked']);
    expect(answer(await post(open.id, { id }))).toEqual([409, 'id-taken']);
    expect(answer(await post(other.id, { id, deviceId }))).toEqual([409, 'id-taken']);
    expect(answer(await post(begun.id))).toEqual([409, 'session-started']);
    expect(answer(await post(cancelled.id))).toEqual([409, 'session-cancelled']);
    expect(answer(await post('unknown'))).toEqual([404, 'session-not-found']);
  });

  test('a code that is in use is replaced', async () => {
    const { context, db } = await bookingService(database);
    const { id } = await addSession(context);
    const { refCode } = await addBooking(context, id);
    const row = await readSession(db, id);
    const clashing = range(2).map(() => ({ ...newBooking(row, {}, 0), refCode }));
    await withSeats(context, (lock) => storeBookings(lock, clashing));
    const stored = (await db.selectFrom('bookings').select('refCode').execute()).map(
      (found) => found.refCode,
    );
    expect(new Set(stored)).toEqual(new Set([refCode, ...clashing.map((booking) => booking.refCode)]));
    expect(stored).toHaveLength(3);
  });

  test('cancelling opens a full session again, once, and the device may book again', async () => {
    const { context, post, cancel, session, bookingsOf } = await bookingService(database);
    const { id } = await addSession(context, { capacity: 1 });
    const booking = await addBooking(context, id);
    for (const reply of [await cancel(booking), await cancel(booking)]) {
      expect(reply.statusCode).toBe(200);
      expect(reply.json()).toMatchObject({ status: 'cancelled', cancelledBy: 'learner' });
    }
    expect(await session(id)).toMatchObject({ status: 'open', seatsTaken: 0 });
    expect((await post(id, { deviceId: booking.deviceId })).statusCode).toBe(201);
    expect((await bookingsOf(booking)).map(({ status }) => status).sort()).toEqual([
      'cancelled',
      'confirmed',
    ]);
  });

  test('cancelling is allowed exactly 24 hours before, and not a moment later', async () => {
    const { context, cancel, clock } = await bookingService(database);
    const { id } = await addSession(context, { startsAt: clock.now + 24 * HOUR });
    const [first, second] = [await addBooking(context, id), await addBooking(context, id)];
    expect((await cancel(first)).statusCode).toBe(200);
    clock.now += 1;
    expect(answer(await cancel(second))).toEqual([403, 'too-late-to-cancel']);
  });

  test("no reply, log line or error shows one device's details to another", async () => {
    const { app, context, post, cancel, bookingsOf, logs, db } = await bookingService(database, {
      LOG_LEVEL: 'debug',
    });
    const { id: sessionId } = await addSession(context);
    const own = bookingRequest(sessionId, { fullName: 'Private Learner', mobile: '98765432' });
    const { refCode } = (await post(sessionId, own)).json();
    const stranger = { id: own.id, deviceId: randomUUID() };

    const refused = await cancel(stranger);
    expect(refused.statusCode).toBe(404);
    expect(refused.body).toBe((await cancel({ ...stranger, id: randomUUID() })).body);
    expect(await bookingsOf(stranger)).toEqual([]);
    expect(await bookingsOf(own)).toMatchObject([{ status: 'confirmed' }]);
    expect(JSON.stringify(await db.selectFrom('bookings').selectAll().execute())).not.toContain(own.deviceId);

    const replies = [refused, await post(sessionId, stranger), await app.inject('/api/bookings')];
    replies.push(await app.inject('/api/sessions'));
    await db.schema.dropTable('outbox').execute();
    const failed = await post(sessionId, {
      ...own,
      ...stranger,
      id: randomUUID(),
      fullName: `${own.fullName} Junior`,
    });
    expect(failed.statusCode).toBe(500);
    expect(await bookingsOf(stranger)).toEqual([]);

    const seen = [...replies, failed].map(({ body }) => body).join() + logs.join();
    expect(seen).toContain('Request failed');
    for (const secret of [own.fullName, own.mobile, own.email, own.deviceId, refCode]) {
      expect(seen).not.toContain(secret);
    }
  });
});

describe.each(databases)('limits on %s', (database) => {
  test('an address has so many bookings a minute, and only a trusted proxy may name it', async () => {
    const { context, post, clock } = await bookingService(database, { BOOKINGS_PER_MINUTE: '1' });
    const { id } = await addSession(context);
    const status = async (from) => (await post(id, {}, from)).statusCode;
    const first = bookingRequest(id);
    await post(id, first, { via: '203.0.113.1' });

    const refused = await post(id, {}, { via: '203.0.113.1' });
    expect([...answer(refused), refused.headers['retry-after']]).toEqual([429, 'too-many-requests', '60']);
    expect((await post(id, first, { via: '203.0.113.1' })).statusCode).toBe(201);
    expect(await status({ via: '203.0.113.2' })).toBe(201);
    expect(await status({ via: '203.0.113.3, 203.0.113.1' })).toBe(429);
    expect(await status({ address: '::ffff:203.0.113.1', via: '203.0.113.4' })).toBe(429);
    expect(await status({ address: '2001:db8::1' })).toBe(201);
    expect(await status({ address: '2001:db8::2' })).toBe(429);
    clock.now += MINUTE;
    expect(await status({ via: '203.0.113.1' })).toBe(201);
  });

  test('a device holds only so many upcoming bookings, even when it asks for all at once', async () => {
    const { context, post, clock } = await bookingService(database);
    const deviceId = randomUUID();
    const sessions = await Promise.all(range(MAX_UPCOMING_BOOKINGS + 1).map(() => addSession(context)));
    const replies = await Promise.all(sessions.map(({ id }) => post(id, { deviceId })));
    expect(replies.filter((reply) => reply.statusCode !== 201).map(answer)).toEqual([
      [429, 'too-many-bookings'],
    ]);
    clock.now += 8 * DAY;
    expect((await post((await addSession(context)).id, { deviceId })).statusCode).toBe(201);
  });

  test('a number holds only so many upcoming seats, whatever the devices, parties and waiting lists', async () => {
    const { context, post, join, patch, cancel, clock } = await bookingService(database);
    const mobile = '91234567';
    const sessions = await Promise.all(range(6).map(() => addSession(context)));
    const full = await addSession(context, { capacity: 2, seatsTaken: 2 });
    const held = await Promise.all(
      sessions.slice(2).map(({ id }) => addBooking(context, id, { mobile, others: people(3) })),
    );
    const replies = await Promise.all(
      range(6).map((at) => post(sessions[0].id, { mobile: '+65 9123 4567', fullName: `Relative ${at}` })),
    );
    expect(replies.filter((reply) => reply.statusCode !== 201).map(answer)).toEqual(
      Array(2).fill([429, 'too-many-seats']),
    );
    expect(answer(await join(full.id, { mobile }))).toEqual([429, 'too-many-seats']);
    expect(answer(await patch(held[0], { others: people(4) }))).toEqual([429, 'too-many-seats']);
    expect(answer(await patch(await addBooking(context, sessions[1].id), { mobile }))).toEqual([
      429,
      'too-many-seats',
    ]);
    await cancel(held[0]);
    expect((await post(sessions[1].id, { mobile, others: people(3) })).statusCode).toBe(201);
    clock.now += 8 * DAY;
    expect((await post((await addSession(context)).id, { mobile })).statusCode).toBe(201);
  });
});

describe.each(databases)('what was shown, and who has booked, on %s', (database) => {
  test('a session that has moved since it was shown is not booked', async () => {
    const { context, post, join, session, clock } = await bookingService(database);
    const shown = await addSession(context);
    const { id } = shown;
    await addSession(context, { id, title: 'Another title', capacity: 30 });
    const request = bookingRequest(id, { shown });
    expect((await post(id, request)).statusCode).toBe(201);
    for (const change of [{ startsAt: clock.now + 8 * DAY }, { venueName: 'Other Club' }]) {
      await addSession(context, { id, ...change });
      for (const send of [post, join])
        expect(answer(await send(id, { shown }))).toEqual([409, 'session-changed']);
    }
    expect((await post(id, request)).statusCode).toBe(201);
    expect((await session(id)).seatsTaken).toBe(1);
  });

  test('the same name and number twice is caught, and relatives and namesakes are not', async () => {
    const { context, post, cancel } = await bookingService(database);
    const { id } = await addSession(context);
    const mobile = '91234567';
    const first = await addBooking(context, id, {
      mobile,
      fullName: 'Tan Ah Kow',
      others: [{ fullName: 'Sean O’Brien', ageBand: 'under18' }],
    });
    for (const fullName of ['tan ah-kow', 'AH KOW TAN', 'Tan Ahkow', "sean o'brien"]) {
      expect(answer(await post(id, { mobile, fullName })), fullName).toEqual([409, 'same-person']);
    }
    expect(answer(await post(id, { others: [...people(1), ...people(1)] }))).toEqual([409, 'same-person']);
    expect((await post(id, { mobile, fullName: 'Tan Ah Lian' })).statusCode).toBe(201);
    expect((await post(id, { fullName: 'Tan Ah Kow' })).statusCode).toBe(201);
    await cancel(first);
    expect((await post(id, { mobile, fullName: 'Tan Ah Kow' })).statusCode).toBe(201);
  });
});
