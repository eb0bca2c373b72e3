import { randomBytes, randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { connect } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { testAed } from '@cpr/core/aeds/fixtures';
import { SHARE_PATH } from '@cpr/core/aeds/share';
import { MOST_BUCKETS_ASKED } from '@cpr/core/aeds/snapshot-changes';
import { testReport } from '@cpr/core/reports/fixtures';
import { DAY, HOUR, iso } from '@cpr/core/time';
import { insertAeds } from '@cpr/service/aeds/registry/queries';
import { saveTestArticle } from '@cpr/service/content/news/testing';
import { openLinks } from '@cpr/service/courses/bookings/links';
import { addBooking, bookingRequest } from '@cpr/service/courses/bookings/testing';
import { addSession, addSessions, sessionDetails } from '@cpr/service/courses/sessions/testing';
import { testToken } from '@cpr/service/devices/push/testing';
import { storeUpload } from '@cpr/service/staff/uploads/store';
import { fillEveryTable } from '@cpr/service/testing/fill-every-table';
import { databases } from '@cpr/service/testing/vitest';
import { range } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { waitDuring, waitUnderFlood } from './support/flood';
import { requestsFor } from './support/requests';
import { expectEmergencyPathServed, openSite, sharedServerFor } from './support/site';
import { draw, isFullSize, sized } from './support/size';

/** The quick part shares its machine with other tests, so it looks only for a stall. */
const LONGEST_WAIT_MS = sized({ quick: 2000, full: 250 });
const FLOOD_MS = sized({ quick: 1500, full: 3000 });
const CONNECTIONS = 100;
const RECONNECTING = 'a new connection for every request';
const PROSE =
  'Push **hard** and fast in the centre of the chest, and [send for an AED](https://example.com).\n\n';

const manyAeds = (count) =>
  range(count).map((index) =>
    testAed({
      id: `a${index}`,
      road: `Road ${index % 3000}`,
      lat: 1.28 + (index % 317) / 2000,
      lon: 103.68 + (index % 331) / 1100,
    }),
  );

async function recordOfAttendance(context) {
  const session = await addSession(context);
  const { id, fullName } = await addBooking(context, session.id);
  await context.db.updateTable('bookings').set({ status: 'attended' }).where('id', '=', id).execute();
  const past = { startsAt: context.now() - 2 * HOUR, endsAt: context.now() - HOUR };
  await context.db.updateTable('sessions').set(past).where('id', '=', session.id).execute();
  return (await openLinks(context.db)).recordPath(id, fullName);
}

async function openBusySite(database) {
  const site = await openSite({ postgresUrl: sharedServerFor(database), withMap: isFullSize });
  const seeding = await site.installation.start({ runJobs: false });
  const { context } = seeding;
  const { learner } = await fillEveryTable(seeding);
  const now = context.now();
  await addSessions(
    context,
    range(2000).map((index) =>
      sessionDetails(now, {
        id: `s${index}`,
        startsAt: now + 3 * DAY + index * HOUR,
        description: PROSE.repeat(3),
      }),
    ),
  );
  await context.db
    .transaction()
    .execute((tx) => insertAeds(tx, manyAeds(sized({ quick: 100, full: 10_000 }))));
  for (let article = 0; article < sized({ quick: 0, full: 1000 }); article++) {
    await saveTestArticle(context, { body: PROSE.repeat(40), notify: false });
  }
  const video = await storeUpload(context, new Blob([randomBytes(8_000_000)]), 'mp4');
  const record = await recordOfAttendance(context);
  await seeding.stop();
  const server = await site.serve();
  await expectEmergencyPathServed(server);
  return { server, learner, video, record };
}

const varied = (request) => range(500).map(request);
const json = (method, url, body) => ({
  ...{ method, url, body: JSON.stringify(body) },
  headers: { 'content-type': 'application/json' },
});
const pastInstant = (turn) => iso(Date.now() - DAY - turn * 1000);
const filteredSessions = () => varied((turn) => ({ url: `/api/sessions?from=${pastInstant(turn)}` }));

/** The dearest requests that are known, and the pages, which the API's document leaves out. */
function chosenFloods({ learner, video, record }) {
  const pages = [
    ...['/', '/cpr', '/console/', '/no-such-page', '/api/openapi.json', '/media/emergency/film.mp4'],
    ...[`${SHARE_PATH}/a1`, learner.cancelLink, record, video.url],
  ];
  return {
    'sessions, each with a filter of its own': filteredSessions(),
    'all the news, each with a filter of its own': varied((turn) => ({
      url: `/api/news?since=${pastInstant(turn)}`,
    })),
    [RECONNECTING]: [{ url: '/api/sessions/s1' }],
    'the most buckets of AEDs': [{ url: `/api/snapshots/aeds/buckets?only=${range(MOST_BUCKETS_ASKED)}` }],
    'every AED, uncompressed': [{ url: '/api/aeds', headers: { 'accept-encoding': 'identity' } }],
    'bookings that succeed': range(20_000).map((turn) =>
      json('POST', '/api/bookings', bookingRequest(`s${turn % 2000}`)),
    ),
    'wrong passwords from many networks': varied((turn) => ({
      ...json('POST', '/api/staff/sign-in', { email: `${turn}@example.com`, password: 'mistyped' }),
      headers: { 'content-type': 'application/json', 'x-forwarded-for': `10.0.${turn >> 8}.${turn & 255}` },
    })),
    'a staff route with a made-up cookie': [
      { url: '/api/staff/overview', headers: { cookie: `cpr-staff.session_token=${randomUUID()}.x` } },
    ],
    ...Object.fromEntries(
      pages.map((url) => [url.slice(0, 30), [{ url, headers: { accept: 'text/html' } }]]),
    ),
  };
}

/** One for every public operation of the API, so that a new one cannot be left out. */
function documentedFloods(document, { learner: { deviceId, calendarLink } }) {
  const report = testReport({ id: randomUUID(), aedId: 'a1', madeAt: iso(Date.now()) });
  const examples = [
    { ...bookingRequest('s1'), id: 's1', deviceId, token: calendarLink.split('/')[3] },
    { ...report, token: testToken(1) },
    { id: 's1', sessionId: 's1' },
  ];
  const isPublic = (path) => !path.startsWith('/api/staff') || /\/(sign-in|welcome)/.test(path);
  return Object.fromEntries(
    Object.entries(document.paths).flatMap(([path, operations]) =>
      Object.keys(isPublic(path) ? operations : {}).map((method) => {
        const requests = draw(requestsFor(document, path, method, examples), 300, path)
          // A request line that is too long is answered by closing the connection.
          .filter(({ url, body = '' }) => url.length < 8000 && body.length < 20_000)
          .map((request) => ({ ...request, method: method.toUpperCase() }));
        return [`${method} ${path}`, requests];
      }),
    ),
  );
}

test.each(sized({ quick: ['SQLite'], full: databases }))(
  'Home and the AEDs answer a newcomer under a flood of any one route on %s',
  async (database) => {
    const busy = await openBusySite(database);
    const { address, call } = busy.server;
    const document = await (await call('/api/openapi.json')).json();
    const floods = sized({
      quick: () => ({ sessions: filteredSessions() }),
      full: () => ({ ...chosenFloods(busy), ...documentedFloods(document, busy) }),
    })();

    const results = {};
    for (const [name, requests] of Object.entries(floods)) {
      const { waitMs, statuses } = await waitUnderFlood(
        { address, requests, connections: CONNECTIONS, reconnects: name === RECONNECTING },
        FLOOD_MS,
      );
      results[name] = { waitMs, statuses: JSON.stringify(statuses) };
    }
    console.table(results);
    const failed = ({ waitMs, statuses }) => waitMs > LONGEST_WAIT_MS || statuses.includes('"500"');
    expect(Object.entries(results).filter(([, result]) => failed(result))).toEqual([]);
  },
);

test.runIf(isFullSize)('Home is answered while the lists of 100,000 AEDs are made again', async () => {
  const site = await openSite({});
  const server = await site.serve();
  await expectEmergencyPathServed(server);
  await site.use(({ db }) => db.transaction().execute((tx) => insertAeds(tx, manyAeds(100_000))));
  const paths = ['aeds', 'snapshots/places', 'snapshots/aeds', 'snapshots/aeds/parts/3'];
  const lists = [...paths, `snapshots/aeds/buckets?only=${range(MOST_BUCKETS_ASKED)}`].map(async (path) => {
    const { status } = await server.call(`/api/${path}`, { method: 'HEAD', signal: undefined });
    // So many buckets of so large a registry may be refused.
    expect(status).toBeOneOf(path.includes('buckets') ? [200, 422] : [200]);
  });
  // The longest wait counts here, since one stall is all that there would be.
  const waitMs = await waitDuring(server.address, Promise.all(lists), ['/'], 100);
  console.log(`The longest wait was ${waitMs} ms`);
  expect(waitMs).toBeLessThan(LONGEST_WAIT_MS);
});

test.runIf(process.platform === 'linux').each(sized({ quick: ['SQLite'], full: databases }))(
  'viewers who stop reading an uploaded video hold little memory on %s',
  async (database) => {
    const site = await openSite({ postgresUrl: sharedServerFor(database) });
    const server = await site.serve();
    const { url } = await site.use((context) =>
      storeUpload(context, new Blob([randomBytes(20_000_000)]), 'mp4'),
    );
    const residentKb = () =>
      Number(/VmRSS:\s+(\d+)/.exec(readFileSync(`/proc/${server.child.pid}/status`, 'utf8'))[1]);
    const cpuTicks = () => readFileSync(`/proc/${server.child.pid}/stat`, 'utf8').split(' ')[13];
    async function stall(count) {
      const viewers = range(count).map(() => connect(new URL(server.address).port, '127.0.0.1'));
      onTestFinished(() => viewers.forEach((viewer) => viewer.destroy()));
      for (const viewer of viewers) viewer.write(`GET ${url} HTTP/1.1\r\nHost: localhost\r\n\r\n`);
      await Promise.all(viewers.map((viewer) => once(viewer, 'readable')));
      // The service goes on writing until the kernel's buffers are full.
      for (let before = -Infinity; cpuTicks() - before > 5; await sleep(500)) before = cpuTicks();
    }

    // The first viewers grow the heap to its working size.
    await stall(50);
    const [before, viewers] = [residentKb(), sized({ quick: 150, full: 400 })];
    await stall(viewers);
    const kbEach = Math.round((residentKb() - before) / viewers);
    console.log(`${database}: ${kbEach} kB for each of ${viewers} stalled viewers, from ${before} kB`);
    expect(kbEach).toBeLessThan(400);
    await expectEmergencyPathServed(server);
  },
);
