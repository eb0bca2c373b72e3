import { startStocked } from './support/screens';
import { expect, goOffline, open, test } from './support/test';

test.use({ service: async ({ installation }, use) => use(await startStocked(installation)) });

const offer = (page) => page.getByRole('region', { name: 'Keep this app ready' });
const panel = (page) => page.getByTestId('offline-readiness');

/** As Chrome does, once it finds the app installable. Resolves to whether the page held the browser's own offer back. */
const makeInstallable = (page) =>
  page.evaluate(() => {
    const event = new Event('beforeinstallprompt', { cancelable: true });
    return !dispatchEvent(Object.assign(event, { prompt: async () => (globalThis.prompted = true) }));
  });

async function visit(page, name) {
  await page.getByRole('link', { name }).first().click();
  await page.getByRole('button', { name: 'Back', exact: true }).waitFor();
  await page.waitForLoadState('networkidle');
  await page.goBack();
}

test('"ready" is true: with no network, the guide and the AED list open', async ({ page, service }) => {
  await open(page, '/settings');
  await expect(panel(page)).toContainText('This device is ready to work offline.');
  await expect(page.getByText('This browser may erase what is saved')).toBeVisible();
  await goOffline(page, service);
  await open(page, '/cpr');
  await expect(page.getByTestId('beat')).toBeVisible();
  await open(page, '/aeds/aed-80');
  await expect(page.getByRole('link', { name: 'Directions' })).toBeVisible();
});

test.describe(() => {
  test.use({ serviceWorkers: 'block' });

  test('a browser that has not stored the app is told so', async ({ page }) => {
    await open(page, '/settings');
    await expect(panel(page)).toContainText(/guides\s*Not saved\s*The AED list\s*Saved/);
    await expect(panel(page)).toContainText('not ready');
  });
});

test('installing is offered, and lasting storage asked for, only after a calm look round', async ({
  page,
}) => {
  await page.addInitScript(() => (navigator.storage.persist = async () => (globalThis.asked = true)));
  await open(page, '/');
  expect(await makeInstallable(page)).toBe(true);
  await page.waitForLoadState('networkidle');
  await expect(offer(page)).toBeHidden();
  expect(await page.evaluate('globalThis.asked')).toBeUndefined();

  await visit(page, /Volunteer/);
  await offer(page).getByRole('button', { name: 'Install the app' }).click();
  expect(await page.evaluate('[globalThis.asked, globalThis.prompted]')).toEqual([true, true]);

  await makeInstallable(page);
  await expect(offer(page)).toBeVisible();
  await visit(page, 'Nearest AED');
  await expect(offer(page)).toBeHidden();
});

test('Safari is given the steps, until the offer is declined', async ({ page }) => {
  await page.addInitScript(() => (navigator.standalone = false));
  await open(page, '/');
  await visit(page, /Volunteer/);
  await expect(offer(page)).toContainText('Add to Home Screen');
  await offer(page).getByRole('button', { name: 'No thanks' }).click();
  await open(page, '/');
  await visit(page, /Volunteer/);
  await expect(offer(page)).toBeHidden();
});
