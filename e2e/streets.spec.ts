import { testAed } from '@cpr/core/aeds/fixtures';
import { insertAeds } from '@cpr/service/aeds/registry/queries';
import { inTown, writeMadeUpMap } from '@cpr/service/aeds/streets/testing/made-up-tiles';
import { locatedAt, nearestRows, snapshotsKept } from './support/aeds';
import { test as base, expect, expectAccessible, goOffline, install, open } from './support/test';

/** The made-up town, with one AED just across its expressway and one farther off on this side. */
const test = base.extend({
  async service({ installation }, use) {
    await writeMadeUpMap(installation.env.OPEN_DATA_DIR);
    const service = await installation.start();
    await insertAeds(service.context.db, [
      testAed({ id: 'across', building: 'Across Court', ...inTown(0, -110) }),
      testAed({ id: 'this-side', building: 'Lane House', ...inTown(-160, 100) }),
    ]);
    await use(service);
  },
});

const map = (page) => page.getByRole('group', { name: 'Map of AEDs' });
const moveTo = (context, east, north) => context.setGeolocation(locatedAt(inTown(east, north)).geolocation);
const middleOf = async (locator) => {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
};

test.use(locatedAt(inTown(0, -15)));

test('offline, the quickest AED is recommended with the reason, on a street map', async ({
  page,
  service,
}) => {
  await install(page);
  await snapshotsKept(page, ['aeds', 'streets', 'drawing']);
  await goOffline(page, service);
  await open(page, '/aeds');
  await expect(page.getByText('The nearest open one is across the expressway.')).toBeVisible();
  await expect(page.getByText(/^About \d min there and back on foot$/)).toBeVisible();
  await expect(nearestRows(page).first()).toContainText('Across Court');
  await expect(map(page).getByText('Example Ave 3').first()).toBeVisible();
  await expect(
    map(page).getByRole('link', { name: '© OpenMapTiles © OpenStreetMap contributors' }),
  ).toBeVisible();
  await expectAccessible(page);
  await page.getByText('Walk to it').click();
  await expect(page.getByText(/on foot to Lane House$/)).toBeVisible();
});

test('the list does not wait for the street map, which is asked for after it', async ({ page }) => {
  const asked = [];
  page.on('request', (request) => asked.push(/snapshots\/(aeds|streets|drawing)/.exec(request.url())?.[1]));
  await page.route('**/api/snapshots/streets', () => undefined);
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveCount(2);
  await expect(map(page).getByText('Map unavailable')).toBeVisible();
  await expect.poll(() => [...new Set(asked.filter(Boolean))]).toEqual(['aeds', 'streets']);
});

test('Walk gives each turn as the walker comes to it, and leads on from a wrong one', async ({
  page,
  context,
}) => {
  await open(page, '/aeds/walk/across');
  await expect(page.getByText('Head east')).toBeVisible();
  await expect(page.getByText('Along Example Avenue 3')).toBeVisible();
  await expect(page.getByText('In 310 m, turn right')).toBeVisible();
  await expect(page.getByText('Over the footbridge')).toBeVisible();
  await expect(map(page).locator('path[stroke="#1558C0"]').first()).toBeAttached();
  await expectAccessible(page);

  await moveTo(context, 400, -20);
  await expect(page.getByText('Head west')).toBeVisible();
  await expect(page.getByText('In 100 m, turn left')).toBeVisible();
  await moveTo(context, 300, -60);
  await expect(page.getByText('In 40 m, turn right')).toBeVisible();
  await expect(page.getByText('Along Jalan Selatan')).toBeVisible();
  await moveTo(context, 3, -106);
  await expect(page.getByText('You are close. Look around.')).toBeVisible();
});

test('the offline map is dragged, pinched and brought back, and a drag presses no pin', async ({
  page,
  context,
}) => {
  await open(page, '/aeds');
  const pin = page.getByTestId('offline-map').getByRole('button', { name: /^Lane House/ });
  const you = page.getByTestId('offline-map').getByRole('img', { name: 'You are here' });
  const first = await middleOf(pin);
  await page.mouse.move(first.x, first.y);
  await page.mouse.down();
  await page.mouse.move(first.x + 40, first.y + 20, { steps: 8 });
  await page.mouse.up();
  await expect(map(page).getByRole('button', { name: 'Back to the nearest' })).toBeVisible();
  expect((await middleOf(pin)).x).toBeCloseTo(first.x + 40, 0);

  const apart = async () => (await middleOf(you)).x - (await middleOf(pin)).x;
  const [before, { x, y }] = [await apart(), await middleOf(pin)];
  const browser = await context.newCDPSession(page);
  const touch = (type, ...offsets) =>
    browser.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: offsets.map((off, id) => ({ x: x + off, y, id })),
    });
  await touch('touchStart', -30, 30);
  await touch('touchMove', -45, 45);
  await touch('touchEnd');
  await expect.poll(async () => (await apart()) / before).toBeCloseTo(1.5, 1);
  expect((await middleOf(pin)).x).toBeCloseTo(x, -1);

  await map(page).getByRole('button', { name: 'Back to the nearest' }).click();
  await expect.poll(() => middleOf(pin)).toEqual(first);
  await pin.click();
  await expect(page.getByRole('heading', { name: 'Lane House' })).toBeVisible();
});
