import { translateInto } from '@cpr/service/platform/translate';
import { locatedAt, northOfTestPoint, seedAeds, snapshotsKept, TEST_POINT } from './support/aeds';
import { scan } from './support/qr-code';
import { expectBeating, refuseSoundUntilTapped } from './support/sound';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const button = (page, name) => page.getByRole('button', { name, exact: true });
const code = (page) => page.getByRole('img', { name: /^QR code/ });
const AEDS = [
  { metres: 50, building: 'Shut Shop', hours: 'Mon - Sun Closed;' },
  { metres: 200, building: 'Test Hall', floor: '3', placement: 'Beside the lift' },
  { metres: -400, building: 'South Club', id: 'south' },
];

async function seedAndGoOffline(page, service) {
  await seedAeds(service, AEDS);
  await install(page);
  await snapshotsKept(page);
  await goOffline(page, service);
}

test.use(locatedAt(TEST_POINT));

test.describe('Send someone', () => {
  test('offline, one tap in the guide gives a maps link to the nearest open AED, and the beat goes on', async ({
    page,
    service,
  }) => {
    await seedAndGoOffline(page, service);
    await open(page, '/');
    await page.getByRole('link', { name: 'Give CPR now' }).click();
    await button(page, 'Send for an AED').click();
    expect(await scan(code(page))).toContain(
      'https://www.google.com/maps/dir/?api=1&destination=1.351799%2C103.82&travelmode=walking',
    );

    await expectBeating(page);
    await expect(page.getByTestId('beat')).toBeInViewport();
    await expect(button(page, 'Call 995')).toBeInViewport({ ratio: 1 });
    await expectAccessible(page);
    await button(page, 'Back to the guide').click();
    await expect(page.locator('video')).toBeVisible();
  });

  test.describe('with a public address', () => {
    test.use({
      serviceOptions: { env: { PUBLIC_URL: 'http://cpr.example.com' } },
      permissions: ['geolocation', 'clipboard-read', 'clipboard-write'],
    });

    test('the code and the shared link open a small page that needs no script', async ({ page, service }) => {
      const link = 'http://cpr.example.com/a/aed-200';
      await seedAeds(service, AEDS);
      await install(page);
      await page.waitForFunction(() => Object.values(localStorage).join().includes('cpr.example.com'));
      await open(page, '/aeds');
      await button(page, 'Send someone').click();
      expect(await scan(code(page))).toBe(link);
      await button(page, 'Share the link').click();
      await expect(page.getByRole('alert')).toContainText('The link is copied');
      expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(
        `Bring the AED from: Test Hall, 1 Test Road, Level 3, Beside the lift\n${link}`,
      );
      await expectAccessible(page);

      const response = await page.goto(new URL(link).pathname);
      expect((await response.body()).length).toBeLessThan(15_000);
      await expect(page.locator('script, link[rel=stylesheet], img')).toHaveCount(0);
      await expect(page.getByText('Level 3 · Beside the lift')).toHaveCSS('font-weight', '700');
      await expect(page.getByRole('link', { name: 'Walking directions' })).toHaveAttribute(
        'href',
        /walking$/,
      );
      for (const colorScheme of ['light', 'dark']) {
        await page.emulateMedia({ colorScheme });
        await expectAccessible(page);
      }
    });
  });

  test.describe('with made-up AEDs', () => {
    test.use({ serviceOptions: { demo: true } });

    test('nobody is sent or led to one', async ({ page, request }) => {
      const [{ id }] = await (await request.get('/api/aeds')).json();
      for (const path of ['/aeds', `/aeds/${id}`, `/aeds/send/${id}`, `/aeds/walk/${id}`, '/cpr']) {
        await open(page, path);
        if (path === '/cpr') await button(page, 'Send for an AED').click();
        await expect(page.getByText('These AEDs are not real')).toBeVisible();
        await expect(
          page.getByRole('button', { name: /Send someone|Walk to it|Share|Next AED/ }),
        ).toHaveCount(0);
        await expect(code(page)).toHaveCount(0);
      }
    });
  });
});

test.describe('on a small phone in Tamil', () => {
  const ta = translateInto('ta');
  test.use({ locale: 'ta', viewport: { width: 320, height: 568 } });

  test('the aids never push Call off the guide, even under "Tap for sound"', async ({ page }) => {
    await refuseSoundUntilTapped(page);
    await open(page, '/cpr');
    await page.getByRole('button', { name: ta('emergency.guide.tapForSound') }).waitFor();
    await page.getByRole('button', { name: ta('emergency.guide.sendForAed') }).waitFor();
    expect((await page.locator('video').boundingBox()).height).toBeGreaterThanOrEqual(96);
    await expect(page.getByRole('button', { name: /995/ })).toBeInViewport({ ratio: 1 });
  });
});

test.describe('Walk to it', () => {
  const turnPhone = (page, orientation) =>
    page.evaluate(
      (reading) => dispatchEvent(new DeviceOrientationEvent('deviceorientationabsolute', reading)),
      orientation,
    );
  const way = (page) => page.getByRole('status');

  test('offline, it says the way in words, follows the walker and offers the next AED', async ({
    page,
    context,
    service,
  }) => {
    await seedAndGoOffline(page, service);
    await open(page, '/aeds');
    await button(page, 'Walk to it').click();
    await expect(way(page)).toHaveText('Head north');
    await expect(page.getByText('Level 3', { exact: true })).toBeVisible();
    await expectAccessible(page);

    const { lat, lon } = northOfTestPoint(190);
    await context.setGeolocation({ latitude: lat, longitude: lon });
    await expect(way(page)).toHaveText('You are close. Look around.');
    await button(page, 'Not there? Next AED').click();
    await expect(page.getByRole('heading', { name: 'South Club' })).toBeVisible();
    await expect(way(page)).toHaveText('Head south');
    await expect(page.getByRole('main').getByText('590 m').last()).toBeVisible();
    await button(page, 'Not there? Next AED').click();
    await expect(page.getByRole('alert').last()).toContainText('No other AED is known to be open now.');
  });

  test('the arrow turns against the phone, and only for a true compass', async ({ page, service }) => {
    await seedAeds(service, AEDS);
    await open(page, '/aeds/walk/aed-200');
    await expect(way(page)).toHaveText('Head north');
    await turnPhone(page, { absolute: false, alpha: 90 });
    await expect(page.getByTestId('arrow')).toBeHidden();

    // An alpha of 90 is a quarter turn anticlockwise, to face west.
    await turnPhone(page, { absolute: true, alpha: 90 });
    await expect(way(page)).toHaveText('To your right');
    await expect(page.getByTestId('arrow')).toHaveAttribute('style', /rotate\(90deg\)/);
    await expectAccessible(page);

    // Safari's runs clockwise: 90 faces east.
    const safari = (webkitCompassAccuracy) =>
      page.evaluate(
        (reading) => dispatchEvent(Object.assign(new Event('deviceorientationabsolute'), reading)),
        { webkitCompassHeading: 90, webkitCompassAccuracy },
      );
    await safari(10);
    await expect(way(page)).toHaveText('To your left');
    await safari(-1);
    await expect(way(page)).toHaveText('Head north');
  });
});

test("offline, the manifest's shortcuts open the call sheet, the guide and the AEDs", async ({
  page,
  request,
  service,
}) => {
  const { shortcuts } = await (await request.get('/manifest.webmanifest')).json();
  for (const { icons } of shortcuts) await expect(await request.get(icons[0].src)).toBeOK();
  await seedAndGoOffline(page, service);
  const signs = {
    Call: page.getByRole('dialog').getByRole('link', { name: 'Call', exact: true }),
    'Give CPR': page.getByTestId('beat'),
    'Nearest AED': page.getByTestId('nearest-aeds'),
  };
  expect(shortcuts.map(({ name }) => name)).toEqual(Object.keys(signs));
  for (const { name, url } of shortcuts) {
    await open(page, url);
    if (name === 'Call') await page.waitForURL('/');
    await expect(signs[name]).toBeVisible();
  }
});

test('offline, SMS 70995 is explained as for the registered only, and the call sheet never offers it', async ({
  page,
  service,
}) => {
  await install(page);
  await goOffline(page, service);
  await open(page, '/call');
  const link = page.getByRole('link', { name: 'Cannot use a voice call?' });
  await expect(link).toBeVisible();
  await expect(page.getByRole('dialog')).not.toContainText('70995');
  await link.click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByText('SMS 70995 works only if you registered first')).toBeVisible();
  await expect(page.getByRole('link', { name: 'I am registered: text 70995' })).toHaveAttribute(
    'href',
    'sms:70995',
  );
  await expectAccessible(page);
});
