import { appMessages } from '@cpr/content/app-messages';
import { translateInto } from '@cpr/service/platform/translate';
import { scenarios } from './support/navigation-scenarios';
import { besideAnAed, startStocked } from './support/screens';
import { expect, open, test } from './support/test';

test.use({ ...besideAnAed, service: async ({ installation }, use) => use(await startStocked(installation)) });

const title = (page) => page.getByRole('heading', { level: 1 });
const back = (page) => page.getByRole('button', { name: 'Back', exact: true }).click();

async function expectAt(page, path, name) {
  await expect(page).toHaveURL(path);
  await expect(title(page)).toHaveText(name);
  await expect(page).toHaveTitle(new RegExp(`^${name}`));
}

const t = translateInto('en');

/** A browser opens a shortcut or a notification as a link. */
async function make(page, { press, systemBack, shortcut, notification }) {
  if (press) {
    const name = t(press);
    await page.getByRole('link', { name }).or(page.getByRole('button', { name })).first().click();
  }
  if (systemBack) await page.goBack();
  if (shortcut) {
    const { shortcuts } = await (await page.request.get('/manifest.webmanifest')).json();
    await open(page, shortcuts.find(({ url }) => url.endsWith(shortcut)).url);
  }
  if (notification) await open(page, notification);
}

for (const [name, { start, steps, shows }] of Object.entries(scenarios)) {
  test(name, async ({ page }) => {
    await open(page, start);
    for (const [move, address] of steps) {
      await make(page, move);
      await expect(page).toHaveURL(address);
    }
    await expect(page.getByText(t(shows)).filter({ visible: true }).first()).toBeVisible();
  });
}

test("the browser's Back and Forward move through the screens, and Home keeps its place", async ({
  page,
}) => {
  await open(page, '/');
  const volunteer = page.getByRole('link', { name: /Volunteer/ });
  await volunteer.click();
  await expectAt(page, '/volunteer', 'Volunteer');
  await page.goBack();
  await expectAt(page, '/', 'CPR Companion');
  await expect(volunteer).toBeInViewport();
  await page.goForward();
  await expectAt(page, '/volunteer', 'Volunteer');
  await back(page);
  await expectAt(page, '/', 'CPR Companion');
});

test('after a reload, history still leads to the screens that it names', async ({ page }) => {
  await open(page, '/');
  await page.getByRole('link', { name: 'Settings' }).click();
  await page.getByRole('link', { name: /Privacy/ }).click();
  await expect(page).toHaveURL('/settings/privacy');
  await page.reload();
  await page.locator('html[data-ready]').waitFor();
  await page.evaluate(() => history.go(-2));
  await expectAt(page, '/', 'CPR Companion');
  await page.goForward();
  await expectAt(page, '/settings', 'Settings');
  await back(page);
  await expectAt(page, '/', 'CPR Companion');
});

test('Back from a screen that a link opened goes to its parent', async ({ page }) => {
  await open(page, '/settings/about/?from=elsewhere#top');
  await back(page);
  await expectAt(page, '/settings', 'Settings');
});

test.describe(() => {
  test.use({ serviceWorkers: 'block' });

  test('Call, the guide and the nearest AEDs need only the scripts that a page starts with', async ({
    page,
  }) => {
    await page.route(/\/_expo\/.*\/(?!entry-|__expo-metro-runtime-)[^/]+$/, (route) => route.abort());
    await open(page, '/');
    await page.getByRole('link', { name: 'Nearest AED' }).click();
    await page.getByTestId('nearest-aeds').getByRole('link', { name: /80 m/ }).click();
    await expect(page.getByRole('link', { name: 'Directions' })).toBeVisible();
    await page.getByRole('button', { name: 'Walk to it' }).click();
    await expect(page.getByText('Head north')).toBeVisible();
    await page.getByRole('button', { name: 'Call 995' }).click();
    await page.getByRole('dialog').getByRole('link', { name: 'Give CPR' }).click();
    await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0);
    // All of those screens are still in the page. A message that had not come would show as its key.
    await expect(page.locator('#root')).not.toContainText(
      new RegExp(`(${Object.keys(appMessages).join('|')})\\.[a-z]`),
    );
  });

  test('a link to a screen whose code does not come keeps Give CPR, and can be tried again', async ({
    page,
  }) => {
    await page.route('**/__common-*', (route) => route.abort());
    await open(page, '/volunteer');
    await expect(page.getByText('This screen could not open')).toBeVisible();
    await page.getByRole('link', { name: 'Give CPR' }).first().click();
    await page.getByRole('button', { name: 'Close the guide' }).click();
    await page.unroute('**/__common-*');
    await page.getByRole('button', { name: 'Try again' }).click();
    await expectAt(page, '/volunteer', 'Volunteer');
  });
});
