import { replaceOverrides } from '@cpr/service/content/config/queries';
import { expect, install, open, test } from './support/test';
import { isWaiting, leaveUntilUpdated, setHidden, untilUpdateWaits } from './support/updates';

test('it can be installed', async ({ page }) => {
  await install(page);
  const session = await page.context().newCDPSession(page);
  const { errors, data } = await session.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  const { display, icons } = JSON.parse(data);
  expect(display).toBe('standalone');
  for (const { src } of icons)
    expect((await page.request.get(src)).headers()['content-type']).toBe('image/png');
});

test('a new release replaces the cached one, but never during CPR', async ({ page, service }) => {
  await install(page);
  await page.getByRole('link', { name: 'Give CPR now' }).click();
  await expect(page).toHaveURL('/cpr');
  await page.evaluate('window.sameVisit = true');

  // A new number changes the service worker and every page, just as a new build does.
  await replaceOverrides(service.context.db, { number: '112' });
  await untilUpdateWaits(page);
  await setHidden(page, true);
  await setHidden(page, false);
  await page.getByRole('button', { name: 'Close the guide' }).click();
  await expect(page).toHaveURL('/');
  expect(await isWaiting(page)).toBe(true);
  expect(await page.evaluate('window.sameVisit')).toBe(true);

  await leaveUntilUpdated(page, page.locator('html[data-served-number="112"]'));
});

test.describe(() => {
  test.use({ serviceWorkers: 'block' });

  test('a screen that fails to open leaves Call and Give CPR working', async ({ page }) => {
    await open(page, '/');
    await page.route('**/_expo/**', (route) => route.abort());
    await page.getByRole('link', { name: /Volunteer/ }).click();
    await expect(page.getByText('This screen could not open')).toBeVisible();
    await page.getByRole('button', { name: 'Call 995' }).click();
    await page.getByRole('dialog').getByRole('link', { name: 'Give CPR' }).click();
    await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0);
    await expect(page.getByRole('dialog')).toBeHidden();
  });
});

test('Call opens in a browser from before popovers', async ({ page }) => {
  await page.addInitScript(() => {
    delete HTMLElement.prototype.popover;
    addEventListener('beforetoggle', (event) => event.preventDefault(), true);
  });
  await open(page, '/');
  await page.getByRole('button', { name: 'Call emergency' }).click();
  await expect(page.getByRole('link', { name: 'Call', exact: true })).toBeInViewport();
  await page.getByRole('button', { name: 'Cancel' }).click();
  await expect(page.getByRole('dialog')).toBeHidden();
});
