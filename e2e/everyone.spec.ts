import { readdir } from 'node:fs/promises';
import { AxeBuilder } from '@axe-core/playwright';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { addReport } from '@cpr/service/aeds/reports/testing';
import { translateInto } from '@cpr/service/platform/translate';
import { doubleTextSize, keyboardFaults, layoutFaults } from './support/audits';
import { button, test as consoleTest, openConsole, upload } from './support/console';
import { besideAnAed, show, startStocked, tours } from './support/screens';
import { refuseSoundUntilTapped } from './support/sound';
import { test as base, expect, expectAccessible, open } from './support/test';

const test = base.extend({ service: async ({ installation }, use) => use(await startStocked(installation)) });
const [en, ta] = ['en', 'ta'].map(translateInto);

/** Only colours differ in the dark, so only they are checked again. */
async function expectAccessibleLightAndDark(page, settle = async () => {}) {
  await settle();
  await expectAccessible(page);
  await page.emulateMedia({ colorScheme: 'dark' });
  await settle('dark');
  const { violations } = await new AxeBuilder({ page })
    .withRules(['color-contrast', 'link-in-text-block'])
    .analyze();
  expect.soft(violations.flatMap(({ nodes }) => nodes.map(({ html }) => html))).toEqual([]);
  await page.emulateMedia({ colorScheme: 'light' });
}

base('every route is among the listed screens', async () => {
  const files = await readdir(new URL('../apps/mobile/src/app', import.meta.url), { recursive: true });
  const routes = files
    .filter((file) => file.endsWith('.tsx') && file !== '_layout.tsx')
    .map((file) => file.replace('.tsx', '').replaceAll('\\', '/'));
  const listed = Object.values(tours).flatMap((screens) => screens.map(({ route }) => route));
  expect(new Set(listed)).toEqual(new Set(routes));
});

for (const [tour, screens] of Object.entries(tours)) {
  test.describe(`the ${tour} screens`, () => {
    test.use(besideAnAed);
    test.slow();

    test('pass axe, light and dark, and Tab reaches and shows each control', async ({ page }) => {
      for (const screen of screens) {
        await test.step(screen.name, async () => {
          await show(page, screen, en);
          await expectAccessibleLightAndDark(page);
          expect.soft(await keyboardFaults(page), screen.name).toEqual([]);
        });
      }
    });

    test.describe('in Tamil, 320 wide, with text at 200%', () => {
      test.use({ locale: 'ta-SG', viewport: { width: 320, height: 568 } });

      test('cut nothing off, and keep Call and Give CPR in view', async ({ page }) => {
        await doubleTextSize(page);
        for (const screen of screens) {
          await test.step(screen.name, async () => {
            await show(page, screen, ta);
            await expect(page.locator('html')).toHaveAttribute('lang', 'ta');
            await expect(page.locator('html')).toHaveCSS('font-size', '32px');
            await expect
              .configure({ soft: true })
              .poll(() => layoutFaults(page), screen.name)
              .toEqual([]);
            const front = screen.route === 'call' ? page.getByRole('dialog') : page;
            const call = front.locator('[popovertargetaction=show], [href="tel:995"]');
            await expect(call.filter({ visible: true }).first()).toBeInViewport({ ratio: 0.99 });
            if (/^(cpr|choking|breathing)/.test(screen.route)) return;
            await expect(front.locator('[href="/cpr"]').first()).toBeInViewport({ ratio: 0.99 });
          });
        }
      });
    });
  });
}

base('the focus goes into the call sheet, the guide and a dialog, and comes back', async ({ page }) => {
  await open(page, '/settings');
  const giveCpr = page.getByRole('link', { name: 'Give CPR' });
  await expect(page.getByRole('heading', { level: 1 })).toBeFocused();

  await button(page, 'Delete my details').press('Enter');
  await expect(page.getByRole('alertdialog').locator(':focus')).toBeVisible();
  await page.keyboard.press('Escape');
  await expect(button(page, 'Delete my details')).toBeFocused();

  await button(page, 'Call 995').press('Enter');
  await expect(page.getByRole('link', { name: 'Call', exact: true })).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(button(page, 'Call 995')).toBeFocused();

  await giveCpr.press('Enter');
  await expect(page.locator(':focus')).toHaveText(en('emergency.guide.dispatcherFirst'));
  await button(page, 'The AED is here').press('Enter');
  await expect(page.locator(':focus')).toHaveText(en('emergency.guide.dispatcherFirst'));
  await button(page, 'Close the guide').press('Enter');
  await expect(page.getByRole('heading', { name: 'Settings' })).toBeFocused();
});

for (const [reducedMotion, changing, still] of [
  ['no-preference', 'width', 'opacity'],
  ['reduce', 'opacity', 'width'],
]) {
  base(
    `with motion at ${reducedMotion}, the beat changes only its ${changing}, and never flashes`,
    async ({ page }) => {
      await page.emulateMedia({ reducedMotion });
      // Without its click the beat runs by the clock, which the test can step.
      await refuseSoundUntilTapped(page);
      await page.clock.install();
      await open(page, '/cpr');
      await page.getByTestId('beat').waitFor();
      await page.clock.pauseAt(Date.now() + 60_000);
      const frames = [];
      for (let frame = 0; frame < 40; frame++) {
        await page.clock.runFor(50);
        frames.push(
          await page.getByTestId('beat').evaluate((beat) => ({
            width: beat.getBoundingClientRect().width,
            opacity: Number(getComputedStyle(beat).opacity),
          })),
        );
      }
      expect(new Set(frames.map((frame) => frame[still])).size).toBe(1);
      const values = frames.map((frame) => frame[changing]);
      const peaks = values.filter((value, at) => value > values[at - 1] && value >= values[at + 1]);
      // In two seconds. WCAG allows three flashes in one.
      expect([3, 4]).toContain(peaks.length);
    },
  );
}

consoleTest(
  "the console's imports, reports and translations pass axe, light and dark",
  async ({ desk, service }) => {
    consoleTest.slow();
    async function settle(scheme = 'light') {
      await expect(desk.locator('html')).toHaveCSS('color-scheme', scheme);
      await expect(desk.getByRole('progressbar')).toHaveCount(0);
      await desk.waitForFunction(() =>
        document.getAnimations().every(({ playState }) => playState !== 'running'),
      );
    }
    await openConsole(desk, '/imports');
    const rows = [
      'Postal_Code,Building_Name,Location_Description',
      '569001,Sample Plaza,Level 1 Main Lift Lobby',
      '98001,,L1 lift lobby',
      '12,Nowhere,Gate',
    ];
    await upload(desk, 'Import AEDs', 'sites.csv', Buffer.from(rows.join('\n')));
    await desk.getByLabel('Leave out the 1 row with a fault').check();
    await desk.getByLabel('Date of this list').fill('2024-12-31');
    await expectAccessibleLightAndDark(desk, settle);
    await button(desk, 'Import').click();
    await desk.getByRole('link', { name: 'Review' }).click();
    await desk
      .getByRole('radio', { name: /^Same as/ })
      .first()
      .waitFor();
    await expectAccessibleLightAndDark(desk, settle);

    await openConsole(desk, `/reports/${await addReport(service, { kind: 'found' })}`);
    await button(desk, 'Accept').waitFor();
    await expectAccessibleLightAndDark(desk, settle);

    await openConsole(desk, `/sessions/${(await addSession(service.context)).id}/edit`);
    await desk.getByRole('link', { name: 'Translations' }).click();
    await desk.getByRole('tab', { name: 'Malay' }).waitFor();
    await expectAccessibleLightAndDark(desk, settle);
  },
);
