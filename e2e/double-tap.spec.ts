import { translateInto } from '@cpr/service/platform/translate';
import { doubleTap, touch } from './support/double-tap';
import { besideAnAed, show, startStocked, tours } from './support/screens';
import { expect, open, test } from './support/test';

test.use({ ...besideAnAed, service: async ({ installation }, use) => use(await startStocked(installation)) });

const t = translateInto('en');
const button = (page, name) => page.getByRole('button', { name });
/** Long enough that the next touch is a tap of its own. */
const pause = (page) => page.waitForTimeout(500);

for (const gapMs of [120, 300]) {
  test(`two touches ${gapMs} ms apart do what one does, in a rescue`, async ({ page }) => {
    await open(page, '/volunteer');
    await doubleTap(button(page, 'Call 995'), gapMs);
    await pause(page);
    await expect(page.getByRole('dialog')).toBeVisible();
    await page.keyboard.press('Escape');

    await doubleTap(page.getByRole('link', { name: 'Give CPR' }), gapMs);
    await pause(page);
    await doubleTap(button(page, 'The AED is here'), gapMs);
    await pause(page);
    await doubleTap(button(page, 'Pause the beat'), gapMs);
    await pause(page);
    await expect(button(page, 'Pause the beat')).toBeHidden();
    await expect(button(page, 'The AED is here')).toBeHidden();
  });
}

test('before the script has loaded, a double tap on Call leaves the sheet open', async ({ page }) => {
  await page.route('**/*.js', (route) => route.abort());
  await page.goto('/volunteer');
  await doubleTap(button(page, 'Call 995'));
  await pause(page);
  await expect(page.getByRole('dialog')).toBeVisible();
});

test('a deliberate Call, Call is not held up', async ({ page }) => {
  await open(page, '/volunteer');
  const call = page.getByRole('dialog').getByRole('link', { name: 'Call', exact: true });
  await button(page, 'Call 995').tap();
  const dialled = page.waitForRequest('tel:995');
  await call.tap();
  expect((await dialled).url()).toBe('tel:995');
});

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 320, height: 568 } });

  test('a double tap or click does not answer its own question', async ({ page }) => {
    await open(page, '/settings');
    for (const twice of [doubleTap, (control) => control.dblclick({ delay: 50 })]) {
      await twice(button(page, 'Delete my details'));
      await pause(page);
      await expect(page.getByRole('alertdialog')).toBeVisible();
      await page.keyboard.press('Escape');
    }
  });
});

/** Every control acts on a click, so this counts the clicks that reach the page, and keeps them from acting. */
function countClicks() {
  globalThis.clicks = 0;
  globalThis.stopCounting = new AbortController();
  const count = (event) => {
    globalThis.clicks++;
    event.preventDefault();
    event.stopPropagation();
  };
  document.addEventListener('click', count, { capture: true, signal: globalThis.stopCounting.signal });
}

/** The middle of each control in view, but for those on which every tap is meant to count. */
function spotsInView() {
  const controls = document.querySelectorAll(
    'a, button, [role=button], [role=checkbox], [role=radio], [role=switch]',
  );
  return [...controls].flatMap((control) => {
    const { x, y, width, height } = control.getBoundingClientRect();
    const spot = { x: x + width / 2, y: y + height / 2 };
    const isReachable = control.contains(document.elementFromPoint(spot.x, spot.y));
    return isReachable &&
      !control.closest('[data-repeatable], .leaflet-container, :disabled, [aria-disabled=true]')
      ? [spot]
      : [];
  });
}

for (const [tour, screens] of Object.entries(tours)) {
  test(`on the ${tour} screens, a double tap is one click`, async ({ page }) => {
    test.slow();
    for (const screen of screens) {
      await test.step(screen.name, async () => {
        await show(page, screen, t);
        await page.evaluate(countClicks);
        // Far apart, so that the second pair is no part of the first.
        const spots = (await page.evaluate(spotsInView)).sort((a, b) => a.y - b.y);
        for (const spot of [spots[0], spots.at(-1)]) await touch(page, spot, 2, 150);
        await expect
          .configure({ soft: true })
          .poll(() => page.evaluate('clicks'), screen.name)
          .toBe(2);
        await page.evaluate('stopCounting.abort()');
      });
    }
  });
}
