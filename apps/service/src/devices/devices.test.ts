import { randomUUID } from 'node:crypto';
import { DAY } from '@cpr/core/time';
import { describe, expect, onTestFinished, test } from 'vitest';
import { REGISTRATIONS } from '.';
import { forgetPastLearners } from '../courses/bookings/forget';
import { queueReminders } from '../courses/messages/reminders';
import { addBooking } from '../courses/bookings/testing';
import { addSession } from '../courses/sessions/testing';
import { deliver } from '../platform/outbox/delivery';
import { bookingPush } from '../courses/messages/push';
import { startFakeExpo } from './push/fake-expo';
import { registerTestDevice, testToken } from './push/testing';
import { tidyJob } from './push/tidy';
import { databases, testService } from '../testing/vitest';

const STARTS_AT = Date.parse('2027-03-09T19:00:00+08:00');

describe.each(databases)('devices on %s', (database) => {
  async function setUp(sessionDetails = {}) {
    const expo = await startFakeExpo();
    onTestFinished(expo.stop);
    const clock = { now: STARTS_AT - 7 * DAY };
    const options = { now: () => clock.now, env: { EXPO_BASE_URL: expo.url }, demo: sessionDetails.sample };
    const { app, context } = await testService(database, options);
    const session = await addSession(context, { startsAt: STARTS_AT, ...sessionDetails });
    const booking = await addBooking(context, session.id);
    await registerTestDevice(app, 'learner', { deviceId: booking.deviceId, news: false });
    const rows = (table) => context.db.selectFrom(table).selectAll().execute();
    async function change(details) {
      await addSession(context, { id: session.id, startsAt: STARTS_AT, ...sessionDetails, ...details });
      await deliver(context, bookingPush);
    }
    return { expo, clock, app, context, session, booking, rows, change };
  }

  test('a learner who asked is told of a reminder, a move and a cancellation, in Singapore time', async () => {
    const { expo, clock, app, context, session, change } = await setUp();
    const { deviceId } = await addBooking(context, session.id);
    await registerTestDevice(app, 'reader', { deviceId, bookings: false });
    await addBooking(context, session.id);

    clock.now = STARTS_AT - 2 * DAY;
    await queueReminders(context);
    await deliver(context, bookingPush);
    await change({ startsAt: STARTS_AT + DAY });
    await change({ startsAt: STARTS_AT + DAY, cancelled: true });

    const common = { to: testToken('learner'), data: { route: '/bookings' }, channelId: 'bookings' };
    expect(expo.messages()).toMatchObject([
      { ...common, title: 'Your CPR course is coming up', body: expect.stringMatching(/9 Mar.*7:00/) },
      {
        ...common,
        title: 'Your CPR course has moved',
        body: expect.stringMatching(/10 Mar.*Test Community Club/),
      },
      { ...common, title: 'Your CPR course is cancelled' },
    ]);
    expect(JSON.stringify(expo.messages())).not.toMatch(/Test Learner|91234567|example\.com/);
  });

  test('a notice about a sample session says that it is one', async () => {
    const { expo, change } = await setUp({ sample: true });
    await change({ cancelled: true });
    expect(expo.messages()[0].title).toMatch(/^Sample, not a real course/);
  });

  test("deleting a device's details erases them, frees its seat, and leaves other people's", async () => {
    const { app, context, session, booking, rows, change } = await setUp();
    await addBooking(context, session.id, { fullName: 'Other Learner', mobile: '81234567' });
    await change({ startsAt: STARTS_AT + DAY });
    expect(await rows('pushTickets')).toHaveLength(1);

    for (let asked = 0; asked < 2; asked++) {
      const reply = await app.inject({ method: 'DELETE', url: `/api/devices/${booking.deviceId}` });
      expect([reply.statusCode, reply.headers['cache-control']]).toEqual([204, 'no-store']);
    }
    const tables = (await context.db.introspection.getTables()).map(({ name }) => rows(name));
    const everything = JSON.stringify(await Promise.all(tables));
    for (const detail of ['Test Learner', '91234567', booking.email, 'PushToken']) {
      expect(everything).not.toContain(detail);
    }
    expect(everything).toContain('Other Learner');
    expect(await rows('pushTickets')).toEqual([]);
    expect(await rows('sessions')).toMatchObject([{ seatsTaken: 1 }]);
  });

  test('a token held only for a booking goes when the booking is anonymised', async () => {
    const { app, clock, context, rows } = await setUp();
    await registerTestDevice(app, 'reader');
    clock.now = STARTS_AT + 91 * DAY;
    await tidyJob([bookingPush.name]).run(context);
    expect(await rows('pushDevices')).toHaveLength(2);
    await forgetPastLearners(context);
    await tidyJob([bookingPush.name]).run(context);
    expect(await rows('pushDevices')).toMatchObject([{ token: testToken('reader') }]);
  });

  test('any device id that can book can also be erased', async () => {
    const { app, context, session, rows } = await setUp();
    const deviceId = '12345678-1234-0234-0234-123456789abc';
    await addBooking(context, session.id, { deviceId, fullName: 'Other Learner' });
    expect((await app.inject({ method: 'DELETE', url: `/api/devices/${deviceId}` })).statusCode).toBe(204);
    expect(JSON.stringify(await rows('bookings'))).not.toContain('Other Learner');
  });

  test('the IPv6 addresses of one home share a limit on registering, which never stops an erasure', async () => {
    const { app, context } = await setUp();
    const url = `/api/devices/${randomUUID()}`;
    const payload = { token: 'ExponentPushToken[made-up]', news: true, bookings: true };
    const register = (remoteAddress) =>
      app.inject({ method: 'PUT', url: `${url}/push`, payload, remoteAddress });
    await register('2001:db8::1');
    await context.db.updateTable('rateLimits').set({ used: REGISTRATIONS.max }).execute();
    const refused = await register('2001:db8::2');
    expect([refused.statusCode, refused.headers['retry-after']]).toEqual([429, expect.any(String)]);
    expect((await register('2001:db8:1::2')).statusCode).toBe(204);
    for (const path of [`${url}/push`, url]) {
      expect(
        (await app.inject({ method: 'DELETE', url: path, remoteAddress: '2001:db8::2' })).statusCode,
      ).toBe(204);
    }
  });

  test('a bad token or device id is refused', async () => {
    const { app } = await setUp();
    await expect(registerTestDevice(app, 'bad', { token: 'hello' })).rejects.toThrow(
      'Not an Expo push token',
    );
    await expect(registerTestDevice(app, 'bad', { deviceId: '1' })).rejects.toThrow('deviceId');
  });
});
