import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { inTown, writeMadeUpMap } from '@cpr/service/aeds/streets/testing/made-up-tiles';
import {
  locatedAt,
  nearestRows,
  northOfTestPoint,
  seedAeds,
  snapshotsKept,
  TEST_POINT,
} from './support/aeds';
import { scan } from './support/qr-code';
import { expect, expectAccessible, open, test } from './support/test';

const SCHOOL = {
  hours: 'Mon - Sun 07:00-17:00;',
  placement: 'Canteen (Available During School Operating Hours)',
};
const HALLS = [
  { metres: 100, building: 'First Hall', floor: '3', placement: 'Beside the lift' },
  { metres: 200, building: 'Second Hall' },
  { metres: -400, building: 'South Club', id: 'south' },
];

const button = (page, name) => page.getByRole('button', { name, exact: true });
const region = (page, name) => page.getByRole('region', { name, exact: true });
const code = (page) => page.getByRole('img', { name: /^QR code/ });
const expectCodeFor = (page, name) => expect(code(page)).toHaveAccessibleName(new RegExp(name));
const moveTo = (page, point, accuracy = 10) =>
  page.context().setGeolocation({ ...locatedAt(point).geolocation, accuracy });

async function openGuidesSend(page) {
  await open(page, '/cpr');
  await button(page, 'Send for an AED').click();
}

test.use(locatedAt(TEST_POINT));

test.describe('with the street map', () => {
  async function openTown(page, installation, aeds) {
    await writeMadeUpMap(installation.env.OPEN_DATA_DIR);
    const service = await installation.start();
    await seedAeds(
      service,
      aeds.map((aed, metres) => ({ metres, ...aed })),
    );
    await open(page, `${service.address}/aeds`);
    await snapshotsKept(page, ['aeds', 'streets']);
    return service;
  }

  test('the list, the guide and Next all pass over an AED across the expressway', async ({
    page,
    installation,
  }) => {
    await moveTo(page, inTown(0, -10));
    const { address } = await openTown(page, installation, [
      { ...inTown(0, -130), building: 'Across' },
      { ...inTown(0, 140), building: 'This Side' },
      { ...inTown(-150, 220), building: 'Up The Lane' },
    ]);
    const card = region(page, 'Quickest to fetch');
    await expect(card).toContainText(/This Side.*About \d min there and back.*across the expressway/);
    await expect(nearestRows(page).first()).toContainText('Across');
    await expectAccessible(page);

    await open(page, `${address}/cpr`);
    await button(page, 'Send for an AED').click();
    await expectCodeFor(page, 'at This Side');
    await button(page, 'Not there? Next AED').click();
    await expectCodeFor(page, 'Up The Lane');
  });

  test("a school's own AED is for those on its grounds, and not for a neighbour", async ({
    page,
    installation,
  }) => {
    await page.clock.setFixedTime('2021-01-05T16:01+08:00');
    await moveTo(page, inTown(-380, 110));
    await openTown(page, installation, [
      { ...inTown(-185, 20), ...SCHOOL, building: 'Test School' },
      { ...inTown(0, 80), building: 'Test Block' },
    ]);
    await expect(region(page, 'On these grounds')).toContainText(/Test School.*May be locked/);
    await expect(region(page, 'If it is locked, this one is open')).toContainText('Test Block');
    await expectAccessible(page);

    await moveTo(page, inTown(-150, 20));
    await expect(region(page, 'Quickest to fetch')).toContainText(/Test Block.*The nearest may be locked/);
    await expect(region(page, 'On these grounds')).toBeHidden();
  });
});

test('an AED that was not there is offered nowhere, after Back and a reload, until it is tried again', async ({
  page,
  service,
}) => {
  await seedAeds(service, HALLS);
  await open(page, '/aeds');
  await button(page, 'Walk to it').click();
  await button(page, 'Not there? Next AED').click();
  await expect(page.getByRole('heading', { name: 'Second Hall' })).toBeVisible();
  await page.reload();
  await button(page, 'Not there? Next AED').click();
  await expect(page.getByRole('heading', { name: 'South Club' })).toBeVisible();

  await page.goBack();
  await expect(region(page, 'Nearest open now')).toContainText('South Club');
  await expect(nearestRows(page).first()).toContainText('Tried already');
  await expectAccessible(page);
  await openGuidesSend(page);
  await expectCodeFor(page, 'South Club');
  await page
    .getByRole('group', { name: 'Second Hall' })
    .getByRole('button', { name: 'Try it again' })
    .click();
  await expectCodeFor(page, 'Second Hall');

  await page.clock.setFixedTime(Date.now() + 3_700_000);
  await open(page, '/aeds');
  await expect(nearestRows(page).first()).toContainText('Open now');
  await expect.poll(() => page.evaluate(() => localStorage.getItem('triedAeds'))).toBeNull();
});

test("what the helper's page has tried, and what was reported, is not offered either", async ({
  page,
  service,
}) => {
  await seedAeds(service, HALLS);
  await page.goto('/a/aed-100');
  await page.getByRole('link', { name: 'Not there? Find another AED' }).click();
  await expect(page.getByRole('heading', { name: 'Second Hall' })).toBeVisible();
  await page.getByRole('link', { name: 'All AEDs nearby' }).click();
  await expect(region(page, 'Nearest open now')).toContainText('Second Hall');

  await open(page, '/reports/new?aed=aed-200');
  await page.getByRole('radio', { name: 'It is damaged' }).click();
  await button(page, 'Send report').click();
  await expect(page.getByTestId('report')).toContainText(/It is damaged.*Sent/);
  await openGuidesSend(page);
  await expectCodeFor(page, 'South Club');
});

test.describe("the guide's Send", () => {
  test('holds the spot, on a small phone too, and stays as it is while the fix moves', async ({
    page,
    service,
  }) => {
    await seedAeds(service, HALLS);
    await page.setViewportSize({ width: 360, height: 640 });
    await openGuidesSend(page);
    const words = await scan(code(page));
    expect(words).toMatch(
      /^AED\nFirst Hall, 1 Test Road\nLevel 3, Beside the lift\nhttps:.*destination=1\.350899/,
    );

    await moveTo(page, northOfTestPoint(170));
    await expect(page.getByText('70 m away')).toBeVisible();
    await moveTo(page, northOfTestPoint(-390));
    await expect(region(page, 'Quickest to fetch')).toContainText('South Club');
    expect(await scan(code(page))).toBe(words);
    await expectAccessible(page);

    await button(page, 'Use this one').click();
    await expectCodeFor(page, 'South Club');
    await button(page, 'Will not scan? Show only the link').click();
    expect(await scan(code(page))).toMatch(/^https:\S+$/);
  });

  test('starts from a place that was just searched, and offers search and Home when the fix is 3 km wide', async ({
    page,
    installation,
  }) => {
    await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
    const { address } = await installation.start();
    await moveTo(page, TEST_POINT, 3000);
    async function search(text) {
      await page.getByRole('searchbox').last().fill(text);
      await page.getByRole('group', { name: 'Places found' }).getByRole('button').first().click();
    }
    await open(page, `${address}/my-places`);
    await search('blk 123 example ave 3');
    await button(page, 'Save this place').click();

    await open(page, `${address}/`);
    await page.getByRole('link', { name: 'Nearest AED' }).click();
    await button(page, 'Search for a place').click();
    await search('098001');
    await page.goBack();
    await page.getByRole('link', { name: 'Give CPR now' }).click();
    await button(page, 'Send for an AED').click();
    await expectCodeFor(page, 'Jalan Contoh');

    await open(page, `${address}/cpr`);
    await button(page, 'Send for an AED').click();
    await expect(page.getByText('Your position may be off by 3.0 km')).toBeVisible();
    await expect(code(page)).toHaveCount(0);
    await expectAccessible(page);
    await page.getByRole('button', { name: /^Home/ }).click();
    await expect(page.getByText('from Home (a guess)')).toBeVisible();
    await button(page, 'I am somewhere else').click();
    await search('098001');
    await expectCodeFor(page, 'Jalan Contoh');
  });
});

test('in Johor Bahru there is a notice, and nobody is sent to Woodlands', async ({ page, service }) => {
  await seedAeds(service, [{ metres: 1, lat: 1.445, lon: 103.769 }]);
  await moveTo(page, { lat: 1.463, lon: 103.765 });
  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveCount(1);
  await expect(page.getByText('You seem to be outside Singapore')).toBeVisible();
  await expect(button(page, 'Send someone')).toHaveCount(0);
  await nearestRows(page).click();
  await expect(page.getByRole('heading', { name: 'Where it is' })).toBeVisible();
  await expect(button(page, 'Send someone')).toHaveCount(0);
  await openGuidesSend(page);
  await expect(page.getByText('You seem to be outside Singapore')).toBeVisible();
  await expect(code(page)).toHaveCount(0);
});
