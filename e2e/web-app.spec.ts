import { replaceOverrides } from '@cpr/service/content/config/queries';
import { expect, install, open, test } from './support/test';

const setHidden = (page, hidden) =>
  page.evaluate((value) => {
    Object.defineProperty(document, 'hidden', { value, configurable: true });
    Object.defineProperty(document, 'visibilityState', {
      value: value ? 'hidden' : 'visible',
      configurable: true,
    });
    document.dispatchEvent(new Event('visibilitychange'));
  }, hidden);
const isWaiting = (page) => page.evaluate(async () => Boolean((await navigator.serviceWorker.ready).waiting));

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
  await expect.poll(() => setHidden(page, false).then(() => isWaiting(page)), { timeout: 60_000 }).toBe(true);
  await setHidden(page, true);
  await setHidden(page, false);
  await page.getByRole('button', { name: 'Close the guide' }).click();
  await expect(page).toHaveURL('/');
  expect(await isWaiting(page)).toBe(true);
  expect(await page.evaluate('window.sameVisit')).toBe(true);

  await setHidden(page, true);
  // The old worker must go idle first, and one that a debugger is attached to never does by itself.
  const session = await page.context().newCDPSession(page);
  await session.send('ServiceWorker.enable');
  await expect(async () => {
    await expect(page.locator('html'))
      .toHaveAttribute('data-served-number', '112', { timeout: 5000 })
      .catch(async (error) => {
        await session.send('ServiceWorker.stopAllWorkers');
        throw error;
      });
  }).toPass({ timeout: 45_000 });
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
