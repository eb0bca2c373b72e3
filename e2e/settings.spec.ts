import { addSession } from '@cpr/service/courses/sessions/testing';
import { realDataDir } from '@cpr/service/testing/real-data';
import manifest from '../package.json' with { type: 'json' };
import { bookInApp, button, seatsTaken } from './bookings-steps';
import { addTutorial, shortFilm } from './support/learning';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const storedNames = async ({ context }) =>
  (await context.db.selectFrom('bookings').select('fullName').execute()).map(({ fullName }) => fullName);

/** All that the browser holds for the app, as text. */
const onDevice = async (page) => JSON.stringify(await page.context().storageState({ indexedDB: true }));

test('where push cannot work, the switches say so', async ({ page }) => {
  await open(page, '/');
  await page.getByRole('link', { name: 'Settings' }).click();
  const news = page.getByRole('switch', { name: /^News/ });
  await expect(news).toContainText('Not available here');
  await expect(news).toBeDisabled();
  await expect(news).not.toBeChecked();
  await expect(page.getByText(/still show in My bookings/)).toBeVisible();
  await expectAccessible(page);
});

test('clearing downloaded videos frees the space that it names, and the emergency video still plays offline', async ({
  page,
  service,
}) => {
  const { id } = await addTutorial(service);
  const megabytes = (shortFilm.bytes / 1e6).toFixed(1);
  await install(page);
  await open(page, `/tutorials/${id}`);
  await page.getByRole('button', { name: /^Download \(/ }).click();
  await expect(page.getByText(/^Downloaded \(/)).toBeVisible();

  await open(page, '/settings');
  const clear = page.getByRole('button', { name: /^Clear downloaded videos/ });
  await expect(clear).toContainText(`Frees ${megabytes} MB`);
  await clear.click();
  await button(page, 'Clear videos').click();
  await expect(page.getByText(`${megabytes} MB freed`)).toBeVisible();
  await expect(clear).toContainText('Nothing is downloaded');

  await goOffline(page, service);
  await page.getByRole('link', { name: 'Give CPR' }).click();
  await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0);
});

test('Delete my details says what will happen, then erases them on the service and the device', async ({
  page,
  service,
}) => {
  const session = await addSession(service.context);
  await bookInApp(page, session.id);
  await open(page, '/settings');
  await button(page, 'Delete my details').click();
  await expect(page.getByRole('alertdialog')).toContainText('Upcoming bookings are cancelled');
  await expectAccessible(page);
  await button(page, 'Keep my details').click();
  expect(await storedNames(service)).toEqual(['Test Learner']);
  expect(await onDevice(page)).toContain('Test Learner');

  await button(page, 'Delete my details').click();
  await button(page, 'Delete for good').click();
  await expect(page.getByText('Your details have been deleted')).toBeVisible();
  expect(await storedNames(service)).toEqual([null]);
  expect(await seatsTaken(service, session.id)).toBe(0);
  expect(await onDevice(page)).not.toMatch(/Test Learner|learner@example|9123 ?4567/);
});

test('with no network, nothing is deleted and Settings says so', async ({ page, service }) => {
  await bookInApp(page, (await addSession(service.context)).id);
  await open(page, '/settings');
  await page.context().setOffline(true);
  await button(page, 'Delete my details').click();
  await button(page, 'Delete for good').click();
  await expect(page.getByText(/could not confirm that your details were deleted/)).toBeVisible();
  expect(await storedNames(service)).toEqual(['Test Learner']);
  expect(await onDevice(page)).toContain('Test Learner');
});

test('a device that will not erase its copy is not said to be clean', async ({ page, service }) => {
  await bookInApp(page, (await addSession(service.context)).id);
  await open(page, '/settings');
  await page.evaluate(() => {
    IDBObjectStore.prototype.delete = () => {
      throw new DOMException('The disk is read-only');
    };
  });
  await button(page, 'Delete my details').click();
  await button(page, 'Delete for good').click();
  await expect(page.getByRole('alert')).toHaveText(/this device would not delete everything/);
  expect(await storedNames(service)).toEqual([null]);
});

test('the language can be chosen in Settings', async ({ page }) => {
  await open(page, '/settings');
  await page.getByRole('radio', { name: '中文' }).click();
  await expect(page.getByRole('heading', { name: '设置' })).toBeVisible();
});

test.describe('About', () => {
  test.use({ serviceOptions: { env: { RETENTION_DAYS: '30', PRIVACY_CONTACT: 'privacy@example.com' } } });

  test("gives the version, the guideline, the licences and the operator's privacy notice", async ({
    page,
  }) => {
    await open(page, '/settings');
    await page.getByRole('link', { name: /^About/ }).click();
    await expect(page.getByText(`Version ${manifest.version}`)).toBeVisible();
    await expect(page.getByRole('link', { name: /Guidelines 2021/ })).toBeVisible();
    await expect(page.getByRole('link', { name: 'Licence of Public Access AEDs' })).toHaveAttribute(
      'href',
      'https://data.gov.sg/open-data-licence',
    );
    await expectAccessible(page);
    await page.getByRole('link', { name: /^Privacy/ }).click();
    await expect(page.getByText(/30 days after the course/)).toBeVisible();
    await expect(page.getByText(/privacy@example.com/)).toBeVisible();
    await expectAccessible(page);
  });
});

if (realDataDir) {
  test.describe('with the real data', () => {
    test.use({ serviceOptions: { env: { OPEN_DATA_DIR: realDataDir } } });

    test("About has the registry's age, and the date on which each set was accessed", async ({ page }) => {
      await open(page, '/settings/about');
      await expect(page.getByText(/The registry is dated .* 2020/)).toBeVisible();
      await expect(page.getByText(/^Contains information from .* accessed on \d/)).toHaveCount(6);
    });
  });
}
