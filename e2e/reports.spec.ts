import { REPORTS_PER_DEVICE_PER_DAY } from '@cpr/core/reports/report';
import { MINUTE } from '@cpr/core/time';
import { recordSightings } from '@cpr/service/aeds/reports/sightings';
import { addReport } from '@cpr/service/aeds/reports/testing';
import { signedIn } from '@cpr/service/staff/testing';
import { locatedAt, nearestRows, snapshotsKept } from './support/aeds';
import { button, confirm, DESK, field, openConsole, signIn, test } from './support/console';
import { expect, expectAccessible, goOffline, install, open, test as withoutData } from './support/test';

const PLAZA = '569001-001';
const BY_THE_PLAZA = { lat: 1.3503, lon: 103.85 };

const stored = ({ context }) => context.db.selectFrom('aedReports').selectAll().orderBy('madeAt').execute();
const cards = (page) => page.getByTestId('report');

async function send(page) {
  await button(page, 'Send report').click();
  await expect(page.getByRole('heading', { name: 'My reports' })).toBeVisible();
}

async function reportMissing(page) {
  await open(page, `/reports/new?aed=${PLAZA}`);
  await page.getByRole('radio', { name: 'It is missing' }).click();
  await send(page);
}

async function expectAccessibleDesk(desk) {
  // A message that began to fade during the audit would fail it on contrast.
  await expect(desk.locator('.MuiSnackbar-root')).toHaveCount(0);
  await desk.waitForFunction(() =>
    document.getAnimations().every(({ playState }) => playState !== 'running'),
  );
  await expectAccessible(desk);
}

test.use(locatedAt(BY_THE_PLAZA));

test('"It is here" is one tap for someone beside the AED, and others then see when it was last seen', async ({
  page,
  browser,
  service,
}) => {
  await open(page, '/aeds/098001-001');
  await expect(page.getByRole('link', { name: 'Report a problem' })).toBeVisible();
  await expect(button(page, 'It is here')).toHaveCount(0);

  await open(page, `/aeds/${PLAZA}`);
  await button(page, 'It is here').dblclick();
  await expect(page.getByText('Others will see that it was here')).toBeVisible();
  await expectAccessible(page);
  await page.reload();
  await expect(page.getByText(/^Last seen/)).toBeVisible();
  await expect(button(page, 'It is here')).toHaveCount(0);
  expect(await stored(service)).toMatchObject([{ kind: 'present', aedId: PLAZA, lat: null }]);

  await recordSightings.run(service.context);
  const other = await browser.newPage();
  await open(other, `${service.address}/aeds/${PLAZA}`);
  await expect(other.getByText(/^Last seen/)).toBeVisible();
  await other.close();
});

test('a move reported offline survives a restart, is accepted by staff, and comes back to the app', async ({
  page,
  context,
  service,
  installation,
}) => {
  test.slow();
  await install(page);
  await snapshotsKept(page);
  await goOffline(page, service);
  await open(page, `/aeds/${PLAZA}`);
  await page.getByRole('link', { name: 'Report a problem' }).click();
  await button(page, 'Send report').click();
  await expect(page.getByText('Choose what is wrong.')).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('radio', { name: 'It has moved' }).click();
  await field(page, 'Where is it now?').fill('Level 2, by the libary');
  await page.reload();
  await expect(field(page, 'Where is it now?')).toHaveValue('Level 2, by the libary');
  await context.setGeolocation({ latitude: BY_THE_PLAZA.lat, longitude: BY_THE_PLAZA.lon, accuracy: 300 });
  await button(page, 'I am beside it: use my position').click();
  await expect(page.getByText('Your position is not exact enough yet')).toBeVisible();
  await expectAccessible(page);
  await context.setGeolocation({ latitude: BY_THE_PLAZA.lat, longitude: BY_THE_PLAZA.lon, accuracy: 12 });
  await expect(page.getByText('Your position, to within 12 m')).toBeVisible();
  await expectAccessible(page);
  await send(page);
  await page.reload();
  await expect(cards(page)).toHaveText([/Sample Plaza.*Waiting/]);
  await expectAccessible(page);

  const restarted = await installation.start({ env: { PORT: new URL(service.address).port } });
  await context.setOffline(false);
  await open(page, '/reports');
  await expect(cards(page)).toHaveText([/Sent/]);
  expect(await page.evaluate(() => localStorage.getItem('reports'))).not.toContain('103.85');

  const desk = await context.newPage();
  await desk.setViewportSize(DESK);
  await signIn(desk, restarted);
  await openConsole(desk, '/');
  await desk.getByRole('note').filter({ hasText: '1 AED report is waiting.' }).getByRole('link').click();
  await expect(desk.getByRole('link', { name: 'Sample Plaza' })).toBeVisible();
  await expectAccessibleDesk(desk);
  await desk.getByRole('link', { name: 'Sample Plaza' }).click();
  await expect(
    desk.getByText('where they stood, to within 12 m. It is 33 m from the listed AED'),
  ).toBeVisible();
  await field(desk, 'Where it is').fill('Level 2, by the library');
  await expect(desk.getByText('Placement: from Level 1 Lift Lobby to Level 2, by the library')).toBeVisible();
  await expectAccessibleDesk(desk);
  await button(desk, 'Accept').click();
  await expect(desk.getByText('No report is waiting.')).toBeVisible();

  await open(page, '/aeds');
  await expect(nearestRows(page).first()).toContainText('Level 1 Lift Lobby');
  await button(page, 'Refresh').click();
  await expect(nearestRows(page).first()).toContainText('Level 2, by the library');
});

test('an AED found at a searched address is added, and the position of the device is never sent', async ({
  page,
  desk,
  service,
}) => {
  await page.emulateMedia({ colorScheme: 'dark' });
  await page.setViewportSize({ width: 320, height: 568 });
  await open(page, '/aeds');
  await page.getByRole('link', { name: 'Found an AED that is not listed?' }).click();
  await button(page, 'Send report').click();
  await expect(field(page, 'Where exactly is it?')).toBeFocused();
  await expect(page.getByText('Use your position, or search for the address.')).toBeVisible();
  await expectAccessible(page);
  await field(page, 'Where exactly is it?').fill('Void deck <b>& lift</b>');
  await page.getByRole('searchbox', { name: 'Or search for its address' }).fill('560123');
  await page.getByRole('group', { name: 'Places found' }).getByRole('button').first().click();
  await expectAccessible(page);
  await send(page);
  await expect(cards(page)).toHaveText([/Sent/]);
  await expectAccessible(page);
  const [report] = await stored(service);
  expect(report).toMatchObject({
    lat: expect.closeTo(1.352, 4),
    lon: expect.closeTo(103.87, 4),
    accuracy: null,
  });

  await desk.emulateMedia({ colorScheme: 'dark' });
  await desk.setViewportSize({ width: 320, height: 568 });
  await openConsole(desk, `/reports/${report.id}`);
  await expect(field(desk, 'Road')).toHaveValue('Example Avenue 3');
  await expectAccessibleDesk(desk);
  expect(await desk.evaluate(() => document.documentElement.scrollWidth)).toBeLessThanOrEqual(320);
  await button(desk, 'Accept').click();
  await expect(desk.getByText('No report is waiting.')).toBeVisible();
  expect((await service.app.inject('/api/aeds')).json()).toContainEqual(
    expect.objectContaining({
      postalCode: '560123',
      placement: 'Void deck <b>& lift</b>',
      approximate: true,
    }),
  );
});

test('a lost answer makes one report, a limit says why, and deleting my details erases both', async ({
  page,
  service,
}) => {
  await page.route('**/api/reports', (route) => route.fetch().then(() => route.abort()));
  await reportMissing(page);
  await expect(cards(page)).toHaveText([/Waiting.*could not reach our service/]);
  await page.unrouteAll({ behavior: 'wait' });
  await page.reload();
  await expect(cards(page)).toHaveText([/Sent/]);
  expect(await stored(service)).toMatchObject([{ kind: 'missing', lat: null }]);

  const deviceId = await page.evaluate(() => JSON.parse(localStorage.getItem('deviceId')).value);
  for (let sent = 1; sent < REPORTS_PER_DEVICE_PER_DAY; sent++)
    await addReport(service, { deviceId, aedId: PLAZA });
  await reportMissing(page);
  await expect(cards(page).first()).toHaveText(/Waiting.*20 reports in a day/);
  await expectAccessible(page);
  await service.context.db.deleteFrom('rateLimits').execute();
  await page.clock.setFixedTime(Date.now() + 16 * MINUTE);
  await page.reload();
  await expect(cards(page)).toHaveText([/Sent/, /Sent/]);

  await open(page, '/settings');
  await button(page, 'Delete my details').click();
  await button(page, 'Delete for good').click();
  await expect(page.getByText('Your details have been deleted.')).toBeVisible();
  expect(await stored(service)).toEqual([]);
  await open(page, '/reports');
  await expect(page.getByText('No reports')).toBeVisible();
  await expectAccessible(page);
});

test('a report of an AED that has gone says so, in the app and in the console', async ({
  page,
  desk,
  service,
}) => {
  const id = await addReport(service, { aedId: PLAZA });
  await open(page, '/');
  await snapshotsKept(page);
  await service.context.db.deleteFrom('aeds').where('id', '=', PLAZA).execute();
  await reportMissing(page);
  await expect(cards(page)).toHaveText([/Not sent.*no longer listed/]);
  await expectAccessible(page);
  await button(page, 'Remove').click();
  await expect(cards(page)).toHaveCount(0);

  await openConsole(desk, `/reports/${id}`);
  await expect(desk.getByText('This AED has been removed since')).toBeVisible();
  await confirm(desk, 'Dismiss');
  await expect(desk.getByText('No report is waiting.')).toBeVisible();
});

test("a colleague's edit or decision is never overwritten", async ({ desk, service }) => {
  const colleague = await signedIn(service);
  const [missing, , locked] = await Promise.all(
    ['missing', 'missing', 'locked'].map((kind) => addReport(service, { aedId: PLAZA, kind })),
  );
  const readAed = async () => (await colleague.get(`/aeds/${PLAZA}`)).json();
  await openConsole(desk, `/reports/${missing}`);
  await field(desk, 'Unit').fill('#01-02');
  await colleague.put(`/aeds/${PLAZA}`, { ...(await readAed()), block: '54' });
  await button(desk, 'Accept').click();
  await expect(desk.getByText('None of their changes touches yours')).toBeVisible();
  await expectAccessibleDesk(desk);
  await button(desk, 'Add my changes to theirs').click();
  await button(desk, 'Accept').click();
  await expect(desk.getByRole('row')).toHaveText([/Place/, /Locked/]);
  expect(await readAed()).toMatchObject({ block: '54', unit: '#01-02', outOfService: true });

  await desk.getByRole('link', { name: 'Sample Plaza' }).click();
  await expect(desk.getByText('Its hours show it as open at that time.')).toBeVisible();
  await colleague.post(`/reports/${locked}/dismiss`);
  await button(desk, 'Accept').click();
  await expect(desk.getByText('Test administrator dismissed it on')).toBeVisible();
  await expect(button(desk, 'Accept')).toHaveCount(0);
  await expectAccessibleDesk(desk);
});

withoutData.describe('with sample AEDs', () => {
  withoutData.use({ serviceOptions: { demo: true } });

  withoutData('nothing can be reported', async ({ page }) => {
    await open(page, '/aeds');
    await expect(button(page, 'Refresh')).toBeVisible();
    await expect(page.locator('a[href^="/reports"]')).toHaveCount(0);
    await open(page, '/reports/new');
    await expect(page.getByText('These AEDs are samples')).toBeVisible();
    await expectAccessible(page);
  });
});
