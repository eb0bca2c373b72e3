import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';
import { buffer } from 'node:stream/consumers';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { saveTestArticle } from '@cpr/service/content/news/testing';
import { DAY } from '@cpr/core/time';
import { locatedAt, nearestRows, seedAeds, snapshotsKept, TEST_POINT } from './support/aeds';
import { test as base, expect, install, open } from './support/test';

const json = { 'content-type': 'application/json' };

/** What becomes of each reply, given the one that the service made. */
const FAULTS = {
  hangs: () => undefined,
  'answers with a sign-in page': (reply) =>
    reply.writeHead(200, { 'content-type': 'text/html' }).end('<h1>Sign in</h1>'),
  'answers with the wrong shape': (reply) => reply.writeHead(200, json).end('[{"id":7},null]'),
  'fails with rubbish': (reply) => reply.writeHead(500, json).end(Buffer.from([0xff, 0, 0xfe])),
  'drops mid-reply': (reply, headers, body) =>
    reply.writeHead(200, headers).write(body.subarray(0, body.length / 2), () => reply.destroy()),
};

/** The browser reaches the service through a proxy, so the service worker's own requests meet the fault too. */
const test = base.extend({
  async relay({ service }, use) {
    const relay = { fault: undefined, spoiled: [] };
    const server = createServer((request, reply) => {
      const { method, url, headers } = request;
      const { fault } = relay;
      if (fault) delete headers['if-none-match'];
      const call = forward(service.address + url, { method, headers }, async (answer) => {
        if (!fault) return answer.pipe(reply.writeHead(answer.statusCode, answer.headers));
        fault(reply, answer.headers, await buffer(answer));
        relay.spoiled.push(url);
      });
      request.pipe(call.on('error', () => reply.destroy()));
    });
    await once(server.listen(0, '127.0.0.1'), 'listening');
    await use(Object.assign(relay, { address: `http://127.0.0.1:${server.address().port}` }));
    server.close().closeAllConnections();
  },
  baseURL: ({ relay }, use) => use(relay.address),
});

const LISTS = {
  '/news': 'Test headline',
  '/courses': 'Test Community Club',
  '/aeds': '200 m',
};

async function seed(service) {
  await seedAeds(service, [{ metres: 200 }]);
  await addSession(service.context);
  await saveTestArticle(service.context);
}

async function expectList(page, path) {
  await expect(page.getByText(LISTS[path]).filter({ visible: true }).first()).toBeVisible();
}

/** Runs in the page. A list is shown before it is stored, and a read waits for the writes before it. */
async function writesFinished() {
  const done = (request) => new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
  for (const { name } of await indexedDB.databases()) {
    const database = await done(indexedDB.open(name));
    for (const store of database.objectStoreNames)
      await done(database.transaction(store).objectStore(store).count());
    database.close();
  }
}

async function expectLists(page) {
  for (const path of Object.keys(LISTS)) {
    await open(page, path);
    await expectList(page, path);
    await page.evaluate(writesFinished);
  }
}

async function expectEmergencyPath(page) {
  await open(page, '/');
  await page.getByRole('button', { name: 'Call emergency' }).click();
  const sheet = page.getByRole('dialog');
  await expect(sheet.getByRole('link', { name: 'Call', exact: true })).toHaveAttribute('href', 'tel:995');
  await sheet.getByRole('link', { name: 'Give CPR' }).click();
  await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0);
}

test.use(locatedAt(TEST_POINT));

for (const [name, fault] of Object.entries(FAULTS)) {
  test(`when the service ${name}, the app shows its cache and the emergency path is untouched`, async ({
    page,
    service,
    relay,
  }) => {
    await seed(service);
    await install(page);
    await snapshotsKept(page);
    await expectLists(page);

    relay.fault = fault;
    // Everything kept is now due for a refresh.
    await page.clock.setSystemTime(Date.now() + 2 * DAY);
    await expectLists(page);
    // Hanging requests use up the browser's six connections, so later ones may never leave it.
    const asked =
      fault === FAULTS.hangs
        ? ['/api/']
        : ['/api/config', '/api/news', '/api/sessions', '/api/snapshots/aeds'];
    for (const path of asked) {
      await expect.poll(() => relay.spoiled.join()).toContain(path);
    }
    // Again, in case the rubbish was stored.
    await expectLists(page);
    await expectEmergencyPath(page);
  });
}

/** Takes all of the room that the browser gives this site. */
async function fillStorage(page, origin) {
  const session = await page.context().newCDPSession(page);
  await session.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: 1 });
  await page.evaluate(() => {
    for (let size = 2 ** 22, count = 0; size >= 1;) {
      try {
        localStorage.setItem(String(count++), 'x'.repeat(size));
      } catch {
        size /= 2;
      }
    }
  });
}

test('with the storage full from the start, the app works online', async ({ page, service, relay }) => {
  await seed(service);
  await page.goto('/api/health');
  await fillStorage(page, relay.address);
  await expectLists(page);
  await expectEmergencyPath(page);
});

test('when the storage fills later, new lists still show, and so does the cache when the service fails', async ({
  page,
  service,
  relay,
}) => {
  await seed(service);
  await install(page);
  await snapshotsKept(page);
  await expectLists(page);
  await fillStorage(page, relay.address);

  await seedAeds(service, [{ metres: 100 }]);
  await page.clock.setSystemTime(Date.now() + 2 * DAY);
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/100 m/, /200 m/]);

  relay.fault = FAULTS['fails with rubbish'];
  await expectLists(page);
  await expectEmergencyPath(page);
});
