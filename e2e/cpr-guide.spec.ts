import { expectBeating, refuseSoundUntilTapped, watchBeat } from './support/sound';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const video = (page) => page.locator('video');
const caption = (page) => page.getByTestId('caption');
const button = (page, name) => page.getByRole('button', { name, exact: true });
const link = (page, name) => page.getByRole('link', { name, exact: true });
const giveCpr = (page) => link(page, 'Give CPR now').click();

/** From here on the test moves the guide's clock. The sound stays refused, so that no click holds the clock back. */
async function openPaused(page, path) {
  await refuseSoundUntilTapped(page);
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 60_000);
  await page.goto(path);
  await expect(async () => {
    await page.clock.runFor(1);
    await expect(page.locator('html[data-ready]')).toBeAttached({ timeout: 200 });
  }).toPass();
  return (beats) => page.clock.fastForward((beats * 60_000) / 110).then(() => page.clock.runFor(20));
}

test('on a fresh install in airplane mode, Give CPR now plays the video with the rhythm overlay', async ({
  page,
  service,
}) => {
  await install(page);
  await goOffline(page, service);
  await open(page, '/');
  await giveCpr(page);
  await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0, undefined, {
    timeout: 2000,
  });
  await expect(caption(page)).toContainText('Push the chest now');
  await expect(video(page)).toHaveAttribute('crossorigin', 'anonymous');
  await expectBeating(page);
  await expect(button(page, 'Call 995')).toBeInViewport({ ratio: 1 });
  await expectAccessible(page);
});

test('a picture that is out of step, or paused, catches up with the beat', async ({ page }) => {
  await open(page, '/cpr');
  await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0);
  await video(page).evaluate((element) => {
    element.currentTime += 0.25;
    element.pause();
  });
  const worstGap = () =>
    page.getByTestId('beat').evaluate(async (beat) => {
      let worst = 0;
      for (const end = performance.now() + 550; performance.now() < end;) {
        await new Promise(requestAnimationFrame);
        const heart = (new DOMMatrix(getComputedStyle(beat).transform).a - 0.62) / 0.38;
        const chest =
          (1 - Math.cos((2 * Math.PI * document.querySelector('video').currentTime * 110) / 60)) / 2;
        worst = Math.max(worst, Math.abs(heart - chest));
      }
      return worst;
    });
  await expect.poll(worstGap).toBeLessThan(0.35);
});

test.describe('when no picture or recording can load', () => {
  test.use({ serviceWorkers: 'block' });

  test('the beat and the captions go on', async ({ page }) => {
    await page.route('**/*.{mp4,m4a,webp}', (route) => route.abort());
    await open(page, '/');
    await giveCpr(page);
    await expectBeating(page);
    await expect(caption(page)).toContainText('Gasping is not breathing');
  });
});

test('Baby, Child and Drowning are one tap away, and Back leaves them all', async ({ page }) => {
  await open(page, '/');
  await giveCpr(page);
  await expect(page).toHaveURL('/cpr');
  for (const [name, depth, pads] of [
    ['Baby', '1/3 of the chest', 'one on the back'],
    ['Child', '1/3 of the chest', 'Under 8 years'],
    ['Drowning', '4–6 cm', 'On dry skin'],
  ]) {
    await link(page, name).click();
    await expect(page).toHaveURL(`/cpr/${name.toLowerCase()}`);
    await expect(link(page, name)).toHaveAttribute('aria-current', 'true');
    await expect(page.getByRole('main').last()).toContainText(depth);
    await expect(video(page)).toHaveAttribute('src', new RegExp(`/${name}-`, 'i'));
    await button(page, 'The AED is here').click();
    await expect(page.getByRole('listitem').nth(2)).toContainText(pads);
    await button(page, 'Back to the guide').click();
  }
  await page.goBack();
  await expect(page).toHaveURL('/');
  await expect(caption(page)).toBeHidden();
});

test("a baby's guide counts to 30, leads two breaths and starts again", async ({ page }) => {
  const pass = await openPaused(page, '/cpr/baby');
  await pass(29.1);
  await expect(page.getByTestId('count')).toHaveText('30');
  for (const [beats, line] of [
    [1, 'Cover mouth and nose'],
    [6, 'One gentle puff'],
    [4, 'One more puff'],
  ]) {
    await pass(beats);
    await expect(caption(page)).toContainText(line);
    await expect(page.getByText('Cannot give breaths? Keep pushing.')).toBeVisible();
  }
  await pass(3.8);
  await expect(page.getByTestId('count')).toHaveText('1');
});

test('choking counts the blows, and "Not responding" starts the right CPR', async ({ page }) => {
  await open(page, '/choking');
  while (!(await page.getByTestId('count').isVisible()) && !/shoulder/.test(await caption(page).innerText()))
    await button(page, 'Next').click();
  await expect(page.getByTestId('count')).toHaveText('2');
  await expectAccessible(page);

  for (const [who, collapse, cpr] of [
    ['Adult or child', 'Not responding: child', '/cpr/child'],
    ['Baby', 'Not responding', '/cpr/baby'],
    ['Pregnant or large', 'Not responding', '/cpr'],
    ['Adult or child', 'Not responding: adult', '/cpr'],
  ]) {
    await link(page, who).click();
    await link(page, collapse).click();
    await expect(page).toHaveURL(cpr);
    await link(page, 'Choking').click();
    await expect(page).toHaveURL(who === 'Baby' ? '/choking/baby' : '/choking');
  }
});

test('"Breathing again" stops the beat, and one tap goes back to the same CPR', async ({ page }) => {
  for (const path of ['/cpr/child', '/cpr/baby']) {
    await open(page, path);
    await link(page, 'Breathing again').click();
    await expect(caption(page)).toContainText('Stop pushing');
    await expect(page.getByTestId('beat')).toHaveCount(0);
    await link(page, 'Start CPR again').click();
    await expect(page).toHaveURL(path);
  }
  await expectBeating(page);
});

test('if the browser refuses sound, the guide runs, and asks for a tap clear of the picture', async ({
  page,
}) => {
  await refuseSoundUntilTapped(page);
  await open(page, '/cpr');
  await expectBeating(page);
  const ask = await button(page, 'Tap for sound').boundingBox();
  expect(ask.y + ask.height).toBeLessThan((await video(page).boundingBox()).y);
  await button(page, 'Tap for sound').click();
  await expect(button(page, 'Mute')).toBeVisible();
});

test('"The AED is here" shows the steps, and pauses and resumes the beat', async ({ page }) => {
  await open(page, '/cpr');
  await button(page, 'The AED is here').click();
  await expect(page.getByRole('heading', { name: 'Do what the AED says' })).toBeVisible();
  await expect(page.getByRole('img', { name: 'Where the pads go' })).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Pause the beat').click();
  expect(new Set(await watchBeat(page)).size).toBe(1);
  await button(page, 'Start CPR again').click();
  await expectBeating(page);
});

test('once Call is followed, the sheet no longer covers the beat', async ({ page }) => {
  await open(page, '/cpr');
  await button(page, 'Call 995').click();
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toBeHidden();
  await button(page, 'Call 995').click();
  await link(page, 'Call').click({ noWaitAfter: true });
  await expect(page.getByRole('dialog')).toBeHidden();
  await expectBeating(page);
});

test('a wake lock that is refused is asked for at the next tap, and held until the guide closes', async ({
  page,
}) => {
  await page.addInitScript(() => {
    window.locks = 0;
    addEventListener('click', () => (window.tapped = true), true);
    navigator.wakeLock.request = async () => {
      if (!window.tapped) throw new DOMException('', 'NotAllowedError');
      window.locks++;
      return { released: false, release: async () => window.locks-- };
    };
  });
  await open(page, '/cpr');
  expect(await page.evaluate('locks')).toBe(0);
  await link(page, 'Baby').click();
  await link(page, 'Child').click();
  await expect.poll(() => page.evaluate('locks')).toBe(1);
  await button(page, 'Close the guide').click();
  await expect.poll(() => page.evaluate('locks')).toBe(0);
  await expect(page).toHaveURL('/');
});
