import { once } from 'node:events';
import { createServer } from 'node:http';
import { inTown, writeMadeUpMap } from '@cpr/service/aeds/streets/testing/made-up-tiles';
import sharp from 'sharp';
import { locatedAt, nearestRows, seedAeds, TEST_POINT } from './support/aeds';
import { test as base, expect, expectAccessible, open } from './support/test';

const TILE_COLOUR = { r: 250, g: 240, b: 200 };

const test = base.extend({
  /** A tile server that answers as `manner` says, and the address of a service that uses it. */
  async tiles({ installation }, use) {
    const png = await sharp({ create: { width: 256, height: 256, channels: 3, background: TILE_COLOUR } })
      .png()
      .toBuffer();
    const tiles = { manner: 'serve', zooms: new Set() };
    const server = createServer((request, response) => {
      tiles.zooms.add(Number(request.url.split('/')[1]));
      if (tiles.manner === 'serve') response.setHeader('content-type', 'image/png').end(png);
      if (tiles.manner === 'refuse') response.writeHead(429).end();
    }).listen(0, '127.0.0.1');
    await once(server, 'listening');

    const TILE_URL = `http://127.0.0.1:${server.address().port}/{z}/{x}/{y}.png`;
    const service = await installation.start({ env: { TILE_URL } });
    const near = Array.from({ length: 10 }, (_, n) => ({ metres: 100 + n * 20, building: `Near ${n + 1}` }));
    const far = [3000, 3040, 3080].map((metres) => ({ metres, building: `Far ${metres}` }));
    await seedAeds(service, [...near, ...far]);
    await use(Object.assign(tiles, { url: TILE_URL, list: `${service.address}/aeds` }));
    server.close().closeAllConnections();
  },
});

const map = (page) => page.getByRole('group', { name: 'Map of AEDs' });
const button = (page, name) => map(page).getByRole('button', { name });

test.use(locatedAt(TEST_POINT));

for (const manner of ['refuse', 'hang']) {
  test(`when tiles ${manner}, the sketch stays and the list works`, async ({ page, tiles }) => {
    tiles.manner = manner;
    await open(page, tiles.list);
    await expect(nearestRows(page)).toHaveCount(10);
    await expect(map(page).getByText('Map unavailable')).toBeVisible();
    await expect(button(page, /^Near/)).toHaveCount(10);
    await expect(map(page).getByText('N', { exact: true })).toBeVisible();
    await expect(
      map(page)
        .getByText(/^\d+ m$/)
        .first(),
    ).toBeVisible();
  });
}

test("Walk draws a route that comes late over the provider's tiles", async ({
  page,
  context,
  installation,
  tiles,
}) => {
  await writeMadeUpMap(installation.env.OPEN_DATA_DIR);
  const service = await installation.start({ env: { TILE_URL: tiles.url } });
  await seedAeds(service, [{ metres: 1, ...inTown(200, -20) }]);
  await context.setGeolocation(locatedAt(inTown(0, -20)).geolocation);
  const credit = map(page).getByRole('link', { name: 'Map: 127.0.0.1' });
  await page.route('**/api/snapshots/streets', (route) => credit.waitFor().then(() => route.continue()));
  await open(page, `${service.address}/aeds/walk/aed-1`);
  await expect(map(page).locator('.leaflet-overlay-pane path').first()).toBeAttached();
  await expect(credit).toBeVisible();
});

test.describe('on a wide window', () => {
  test.use({ viewport: { width: 1280, height: 800 }, isMobile: false });

  test('the street map is beside the list, and a cluster opens into its AEDs', async ({ page, tiles }) => {
    await open(page, tiles.list);
    await expect(map(page).getByRole('link', { name: 'Map: 127.0.0.1' })).toBeVisible();
    await expect(map(page).getByText('N', { exact: true })).toBeHidden();
    const [row, area] = [await nearestRows(page).first().boundingBox(), await map(page).boundingBox()];
    expect(area.x).toBeGreaterThan(row.x + row.width);
    const corner = await page.screenshot({ clip: { x: area.x + 20, y: area.y + 20, width: 1, height: 1 } });
    expect([...(await sharp(corner).removeAlpha().raw().toBuffer())]).toEqual(Object.values(TILE_COLOUR));
    await expectAccessible(page);

    for (let step = 0; step < 5; step++) await button(page, 'Zoom out').click();
    await button(page, '3 AEDs').click();
    await expect(button(page, 'Near 1: Open now')).not.toBeInViewport();
    await button(page, 'Back to the nearest').click();
    await button(page, 'Near 1: Open now').click();
    await expect(page.getByRole('heading', { name: 'Near 1' })).toBeVisible();
    expect(Math.min(...tiles.zooms)).toBeGreaterThanOrEqual(11);
  });

  test('the map stays where it was dragged as new fixes come', async ({ page, context, tiles }) => {
    await open(page, tiles.list);
    await expect(button(page, 'Zoom in')).toBeVisible();
    const { x, y } = await map(page).boundingBox();
    await page.mouse.move(x + 60, y + 60);
    await page.mouse.down();
    await page.mouse.move(x + 260, y + 60, { steps: 5 });
    await page.mouse.up();
    await expect(button(page, 'Back to the nearest')).toBeVisible();
    await context.setGeolocation({ latitude: TEST_POINT.lat - 0.0009, longitude: TEST_POINT.lon });
    await expect(nearestRows(page).first()).toContainText('200 m');
    expect((await button(page, 'Near 1: Open now').boundingBox()).x).toBeGreaterThan(x + 450);
  });
});
