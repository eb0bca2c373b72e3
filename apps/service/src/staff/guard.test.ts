import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import { ROLES } from '@cpr/core/staff/roles';
import { describe, expect, test } from 'vitest';
import { databases, testService } from '../testing/vitest';
import { signedIn, staffClient } from './testing';

/** Who may use what, written apart from the routes. Any route that is not named is an administrator's. */
const expectedRoles = [
  [/^\w+ \/(sign-in|welcome)/, 'anyone'],
  [/^POST \/bookings\/:id\/erase$/, 'coordinator'],
  [/^\w+ \/(account|bookings|calls|overview)/, 'instructor'],
  [/^(GET|HEAD) \/(sessions|instructors|week|clashes|holidays)/, 'instructor'],
  [/^POST \/sessions\/:id\/bookings$/, 'instructor'],
  [/^\w+ \/(sessions|venues|mail|postal-codes|bursts|holds|totals)/, 'coordinator'],
  [/^\w+ \/(imports|exports|translations)\/sessions/, 'coordinator'],
];

/** Asks Fastify itself for the routes, so that one added by any subject, guarded or not, is walked. */
async function serviceWithRoutes(database) {
  const routes = [];
  const watch = ({ fastify }) =>
    fastify.addHook('onRoute', ({ method, url }) => {
      if (!url.startsWith('/api/staff')) return;
      const pattern = url.slice('/api/staff'.length);
      for (const verb of [method].flat()) {
        const name = `${verb} ${pattern}`;
        const role = expectedRoles.find(([matcher]) => matcher.test(name))?.[1] ?? 'administrator';
        routes.push({ name, role, method: verb, path: pattern.replaceAll(/:\w+/g, 'x') });
      }
    });
  subscribe('fastify.initialization', watch);
  const service = await testService(database);
  unsubscribe('fastify.initialization', watch);
  expect(routes.length).toBeGreaterThan(20);
  return { service, routes };
}

/** The routes that did not answer as `isRight` wants. */
async function misbehaving(routes, client, isRight, headers) {
  const wrong = [];
  for (const route of routes) {
    const { statusCode } = await client.call(route.method)(route.path, undefined, headers);
    if (!isRight(statusCode, route)) wrong.push(`${route.name} answered ${statusCode}`);
  }
  return wrong;
}

describe.each(databases)('every staff route on %s', (database) => {
  test('refuses the signed-out', async () => {
    const { service, routes } = await serviceWithRoutes(database);
    const guarded = routes.filter(({ role }) => role !== 'anyone');
    const former = await signedIn(service);
    const oldCookies = { ...former.cookies };
    await former.post('/account/sign-out');
    for (const client of [staffClient(service), staffClient(service, oldCookies)]) {
      expect(await misbehaving(guarded, client, (status) => status === 401)).toEqual([]);
    }
  });

  test.each(ROLES)('refuses the %s just where the role is too low', async (held) => {
    const { service, routes } = await serviceWithRoutes(database);
    const isRight = (status, { role }) =>
      ROLES.indexOf(role) > ROLES.indexOf(held) ? status === 403 : ![401, 403, 500].includes(status);
    const staying = routes.filter(({ path }) => path !== '/account/sign-out');
    expect(await misbehaving(staying, await signedIn(service, held), isRight)).toEqual([]);
  });

  test("refuses a cross-site request, even with an administrator's cookie", async () => {
    const { service, routes } = await serviceWithRoutes(database);
    const admin = await signedIn(service);
    for (const headers of [
      { 'sec-fetch-site': 'cross-site' },
      { 'sec-fetch-site': 'same-site' },
      { origin: 'https://elsewhere.example.com' },
      { origin: 'null' },
    ]) {
      expect(await misbehaving(routes, admin, (status) => status === 403, headers)).toEqual([]);
    }
    const own = await admin.get('/account', undefined, {
      host: 'cpr.example',
      origin: 'https://cpr.example',
    });
    expect([own.statusCode, own.headers['cache-control']]).toEqual([200, 'no-store']);
  });
});
