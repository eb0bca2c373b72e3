import { addSession } from '@cpr/service/courses/sessions/testing';
import { startMailServer } from '@cpr/service/platform/mail/testing';
import { saveTestArticle } from '@cpr/service/content/news/testing';
import { replaceOverrides } from '@cpr/service/content/config/queries';
import { startFakeExpo } from '@cpr/service/devices/push/fake-expo';
import { addTestReaders, testToken } from '@cpr/service/devices/push/testing';
import { startPostgres } from '@cpr/service/testing/postgres';
import { databases } from '@cpr/service/testing/vitest';
import { range } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { startRelay } from './support/relay';
import {
  expectBooksToBalance,
  expectEmergencyPathServed,
  expectRescueCopiesSaved,
  openSite,
  sharedServerFor,
  staffHeaders,
} from './support/site';
import { sized } from './support/size';

const UNAVAILABLE = { status: 503, code: 'database-unavailable', retryAfter: '5' };

async function withMail(options) {
  const mail = await startMailServer();
  onTestFinished(mail.stop);
  const site = await openSite({ ...options, env: { SMTP_URL: mail.url, ...options.env } });
  return { site, mail, recipients: () => mail.received.map(({ to }) => to.text) };
}

test('PostgreSQL crashes under load: clear errors, recovery without a restart, and no booking or mail lost', async () => {
  const postgres = await startPostgres({ durable: true });
  onTestFinished(() => postgres.remove());
  const { site, recipients } = await withMail({ postgresUrl: postgres.url });
  const headers = await staffHeaders(site);
  const server = await site.serve();
  const asStaff = async () => (await server.call('/api/staff/account', { headers })).status;
  expect(await asStaff()).toBe(200);
  await expectEmergencyPathServed(server);
  const replies = [];

  for (let crash = 0; crash < sized({ quick: 1, full: 5 }); crash++) {
    const { id } = await site.use((context) => addSession(context, { capacity: 200 }));
    const client = async () => {
      while (!isDown) replies.push(await server.book(id));
    };
    let isDown = false;
    const before = replies.length;
    const clients = range(10).map(client);
    await expect.poll(() => replies.length, { interval: 5 }).toBeGreaterThan(before + 10);
    postgres.halt();
    isDown = true;
    await Promise.all(clients);

    expect(await server.book(id)).toMatchObject(UNAVAILABLE);
    expect([(await server.call('/api/ready')).status, await asStaff()]).toEqual([503, 503]);
    expect((await server.call('/api/health')).status).toBe(200);
    await expectEmergencyPathServed(server);

    postgres.start();
    await expect.poll(async () => (await server.call('/api/ready')).status).toBe(200);
    expect([(await server.book(id)).status, await asStaff()]).toEqual([201, 200]);
  }

  expect(replies.filter(({ status }) => ![201, 409, 503].includes(status))).toEqual([]);
  const bookings = await expectBooksToBalance(
    site,
    replies.flatMap(({ status, request }) => (status === 201 ? request.id : [])),
  );
  // A message that was being sent at the crash comes again once its lease has run out.
  await expect.poll(() => new Set(recipients()).size, { timeout: 180_000 }).toBe(bookings.length);
});

test('a start while PostgreSQL is away serves the rescue with the last number, and all the rest on its return', async () => {
  const postgres = await startPostgres();
  onTestFinished(() => postgres.remove());
  const site = await openSite({ postgresUrl: postgres.url });
  await (await site.installation.start({ runJobs: false })).stop();
  await site.use(({ db }) => replaceOverrides(db, { number: '112' }));
  const { id } = await site.use(addSession);
  const earlier = await site.serve();
  const aeds = await (await earlier.call('/api/snapshots/aeds')).arrayBuffer();
  await expectRescueCopiesSaved(site);
  await earlier.stop();

  postgres.halt();
  const server = await site.serve();
  await expectEmergencyPathServed(server, '112');
  expect(await (await server.call('/api/snapshots/aeds')).arrayBuffer()).toEqual(aeds);
  expect(await server.book(id)).toMatchObject(UNAVAILABLE);
  expect([(await server.call('/api/health')).status, (await server.call('/api/ready')).status]).toEqual([
    200, 503,
  ]);
  expect(server.output.join()).toContain('The database cannot be reached');

  postgres.start();
  // The port changes hands, which can cost a connection.
  await expect.poll(async () => (await server.book(id)).status).toBe(201);
  await expectEmergencyPathServed(server, '112');
});

test('PostgreSQL goes silent: Home is served, a booking is refused in time, and the service recovers', async () => {
  const site = await openSite({ postgresUrl: sharedServerFor('PostgreSQL') });
  const relay = await startRelay(site.installation.env.DATABASE_URL);
  const server = await site.serve({ DATABASE_URL: relay.url });
  const { id } = await site.use(addSession);
  await expectEmergencyPathServed(server);

  relay.isSilent = true;
  const booking = server.book(id);
  await expectEmergencyPathServed(server);
  expect((await server.call('/api/ready')).status).toBe(503);
  expect(await booking).toMatchObject(UNAVAILABLE);

  relay.isSilent = false;
  await expect.poll(async () => (await server.book(id)).status).toBe(201);
  await expectBooksToBalance(site, []);
});

test('another process holds the lock on SQLite: Home is served, and a booking waits its turn', async () => {
  const site = await openSite({});
  const server = await site.serve();
  const { id } = await site.use(addSession);
  await expectEmergencyPathServed(server);

  const { booking } = await site.use(({ db }) =>
    db.transaction().execute(async () => {
      const waiting = server.book(id);
      // Its one connection is now taken by the booking.
      await expect.poll(async () => (await server.call('/api/ready')).status).toBe(503);
      await expectEmergencyPathServed(server);
      return { booking: waiting };
    }),
  );
  expect(await booking).toMatchObject({ status: 201 });
});

test.each(databases)(
  'mail and push are down on %s: bookings go on, and each message comes once afterwards',
  async (database) => {
    const expo = await startFakeExpo();
    onTestFinished(expo.stop);
    const { site, mail, recipients } = await withMail({
      postgresUrl: sharedServerFor(database),
      env: { EXPO_BASE_URL: expo.url },
    });
    await mail.stop();
    expo.faults.push(...range(100).flatMap(() => [503, 'drop', 'rubbish']));
    const server = await site.serve();
    const { id } = await site.use(async (context) => {
      await addTestReaders(context, 5);
      await saveTestArticle(context);
      return addSession(context);
    });
    const replies = await Promise.all(range(5).map(() => server.book(id)));
    expect(replies.map(({ status }) => status)).toEqual(Array(5).fill(201));

    const outbox = () => site.use(({ db }) => db.selectFrom('outbox').select('lastError').execute());
    await expect.poll(async () => (await outbox()).filter(({ lastError }) => lastError)).toHaveLength(10);
    await mail.start();
    expo.faults.length = 0;
    await expect.poll(outbox).toEqual([]);
    expect(recipients().sort()).toEqual(replies.map(({ request }) => request.email).sort());
    expect(
      expo
        .messages()
        .map(({ to }) => to)
        .sort(),
    ).toEqual(range(5).map(testToken));
    expect(server.output.join()).not.toMatch(/@example\.com|ExponentPushToken/);
  },
);
