import { testReport } from '@cpr/core/reports/fixtures';
import { bookingRequest } from '@cpr/service/courses/bookings/testing';
import { testToken } from '@cpr/service/devices/push/testing';
import { signedIn, TEST_PASSWORD } from '@cpr/service/staff/testing';
import { testPicture, testVideo } from '@cpr/service/staff/uploads/test-files';
import { fillEveryTable } from '@cpr/service/testing/fill-every-table';
import { databases } from '@cpr/service/testing/vitest';
import { countBy, range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { damaged } from './support/bad-values';
import { requestsFor } from './support/requests';
import { expectBooksToBalance, expectEmergencyPathServed, openSite, sharedServerFor } from './support/site';
import { draw, sized } from './support/size';

const PER_OPERATION = sized({ quick: 15, full: 200 });
/** Each call starts a process. imports.test.ts tries their files by the hundred. */
const SLOW = /^post .*\/imports\/\w+(\/refresh)?$|\/exports\//;
/** What deletes comes last, so that the rest has something to work on. */
const METHODS = ['get', 'put', 'patch', 'post', 'delete'];

/** Values with rules that the OpenAPI document cannot state. */
const TYPED_BY_STAFF = { mobile: '91234567', contactPhone: '61234567', email: 'caller@example.com' };

/** Calls a served site as an administrator, from a new address each time, so that no rate limit shields it. */
async function openTarget(database) {
  const site = await openSite({ postgresUrl: sharedServerFor(database), withMap: true });
  const seeding = await site.installation.start({ runJobs: false });
  const { learner } = await fillEveryTable(seeding);
  const server = await site.serve();
  const [statuses, faults] = [[], []];
  let { cookies } = await signedIn(seeding);

  async function send(method, { url, body, headers }) {
    const cookie = Object.entries(cookies)
      .map(([name, value]) => `${name}=${encodeURIComponent(value)}`)
      .join('; ');
    const from = `10.0.${(statuses.length >> 8) & 255}.${statuses.length & 255}`;
    const reply = await server.call(url, {
      method,
      body,
      headers: { ...headers, cookie, 'x-forwarded-for': from },
    });
    const text = await reply.text();
    statuses.push(reply.status);
    // The publisher of the open data is a closed port here, and a 502 says so.
    if (reply.status >= 500 && reply.status !== 502)
      faults.push(`${method} ${url} ${String(body)}`.slice(0, 600));
    // A good request may have signed this administrator out, or given them a lesser role.
    const isShutOut = text.includes('"signed-out"') || (reply.status === 403 && url.startsWith('/api/staff'));
    if (isShutOut) ({ cookies } = await signedIn(seeding));
    const isJson = reply.headers.get('content-type')?.includes('application/json');
    return { ok: reply.ok, json: isJson ? JSON.parse(text) : undefined };
  }
  const read = async (url) => (await send('GET', { url })).json;
  const [booking] = await read(`/api/bookings?deviceId=${learner.deviceId}`);
  async function expectUnharmed() {
    const errors = new Set(
      server.output.flatMap((line) => (line.includes('"level":50') ? JSON.parse(line).err?.stack : [])),
    );
    expect({ faults: faults.slice(0, 20), errors: [...errors] }).toEqual({ faults: [], errors: [] });
    await expectBooksToBalance(site, [booking.id]);
    console.log(
      `${database}: ${statuses.length} requests`,
      countBy(statuses, (status) => status),
    );
  }
  await expectEmergencyPathServed(server);
  return { learner, booking, send, read, statuses, expectUnharmed };
}

/** What a route could be about, as it stands now: `/staff/translations/news/{id}/…` is about one of the news. */
async function recordsFor(path, { paths }, { read, learner: { deviceId, calendarLink }, booking }) {
  const unlisted = {
    '/api/bookings': [bookingRequest(booking.sessionId), { ...booking, deviceId }],
    '/api/calendar': [{ token: calendarLink.split('/')[3] }],
    '/api/devices': [{ token: testToken(1) }],
    '/api/reports': [
      testReport({ id: crypto.randomUUID(), aedId: '569001-001', madeAt: new Date().toISOString() }),
    ],
    '/api/staff/account': [{ password: TEST_PASSWORD }],
    '/api/staff/postal-codes': [{ id: '569001' }],
  };
  const [, given] = Object.entries(unlisted).find(([start]) => path.startsWith(start)) ?? [];
  if (given) return given;

  const list = path.split('/{')[0].replace('/translations', '');
  const listed =
    paths[list]?.get &&
    !list.includes('.') &&
    (await read(list === '/api/staff/bookings' ? `${list}?q=Learner` : list));
  const rows = [listed?.data ?? listed ?? []].flat().filter((row) => row);
  const detailed = rows.slice(-3).map(async (row) => {
    const details = paths[`${list}/{id}`]?.get && (await read(`${list}/${row.id}`));
    return { ...TYPED_BY_STAFF, ...details?.aed, ...row, ...details };
  });
  return Promise.all(detailed);
}

test.each(databases)(
  'no request generated from the OpenAPI document gives a 500, a hang or a crash on %s',
  async (database) => {
    const target = await openTarget(database);
    const document = await target.read('/api/openapi.json');
    const operations = METHODS.flatMap((method) =>
      Object.keys(document.paths).flatMap((path) => (document.paths[path][method] ? { method, path } : [])),
    );
    const outcomes = [];

    for (const { method, path } of operations) {
      const operation = `${method} ${path}`;
      const sent = new Set();
      let records;
      for (const turn of range(SLOW.test(operation) ? sized({ quick: 0, full: 3 }) : PER_OPERATION)) {
        records ??= await recordsFor(path, document, target);
        const [request] = draw(requestsFor(document, path, method, records), 1, `${operation} ${turn}`);
        if (sent.has(JSON.stringify(request))) continue;
        sent.add(JSON.stringify(request));
        const { ok } = await target.send(method.toUpperCase(), request);
        outcomes.push({ operation, ok });
        if (ok && method !== 'get') records = undefined;
      }
    }
    await target.expectUnharmed();
    // Otherwise the requests never got past the door.
    const accepted = outcomes.filter(({ ok }) => ok).map(({ operation }) => operation);
    expect(accepted.length).toBeGreaterThan(outcomes.length / 10);
    expect(new Set(accepted).size).toBeGreaterThan(operations.length * (2 / 3));
  },
);

test.each(databases)('no damaged file that staff upload does so on %s', async (database) => {
  const { send, statuses, expectUnharmed } = await openTarget(database);
  const files = [
    ['/api/staff/uploads/image', await testPicture(64, 64).toBuffer()],
    ['/api/staff/uploads/video', await testVideo('-t 0.3 -s 64x36')],
  ];
  for (const [url, file] of files) {
    for (const body of [file, ...draw(damaged(file), PER_OPERATION)]) {
      await send('POST', { url, body, headers: { 'content-type': 'application/octet-stream' } });
    }
  }
  await expectUnharmed();
  expect(statuses).toEqual(expect.arrayContaining([200, 422]));
});
