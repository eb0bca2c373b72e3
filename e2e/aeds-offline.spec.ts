import { AEDS_REVISION } from '@cpr/service/aeds/registry/queries';
import { bumpRevision } from '@cpr/service/platform/db/revisions';
import { realDataDir } from '@cpr/service/testing/real-data';
import { locatedAt, nearestRows, seedAeds, snapshotsKept, TEST_POINT } from './support/aeds';
import { expect, goOffline, install, open, test } from './support/test';

const SNAPSHOT = /\/api\/snapshots\/aeds/;
const FIRST_VISIT = '2021-03-01T10:00+08:00';
const MINUTES_LATER = '2021-03-01T10:04+08:00';
const SOON_AFTER = '2021-03-01T10:06+08:00';
const DAY_AFTER = '2021-03-02T10:01+08:00';

async function visitOnce(page, service) {
  await seedAeds(service, [{ metres: 200 }, { metres: 400 }]);
  await page.clock.setFixedTime(FIRST_VISIT);
  await install(page);
  await snapshotsKept(page);
}

async function removeAed({ context: { db } }, id) {
  await db.deleteFrom('aeds').where('id', '=', id).execute();
  await bumpRevision(db, AEDS_REVISION);
}

/** Runs in the page. */
async function corruptStorage(manner) {
  const damage = (value) => {
    if (manner === 'replaced' || !(value instanceof Uint8Array)) return '{"version":1,"val';
    value[value.length >> 1] ^= 1;
    return value;
  };
  const done = (request) => new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
  for (const key of Object.keys(localStorage)) localStorage.setItem(key, damage());
  for (const { name } of await indexedDB.databases()) {
    const database = await done(indexedDB.open(name));
    for (const storeName of database.objectStoreNames) {
      const store = database.transaction(storeName, 'readwrite').objectStore(storeName);
      for (const key of await done(store.getAllKeys()))
        await done(store.put(damage(await done(store.get(key))), key));
    }
  }
}

test.use(locatedAt(TEST_POINT));

test('offline, the cached list shows with its date and no error', async ({ page, service }) => {
  await visitOnce(page, service);
  await goOffline(page, service);
  await page.clock.setFixedTime('2021-03-09T10:00+08:00');
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/200 m/, /400 m/]);
  await expect(page.getByText('Last updated 1 Mar 2021')).toBeVisible();
  await expect(page.getByText('Map unavailable')).toBeVisible();
  await expect(page.getByRole('alert')).toHaveCount(0);

  await open(page, '/aeds/aed-400');
  await expect(page.getByText('400 m away')).toBeVisible();
});

for (const manner of ['replaced', 'changed by one bit']) {
  test(`with every stored value ${manner} and the service down, Call, the video and the AED list still work`, async ({
    page,
    service,
  }) => {
    await visitOnce(page, service);
    await service.stop();
    await page.evaluate(corruptStorage, manner);
    await open(page, '/');
    await page.getByRole('link', { name: 'Nearest AED' }).click();
    await expect(nearestRows(page)).toHaveText([/200 m/, /400 m/]);
    await expect(page.getByText('Last updated')).toBeVisible();

    await page.getByRole('link', { name: 'Give CPR', exact: true }).click();
    await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0);
    await page.getByRole('button', { name: 'Call 995' }).click();
    await expect(page.getByRole('link', { name: 'Call', exact: true })).toHaveAttribute('href', 'tel:995');
  });
}

test('the list is checked after five minutes and not before, and only what changed is fetched', async ({
  page,
  service,
}) => {
  await visitOnce(page, service);
  await removeAed(service, 'aed-200');
  const asked = [];
  page.on('request', (request) =>
    asked.push(...(/snapshots\/(aeds[/\w]*)/.exec(request.url())?.slice(1) ?? [])),
  );
  await page.clock.setFixedTime(MINUTES_LATER);
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveCount(2);
  expect(asked).toEqual([]);

  await page.goto('about:blank');
  await page.clock.setFixedTime(SOON_AFTER);
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/400 m/]);
  expect(asked).toEqual(['aeds/summary', 'aeds/buckets']);

  await page.waitForFunction(
    (time) => localStorage.getItem('receipt.aeds').includes(time),
    String(Date.parse(SOON_AFTER)),
  );
  await goOffline(page, service);
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/400 m/]);
});

test('a new list waits for the finger to leave the rows', async ({ page, service }) => {
  await visitOnce(page, service);
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveCount(2);
  const screen = await page.context().newCDPSession(page);
  const { x, y } = await nearestRows(page).first().boundingBox();
  await screen.send('Input.dispatchTouchEvent', {
    type: 'touchStart',
    touchPoints: [{ x: x + 20, y: y + 20 }],
  });

  await removeAed(service, 'aed-200');
  await page.clock.setFixedTime(DAY_AFTER);
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect(page.getByText('Last updated 2 Mar 2021')).toBeVisible();
  await expect(nearestRows(page)).toHaveCount(2);
  await screen.send('Input.dispatchTouchEvent', { type: 'touchCancel', touchPoints: [] });
  await expect(nearestRows(page)).toHaveText([/400 m/]);
});

test('an unchanged list costs one 304', async ({ page, service }) => {
  await visitOnce(page, service);
  await page.clock.setFixedTime(DAY_AFTER);
  const answer = page.waitForResponse(SNAPSHOT);
  await open(page, '/aeds');
  expect((await answer).status()).toBe(304);
  await expect(page.getByText('Last updated 2 Mar 2021')).toBeVisible();
});

test.describe('a first visit by a link', () => {
  test.use({ serviceWorkers: 'block' });

  test("lists from the user's part of the island, which is never stored, until the whole comes", async ({
    page,
    service,
  }) => {
    await seedAeds(
      service,
      Array.from({ length: 12 }, (_, n) => ({ metres: 10 * (n + 1) })),
    );
    let sendWhole;
    const isSent = new Promise((resolve) => (sendWhole = resolve));
    await page.route('**/api/snapshots/aeds', (route) => isSent.then(() => route.continue()));
    // On a link as quick as this, the script would come before the position.
    await page.route('**/*.js', (route) =>
      page.waitForFunction(() => globalThis.earlyPosition).then(() => route.continue()),
    );
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveCount(10);
    expect(await page.evaluate(() => localStorage.getItem('receipt.aeds'))).toBeNull();
    sendWhole();
    await snapshotsKept(page);
    await page.unrouteAll({ behavior: 'ignoreErrors' });
  });
});

test.describe('a refresh that goes wrong', () => {
  // Playwright cannot answer for the service once a service worker stands between.
  test.use({ serviceWorkers: 'block' });

  test('leaves the stored list as it was', async ({ page, installation, service }) => {
    await seedAeds(service, [{ metres: 200 }]);
    await open(page, '/aeds');
    await snapshotsKept(page);
    await removeAed(service, 'aed-200');
    const demo = await installation.start({ demo: true });
    const samples = (await demo.app.inject('/api/snapshots/aeds')).rawPayload;

    for (const answer of [
      { json: [] },
      { contentType: 'text/html', body: '<h1>Sign in to Wi-Fi</h1>' },
      { body: samples },
      { status: 503 },
    ]) {
      await page.route(SNAPSHOT, (route) => route.fulfill(answer));
      await page.getByRole('button', { name: 'Refresh' }).click();
      await expect(page.getByText('We could not get a newer list')).toBeVisible();
      await page.reload();
      await expect(nearestRows(page)).toHaveText([/1 Test Road.*200 m/]);
    }
  });
});

if (realDataDir) {
  test.describe('on the real registry', () => {
    test.use({ serviceOptions: { env: { OPEN_DATA_DIR: realDataDir } } });

    test('a fresh install lists and searches with no network', async ({ page, context, service }) => {
      test.slow();
      // In a test they are built in this process, which meanwhile answers nothing.
      for (const name of ['places', 'streets']) await service.app.inject(`/api/snapshots/${name}`);
      await context.setGeolocation({ latitude: 1.3696, longitude: 103.8485 });
      await install(page);
      await snapshotsKept(page, ['aeds', 'places']);
      await goOffline(page, service);
      await open(page, '/aeds');
      await expect(nearestRows(page)).toHaveCount(10);
      await expect(nearestRows(page).first()).toContainText('Ang Mo Kio');
      await expect(page.getByText("From SCDF's public registry of 10 Feb 2020")).toBeVisible();

      await page.getByRole('button', { name: 'Search for a place' }).click();
      await page.getByRole('searchbox').fill('plaza singapura');
      await page
        .getByRole('button', { name: /^Plaza Singapura/ })
        .first()
        .click();
      await expect(nearestRows(page).first()).toContainText('Plaza Singapura');
    });
  });
}
