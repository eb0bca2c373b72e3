import { replaceOverrides } from '@cpr/service/content/config/queries';
import { devices } from '@playwright/test';
import { scan } from './support/qr-code';
import { expect, expectAccessible, open, test } from './support/test';

const APP_STORE = 'https://apps.apple.com/sg/app/myresponder/id6478100813';
const GOOGLE_PLAY = 'https://play.google.com/store/apps/details?id=sg.gov.scdf.myr2';

/** The address that a tap opens in a new tab. The tab is stopped before it asks for it. */
async function opened(page, link) {
  await page.evaluate(() =>
    // On React's own root, since the app lets a click go no higher.
    document.getElementById('root').addEventListener('click', (event) => {
      const { href, target } = event.target.closest('a');
      window.opened = event.defaultPrevented ? 'nothing' : `${target} ${href}`;
      event.preventDefault();
    }),
  );
  await link.click();
  return page.evaluate(() => window.opened);
}

const handsets = [
  ['an iPhone', devices['iPhone 15'].userAgent, APP_STORE],
  ['an Android phone', devices['Pixel 7'].userAgent, GOOGLE_PLAY],
];

for (const [name, userAgent, storePage] of handsets) {
  test.describe(`on ${name}`, () => {
    test.use({ userAgent });
    const getApp = (page) => page.getByRole('link', { name: 'Get the responder app' });

    test('Get the responder app opens the store page', async ({ page }) => {
      await open(page, '/');
      await page.getByRole('link', { name: /^Volunteer/ }).click();
      await expect(getApp(page)).toBeInViewport();
      await expectAccessible(page);
      expect(await opened(page, getApp(page))).toBe(`_blank ${storePage}`);
    });

    test('a link that staff changed is used', async ({ page, service }) => {
      const link = 'https://example.com/responder';
      await replaceOverrides(service.context.db, { responderIosUrl: link, responderAndroidUrl: link });
      await open(page, '/volunteer');
      await expect(getApp(page)).toHaveAttribute('href', link);
    });
  });
}

test.describe('on a computer', () => {
  const { userAgent, viewport } = devices['Desktop Chrome'];
  test.use({ userAgent, viewport, isMobile: false, hasTouch: false, colorScheme: 'dark' });

  test('both stores are offered, each with a QR code that scans', async ({ page }) => {
    await open(page, '/volunteer');
    for (const [name, address] of [
      [/App Store/, APP_STORE],
      [/Google Play/, GOOGLE_PLAY],
    ]) {
      await expect(page.getByRole('link', { name })).toHaveAttribute('href', address);
      expect(await scan(page.getByRole('img', { name }))).toBe(address);
    }
    await expectAccessible(page);
  });
});
