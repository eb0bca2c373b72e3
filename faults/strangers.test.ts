import { randomUUID } from 'node:crypto';
import { testReport } from '@cpr/core/reports/fixtures';
import { iso } from '@cpr/core/time';
import { testToken } from '@cpr/service/devices/push/testing';
import { addTestMember, TEST_PASSWORD } from '@cpr/service/staff/testing';
import { runCommand } from '@cpr/service/testing/processes';
import { countBy, range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { openSite } from './support/site';
import { isFullSize } from './support/size';

/** Calls as a browser at that address does, with its cookies. */
function browserAt(server, address, cookies = new Map()) {
  async function send(method, url, body) {
    const headers = { 'x-forwarded-for': address, cookie: [...cookies.values()].join('; ') };
    if (body) headers['content-type'] = 'application/json';
    const reply = await server.call(`/api${url}`, { method, headers, body: JSON.stringify(body) });
    for (const cookie of reply.headers.getSetCookie())
      cookies.set(cookie.split('=')[0], cookie.split(';')[0]);
    await reply.text();
    return reply.status;
  }
  return {
    send,
    signIn: (email, password = TEST_PASSWORD) => send('POST', '/staff/sign-in', { email, password }),
  };
}

test('wrong passwords from ten addresses slow the guesser down, and lock no administrator out', async () => {
  const site = await openSite({});
  const server = await site.serve();
  const { email } = await site.use((context) => addTestMember({ context }, 'administrator'));
  const SHARED = '203.0.113.0';
  const usual = browserAt(server, SHARED);
  expect(await usual.signIn(email)).toBe(200);

  const guesses = await Promise.all(
    range(150).map((turn) => browserAt(server, `203.0.113.${turn % 10}`).signIn(email, `guess ${turn}`)),
  );
  expect(countBy(guesses, String)[401]).toBeLessThan(100);
  expect(await browserAt(server, '198.51.100.1').signIn(email)).toBe(200);
  // Even on the guesser's own network.
  expect([await browserAt(server, SHARED).signIn(email), await usual.signIn(email)]).toEqual([429, 200]);

  const { stdout } = await runCommand(['staff', 'reset', email], site.installation.env);
  const token = /token=([\w-]+)/.exec(stdout)[1];
  expect(
    await browserAt(server, SHARED).send('POST', '/staff/welcome/password', {
      token,
      password: TEST_PASSWORD,
    }),
  ).toBe(200);
  expect(await browserAt(server, SHARED).signIn(email)).toBe(200);

  const logged = await site.use(({ db }) =>
    db.selectFrom('auditLog').select('summary').where('summary', 'like', 'Failed to sign in%').execute(),
  );
  expect(logged).toHaveLength(11);
});

test.runIf(isFullSize)(
  "one device's made-up tokens and refused reports cost its neighbour nothing",
  async () => {
    const server = await (await openSite({})).serve();
    const { send } = browserAt(server, '203.0.113.1');
    const report = (deviceId, madeAt = iso(Date.now())) =>
      send('POST', '/reports', {
        deviceId,
        ...testReport({ id: randomUUID(), aedId: '569001-001', madeAt }),
      });
    const careless = randomUUID();
    const refused = await Promise.all([
      ...range(310).map((turn) =>
        send('PUT', `/devices/${randomUUID()}/push`, { token: testToken(turn), news: true, bookings: true }),
      ),
      ...range(110).map(() => report(careless)),
    ]);
    expect(countBy(refused, String)).toEqual({ 201: 20, 204: 300, 429: 100 });

    const neighbour = randomUUID();
    expect([await report(neighbour), await report(neighbour, '2001-01-01T00:00:00Z')]).toEqual([201, 422]);
    expect(await send('DELETE', `/devices/${neighbour}`)).toBe(204);
  },
);
