import { replaceOverrides } from '@cpr/service/content/config/queries';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const sheet = (page) => page.getByRole('dialog', { name: 'Call an ambulance' });
const openSheet = (page) => page.getByRole('button', { name: 'Call emergency' }).click();
const callLink = (page) => sheet(page).getByRole('link', { name: 'Call', exact: true });

/** Chromium ignores taps after a tel: link, so this is always a test's last step. */
async function dialled(page, link) {
  const session = await page.context().newCDPSession(page);
  await session.send('Page.enable');
  const navigation = new Promise((resolve) =>
    session.once('Page.frameRequestedNavigation', ({ url }) => resolve(url)),
  );
  await link.click({ noWaitAfter: true });
  return navigation;
}

test('from Home, Call then Call again opens the dialer with the number', async ({ page }) => {
  await open(page, '/');
  await expectAccessible(page);
  await openSheet(page);
  await expect(sheet(page).getByText('995', { exact: true })).toBeVisible();
  await expect(sheet(page).getByText('Dial this number from any phone')).toBeVisible();
  await expect(sheet(page).getByText('Or call 995')).toBeHidden();
  await expectAccessible(page);
  expect(await dialled(page, callLink(page))).toBe('tel:995');
});

test.describe('before any JavaScript', () => {
  test.use({ javaScriptEnabled: false });

  test('Home and the call sheet work, down to the tel: link', async ({ page }) => {
    await page.goto('/');
    await expect(sheet(page)).toBeHidden();
    await openSheet(page);
    await sheet(page).getByRole('button', { name: 'Cancel' }).click();
    await expect(sheet(page)).toBeHidden();
    await openSheet(page);
    expect(await dialled(page, callLink(page))).toBe('tel:995');
  });

  test('the served page has an overridden number, with 995 beneath', async ({ page, service }) => {
    await replaceOverrides(service.context.db, { number: '112' });
    await page.goto('/');
    await openSheet(page);
    await expect(callLink(page)).toHaveAttribute('href', 'tel:112');
    await expect(sheet(page).getByRole('link', { name: 'Or call 995' })).toHaveAttribute('href', 'tel:995');
  });
});

test('an override is remembered offline', async ({ page, service }) => {
  await install(page);
  await replaceOverrides(service.context.db, { number: '112' });
  await open(page, '/');
  await openSheet(page);
  await expect(callLink(page)).toHaveAttribute('href', 'tel:112');
  await goOffline(page, service);
  await open(page, '/');
  await openSheet(page);
  await expect(callLink(page)).toHaveAttribute('href', 'tel:112');
});

test('an override ends when a config comes without it', async ({ page, service }) => {
  await replaceOverrides(service.context.db, { number: '112' });
  await install(page);
  await replaceOverrides(service.context.db, {});
  await open(page, '/');
  await openSheet(page);
  await expect(callLink(page)).toHaveAttribute('href', 'tel:995');
  await expect(sheet(page).getByText('Or call 995')).toBeHidden();
});

test('Call and Give CPR stay in view when Home is scrolled on a small screen', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await open(page, '/');
  await page.getByRole('link', { name: /Volunteer/ }).scrollIntoViewIfNeeded();
  await expect(page.getByRole('button', { name: 'Call 995' })).toBeInViewport({ ratio: 1 });
  await expect(page.getByRole('link', { name: 'Give CPR', exact: true })).toBeInViewport({ ratio: 1 });
});

test('an unknown address still has Call', async ({ page }) => {
  await open(page, '/no/such/page');
  await expect(page.getByRole('heading', { name: 'Page not found' })).toBeVisible();
  await page.getByRole('button', { name: 'Call 995' }).click();
  await expect(callLink(page)).toHaveAttribute('href', 'tel:995');
});

test.describe('when the first download of the config fails', () => {
  test.use({ serviceWorkers: 'block' });

  for (const [what, address] of [
    ['its code', /\/(__common|config)-.*\.js/],
    ['its request', '**/api/config'],
  ]) {
    test(`and ${what} was lost, reconnecting brings the new number`, async ({ page, context, service }) => {
      await page.route(address, (route) => route.abort());
      const failure = page.waitForEvent('requestfailed');
      await open(page, '/');
      await failure;
      await context.setOffline(true);
      await replaceOverrides(service.context.db, { number: '112' });
      await page.unroute(address);
      await context.setOffline(false);
      await openSheet(page);
      await expect(callLink(page)).toHaveAttribute('href', 'tel:112');
    });
  }
});

test('with no permission for location, the sheet asks only at a tap, and says what to do if refused', async ({
  page,
}) => {
  await page.addInitScript(() => {
    window.asked = 0;
    navigator.geolocation.watchPosition = (_found, failed) => {
      failed({ code: 1, PERMISSION_DENIED: 1 });
      return ++window.asked;
    };
  });
  await open(page, '/');
  await openSheet(page);
  const ask = sheet(page).getByRole('button', { name: 'Show my address' });
  await expect(ask).toBeVisible();
  expect(await page.evaluate('asked')).toBe(0);
  await ask.click();
  await expect(sheet(page)).toContainText('Location is off. Tell the dispatcher the block and street.');
});
