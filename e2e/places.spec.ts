import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { nearestRows, snapshotsKept } from './support/aeds';
import { photonFeature, startPhoton } from './support/photon';
import { test as base, expect, expectAccessible, goOffline, install, open } from './support/test';

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  async photon({}, use) {
    const photon = await startPhoton([
      photonFeature({ lat: 1.35, lon: 103.85 }, { name: 'Sample Plaza', countrycode: 'SG' }),
      photonFeature({ lat: 1.321, lon: 103.781 }, { name: 'Sample Library', street: 'Jalan Contoh' }),
      photonFeature({ lat: 1.46, lon: 103.76 }, { name: 'Sample Mall Johor', countrycode: 'MY' }),
    ]);
    await use(photon);
    await photon.stop();
  },
  async service({ installation, photon }, use) {
    await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
    await use(await installation.start({ env: { PHOTON_URL: photon.url } }));
  },
});

const box = (page) => page.getByRole('searchbox', { name: 'Search for a place' });
const ownRows = (page) => page.getByRole('group', { name: 'Places found' }).getByRole('button');
const onlineRows = (page) =>
  page.getByRole('group', { name: 'More from the online search' }).getByRole('button');
const firstAed = (page) => nearestRows(page).first();

test("Photon's matches are added below ours, once each and only in Singapore", async ({ page, photon }) => {
  await open(page, '/aeds');
  await box(page).fill('#04-12 Sample');
  await expect(ownRows(page)).toHaveText(['Sample Plaza53 Example Avenue 3, Singapore 569001']);
  await expect(onlineRows(page)).toHaveText(['Sample LibraryJalan Contoh']);
  await expect(page.getByRole('link', { name: '© OpenStreetMap contributors' })).toBeVisible();
  await expect(page.getByRole('status').filter({ hasText: '2 places found' })).toBeVisible();
  expect(photon.queries).toEqual([{ q: 'sample', limit: '5', lang: 'en', bbox: '103.6,1.15,104.1,1.48' }]);
  await expectAccessible(page);

  await onlineRows(page).click();
  await expect(firstAed(page)).toContainText('Jalan Contoh');
});

test('Photon is asked only when typing pauses', async ({ page, photon }) => {
  await page.clock.install();
  await open(page, '/aeds');
  await box(page).fill('sa');
  await expect(ownRows(page)).toHaveCount(1);
  await page.clock.pauseAt(Date.now() + 60_000);
  for (const letter of 'mple') {
    await box(page).press(letter);
    await page.clock.runFor(250);
  }
  await page.clock.resume();
  await expect(onlineRows(page)).toHaveCount(1);
  expect(photon.queries.map(({ q }) => q)).toEqual(['sample']);
});

for (const behaviour of ['fail', 'hang', 'sign-in page']) {
  test(`our matches stay when Photon's behaviour is "${behaviour}"`, async ({ page, photon }) => {
    photon.behaviour = behaviour;
    await open(page, '/aeds');
    await box(page).fill('tset hill mrt');
    await expect(ownRows(page)).toHaveText([/Test Hill MRT Station/]);
    await expect(page.getByRole('alert').filter({ hasText: 'Search unavailable' })).toBeVisible({
      timeout: 15_000,
    });
    await expect(ownRows(page)).toHaveCount(1);
  });
}

test('search works offline after one visit to Home', async ({ page, service }) => {
  await install(page);
  await snapshotsKept(page, ['aeds', 'places']);
  await goOffline(page, service);
  await open(page, '/aeds');

  await box(page).fill('blk 123 example ave 3');
  await expect(ownRows(page)).toHaveText([/Example Avenue 3We know no Block 123 on this road/]);
  await box(page).fill('S(569001)');
  await ownRows(page).click();
  await expect(firstAed(page)).toContainText('Sample Plaza');
});

test('search works by keyboard alone', async ({ page }) => {
  await open(page, '/aeds');
  await box(page).fill('nowhere');
  await page.keyboard.press('Escape');
  await expect(box(page)).toHaveValue('');

  await page.keyboard.type('7 jln contoh');
  await page.keyboard.press('Enter');
  await expect(firstAed(page)).toContainText('Jalan Contoh');

  await page.getByRole('button', { name: 'Search for a place' }).press('Enter');
  await box(page).fill('sample plaza');
  await expect(ownRows(page)).toHaveCount(1);
  await page.keyboard.press('Tab');
  await expect(page.getByRole('button', { name: 'Clear the search' })).toBeFocused();
  await page.keyboard.press('Tab');
  await page.keyboard.press('Enter');
  await expect(firstAed(page)).toContainText('Sample Plaza');
});
