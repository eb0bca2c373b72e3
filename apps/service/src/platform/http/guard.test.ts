import { readdirSync } from 'node:fs';
import { describe, expect, test } from 'vitest';
import { addBooking } from '../../courses/bookings/testing';
import { addSession } from '../../courses/sessions/testing';
import { troubleOf } from '../db/trouble';
import { writeMadeUpSets } from '../../aeds/open-data/testing/made-up-sets';
import { WEB_APP_DIR } from '../paths';
import { databases, testInstallation, testService } from '../../testing/vitest';

const page = (app, url) => app.inject({ url, headers: { accept: 'text/html' } });

test('every page has a content policy that allows no unknown script and no frame', async () => {
  const { app } = await testService('SQLite');
  const built = readdirSync(WEB_APP_DIR).filter((name) => name.endsWith('.html'));
  for (const url of [
    '/',
    '/console/',
    '/cancel/x',
    '/%zz',
    '/media/x',
    ...built.map((name) => `/${name.slice(0, -5)}`),
  ]) {
    const { headers } = await page(app, url);
    const policy = headers['content-security-policy'];
    expect(policy, url).toMatch(/^default-src '(none|self)'.*frame-ancestors 'none'/);
    expect(policy.replace(/style-src[^;]*/, ''), url).not.toMatch(/unsafe|\*/);
    expect(headers, url).toMatchObject({ 'x-content-type-options': 'nosniff', 'x-frame-options': 'DENY' });
    expect(headers['referrer-policy'], url).toMatch(/^(strict-origin|no-referrer)$/);
  }
});

test("the app may reach only the configured origins, and new ones renew a browser's kept pages", async () => {
  const env = {
    TILE_URL: 'https://{s}.tiles.example.com/{z}/{x}/{y}.png',
    PHOTON_URL: 'https://photon.example.com/api/',
    PUBLIC_URL: 'https://cpr.example.com',
  };
  const [{ app }, other] = [await testService('SQLite', { env }), await testService('SQLite')];
  const { headers } = await page(app, '/');
  expect(headers['content-security-policy'].match(/https?:[^ ;]*/g)).toEqual([
    'https://*.tiles.example.com',
    'https://photon.example.com',
  ]);
  expect(headers['strict-transport-security']).toBe('max-age=31536000');
  expect((await app.inject('/service-worker.js')).body).not.toBe(
    (await other.app.inject('/service-worker.js')).body,
  );
});

test.each(['/', '/console/'])('%s may show tiles from numbered hosts', async (url) => {
  const env = { TILE_URL: 'https://tile{s}.example.com/{z}/{x}/{y}.png' };
  const { headers } = await page((await testService('SQLite', { env })).app, url);
  expect(headers['content-security-policy']).toContain("img-src 'self' data: https://*.example.com;");
});

test('every public read can be kept by a CDN and asked for again cheaply, and nothing personal can', async () => {
  const installation = await testInstallation('SQLite');
  await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
  const { app, context } = await installation.start({ runJobs: false });
  const { id } = await addSession(context);
  const { deviceId, calendar } = await addBooking(context, id);
  const [article] = (await app.inject('/api/news')).json();
  // The made-up data has no streets.
  const leftOut = /^\/api\/(staff|health|ready|snapshots\/(streets|drawing))/;
  const lists = Object.entries(app.swagger().paths).flatMap(([path, { get }]) =>
    get && !get.parameters?.some(({ required }) => required) && !leftOut.test(path) ? path : [],
  );
  expect(lists).toContain('/api/aeds');

  for (const url of [
    ...lists,
    `/api/sessions/${id}`,
    `/api/news/${article.id}`,
    '/media/emergency/beat.mp4',
  ]) {
    const { headers } = await app.inject(url);
    expect(headers['cache-control'], url).toMatch(/^public, .*s-maxage=[1-9]/);
    expect((await app.inject({ url, headers: { 'if-none-match': headers.etag } })).statusCode, url).toBe(304);
  }
  for (const url of [
    `/api/bookings?deviceId=${deviceId}`,
    calendar.icsPath,
    '/api/staff/account',
    '/api/ready',
    '/cancel/x',
  ]) {
    expect((await app.inject(url)).headers['cache-control'], url).toBe('no-store');
  }
  for (const url of ['/', '/service-worker.js', '/console/']) {
    const { headers } = await app.inject({ url, headers: { 'accept-encoding': 'br' } });
    expect(headers['cache-control'], url).toBe('no-cache');
  }
});

test('a body over the limit is refused', async () => {
  const { app } = await testService('SQLite');
  const reply = await app.inject({
    method: 'POST',
    url: '/api/bookings',
    body: { fullName: 'x'.repeat(65_536) },
  });
  expect(reply.json()).toMatchObject({ status: 413 });
});

describe.each(databases)('on %s', (database) => {
  test('text with a NUL and a number too large are the fault of the request', async () => {
    const { db } = (await testService(database)).context;
    const secrets = db.selectFrom('secrets').selectAll();
    for (const query of [secrets.where('name', '=', 'a\0'), secrets.limit(1e30)]) {
      expect(await query.execute().catch(troubleOf)).toBe('unfit value');
    }
  });

  test('metrics are on their own port alone, and tell of waiting mail', async () => {
    const { app, context, metricsAddress } = await testService(database, { env: { METRICS_PORT: '0' } });
    await addBooking(context, (await addSession(context)).id);
    expect((await app.inject('/api/ready')).statusCode).toBe(200);
    for (const url of ['/metrics', '/api/metrics']) expect((await app.inject(url)).statusCode).toBe(404);
    expect(new URL(metricsAddress).hostname).toBe('127.0.0.1');
    expect((await (await fetch(metricsAddress)).text()).split('\n')).toEqual(
      expect.arrayContaining([
        'cpr_database_up 1',
        'cpr_outbox_waiting{channel="mail"} 1',
        'cpr_request_seconds_count{method="GET",route="/api/ready",status="200"} 1',
      ]),
    );
  });
});
