import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { nearestRows, seedAeds, snapshotsKept } from './support/aeds';
import { scan } from './support/qr-code';
import { test as base, expect, expectAccessible, goOffline, install, open } from './support/test';

const test = base.extend({
  async service({ installation }, use) {
    await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
    await use(await installation.start());
  },
});

const PLAZA = { latitude: 1.3502, longitude: 103.85 };
const LINE = 'Near Example Avenue 3, Singapore 569001';
const button = (page, name) => page.getByRole('button', { name, exact: true });
const sheet = (page) => page.getByRole('dialog');
const line = (page) => page.getByRole('group', { name: 'Tell the dispatcher where you are' });

async function installAndGoOffline(page, service) {
  await install(page);
  await snapshotsKept(page, ['aeds', 'places']);
  await goOffline(page, service);
}

async function savePlace(page, typed, name) {
  await page.getByRole('searchbox').fill(typed);
  await page.getByRole('group', { name: 'Places found' }).getByRole('button').first().click();
  if (name !== undefined) await page.getByLabel('Name of this place').fill(name);
  await button(page, 'Save this place').click();
}

test.describe('with location allowed', () => {
  test.use({ permissions: ['geolocation'], geolocation: { ...PLAZA, accuracy: 12 } });

  test('offline, the call sheet and the guide say where you are', async ({ page, service }) => {
    await installAndGoOffline(page, service);
    await open(page, '/');
    await button(page, 'Call emergency').click();
    await expect(line(page)).toHaveText(`${LINE}Position accurate to 12 m`);
    await expectAccessible(page);
    await sheet(page).getByRole('link', { name: 'Give CPR' }).click();
    await expect(sheet(page)).toBeHidden();
    await expect(line(page)).toHaveText('Near Example Avenue 3, 569001 (±12 m)');
    await expectAccessible(page);
  });

  test('the line goes when the fix is rough, far from an address or two minutes old', async ({
    page,
    context,
  }) => {
    await open(page, '/call');
    for (const doubtful of [{ accuracy: 51 }, { latitude: 1.351 }]) {
      await expect(line(page)).toContainText(LINE);
      await context.setGeolocation({ ...PLAZA, accuracy: 12, ...doubtful });
      await expect(line(page)).toContainText('No address yet');
      await context.setGeolocation({ ...PLAZA, accuracy: 12 });
    }
    await expect(line(page)).toContainText(LINE);
    await page.clock.setFixedTime(Date.now() + 120_000);
    await expect(line(page)).toContainText('No address yet');
  });

  test('offline, the map sketches roads, station exits and the coast', async ({ page, context, service }) => {
    const map = page.getByRole('group', { name: 'Map of AEDs' });
    await seedAeds(service, [
      { metres: 1, lat: 1.3612, lon: 103.8415 },
      { metres: 2, lat: 1.3505, lon: 103.87 },
    ]);
    await installAndGoOffline(page, service);
    await context.setGeolocation({ latitude: 1.3598, longitude: 103.839 });
    await open(page, '/aeds/aed-1');
    await expect(map.locator('text')).toContainText(['A', 'B', 'Test Hill MRT']);
    await expectAccessible(page);
    await expect(map.locator('[fill-rule=evenodd]')).toHaveCount(0);

    await context.setGeolocation({ latitude: 1.353, longitude: 103.873 });
    await open(page, '/aeds/aed-2');
    await expect(map.locator('text')).toContainText(['Example Ave 3']);
    await context.setGeolocation({ latitude: 1.353, longitude: 103.91 });
    await expect(map.locator('[fill-rule=evenodd]')).toHaveCount(1);
  });
});

test('without permission, the call sheet and the guide never ask for a position', async ({ page }) => {
  await page.addInitScript(() => {
    navigator.geolocation.watchPosition = navigator.geolocation.getCurrentPosition = () => {
      throw new Error('Asked for a position');
    };
  });
  await open(page, '/call');
  await expect(sheet(page).getByRole('link', { name: 'Cannot use a voice call?' })).toBeVisible();
  await sheet(page).getByRole('link', { name: 'Give CPR' }).click();
  await button(page, 'Send for an AED').click();
  await expect(page.getByText('We do not know where you are')).toBeVisible();
  await expect(line(page)).toBeHidden();
  await expectAccessible(page);
});

test('offline, a saved place has its nearest 24-hour AED, and is offered when there is no fix', async ({
  page,
  service,
}) => {
  await seedAeds(service, [
    { metres: 1, lat: 1.352, lon: 103.87, building: 'Day Shop', hours: 'Mon - Sun 07:00-17:00;' },
  ]);
  await installAndGoOffline(page, service);
  await page.clock.setFixedTime('2027-03-01T12:00+08:00');
  await open(page, '/');
  await page.getByRole('link', { name: /^My places/ }).click();
  await savePlace(page, '560123');
  await expect(page.getByRole('region', { name: 'Home' }).getByRole('link')).toContainText('Sample Plaza');
  await expect(page.getByText(/^Last updated/)).toBeVisible();
  await button(page, 'Refresh').click();
  await expect(page.getByText('We could not get a newer list')).toBeVisible();
  await expectAccessible(page);

  await open(page, '/aeds');
  await expectAccessible(page);
  await page.getByRole('button', { name: /^Home/ }).click();
  await expect(page.getByRole('heading', { name: 'Nearest to Home' })).toBeVisible();
  await expect(nearestRows(page).first()).toContainText('Day Shop');
  await button(page, 'Call 995').click();
  await expect(sheet(page).getByRole('link', { name: 'Cannot use a voice call?' })).toBeVisible();
  await expect(line(page)).toBeHidden();

  await sheet(page).getByRole('link', { name: 'Give CPR' }).click();
  await button(page, 'Send for an AED').click();
  expect(await scan(page.getByRole('img', { name: /^QR code/ }))).toContain('destination=1.352%2C103.87');
  await expect(line(page)).toBeHidden();
});

test('places need names of their own, can be removed, and never leave the device', async ({ page }) => {
  const sent = [];
  page.on('request', (request) => sent.push(`${request.url()} ${request.postData()}`));
  await open(page, '/my-places');
  await savePlace(page, 'jalan contoh');
  await savePlace(page, 'sample plaza', ' home ');
  await expect(page.getByRole('alert')).toHaveText('You already have a place with this name.');
  await expectAccessible(page);
  await page.getByLabel('Name of this place').fill('Work');
  await page.keyboard.press('Enter');
  await button(page, 'Remove Home').click();
  await button(page, 'Remove').click();
  await expect(page.getByRole('region', { name: 'Home' })).toBeHidden();
  await open(page, '/my-places');
  await expect(page.getByRole('region')).toHaveText([/^Work/]);
  expect(sent.join()).not.toMatch(/contoh|plaza|103\.\d/i);
});
