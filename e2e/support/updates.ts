import { expect, type Locator, type Page } from '@playwright/test';

export const setHidden = (page: Page, hidden: boolean) =>
  page.evaluate((value) => {
    Object.defineProperty(document, 'hidden', { value, configurable: true });
    Object.defineProperty(document, 'visibilityState', {
      value: value ? 'hidden' : 'visible',
      configurable: true,
    });
    document.dispatchEvent(new Event('visibilitychange'));
  }, hidden);

export const isWaiting = (page: Page) =>
  page.evaluate(async () => Boolean((await navigator.serviceWorker.ready).waiting));

/** The app looks for a new release whenever it is shown again. */
export async function untilUpdateWaits(page: Page): Promise<void> {
  await expect.poll(() => setHidden(page, false).then(() => isWaiting(page)), { timeout: 60_000 }).toBe(true);
}

/** Puts the app out of sight, until it has reloaded with `signOfNewRelease` in its page. */
export async function leaveUntilUpdated(page: Page, signOfNewRelease: Locator): Promise<void> {
  // The old worker must go idle first, and one that a debugger is attached to never does by itself.
  const session = await page.context().newCDPSession(page);
  await session.send('ServiceWorker.enable');
  await expect(async () => {
    // Said each time, since a page that has just opened may not be listening yet.
    await setHidden(page, true);
    await expect(signOfNewRelease)
      .toBeAttached({ timeout: 5000 })
      .catch(async (error) => {
        await session.send('ServiceWorker.stopAllWorkers');
        throw error;
      });
  }).toPass({ timeout: 45_000 });
}
