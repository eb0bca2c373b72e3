import { writeFile } from 'node:fs/promises';
import { pushesOf, seeded } from '@cpr/core/practice/testing/signals';
import { translateInto } from '@cpr/service/platform/translate';
import { encodeY4m, pushing, throughCheapCamera } from '../tools/studio/src/practice/films';
import { launchOptions, phone } from './support/browser';
import { cameraArguments, chooseTapping, moveSensors, tapAlong } from './support/practice';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const t = translateInto('en');
const button = (page, name) => page.getByRole('main').getByRole('button', { name, exact: true });
const cue = (page) => page.getByRole('main').getByRole('status');
const shownRate = async (page) => parseInt(await page.getByTestId('rate').textContent());
const stored = (page) => page.evaluate(() => JSON.parse(localStorage.getItem('practice-rounds'))?.value);

test('offline, a tapped round is coached, reviewed and saved', async ({ page, service }) => {
  await page.clock.install();
  await install(page);
  await goOffline(page, service);
  await open(page, '/practice');
  await expect(page.getByRole('main').locator('img').first()).not.toHaveJSProperty('naturalWidth', 0);
  await chooseTapping(page, t);
  await button(page, 'Start').click();
  await tapAlong(page, t, 110, 12);
  await expect(cue(page)).toHaveText('Keep going');
  await tapAlong(page, t, 110);

  await expect(page.getByText(/^Pauses: 1\./)).toBeVisible();
  await expect(page.getByText('110 a minute, while pushing')).toBeVisible();
  await expect(page.getByText('Do not stop.')).toBeVisible();
  await expect(page.getByText('Well done!')).toBeHidden();
  await expectAccessible(page);
  expect(await stored(page)).toMatchObject([{ sensor: 'taps', seconds: 30, rate: 110 }]);
});

test("a tilted phone's own motion events give the rate, and a round that is stopped early is not saved", async ({
  page,
}) => {
  let isPushing = true;
  await open(page, '/practice');
  const stop = await moveSensors(page, (seconds) => {
    const turn = (2 * Math.PI * seconds * 135) / 60;
    const push = isPushing ? 2 * Math.sin(turn) + 1.5 * Math.sin(2 * turn + 1) : 0;
    return [0.3, 0.5, 0.81].map((share) => share * (9.8 + push));
  });
  await button(page, 'Start').click();
  await expect(cue(page)).toHaveText('Slower');
  await expect.poll(() => shownRate(page)).toBeCloseTo(135, -0.7);
  isPushing = false;
  await expect(cue(page)).toHaveText('Keep going');
  stop();
  await button(page, 'Stop').click();
  await expect(page.getByText('this round is not saved')).toBeVisible();
  expect(await stored(page)).toBeUndefined();
});

test('the camera gives the rate of a film, sends nothing, and goes off for Call', async ({
  playwright,
  service,
}) => {
  const random = seeded(1);
  const footage = pushing('front', pushesOf({ rateAt: () => 90, seconds: 8, unevenness: 0 }, random));
  const film = test.info().outputPath('pushing.y4m');
  await writeFile(film, await encodeY4m(throughCheapCamera(footage, random, 8), 8, 30));
  const { args, ...options } = launchOptions();
  const browser = await playwright.chromium.launch({ ...options, args: [...args, ...cameraArguments(film)] });
  try {
    const page = await browser.newPage({ ...phone, baseURL: service.address, serviceWorkers: 'block' });
    const uploads = [];
    page.on('request', (request) => request.method() !== 'GET' && uploads.push(request.url()));
    await open(page, '/practice');
    await page.getByRole('radio', { name: 'Camera' }).click();
    await button(page, 'Start').click();
    await expect(cue(page)).toHaveText('Faster', { timeout: 30_000 });
    await expect.poll(() => shownRate(page)).toBeCloseTo(90, -0.8);

    const stream = await page.getByLabel('What the camera sees').evaluateHandle((video) => video.srcObject);
    await page.getByRole('button', { name: /^Call/ }).click();
    await expect.poll(() => stream.evaluate(({ active }) => active)).toBe(false);
    expect(uploads).toEqual([]);
  } finally {
    await browser.close();
  }
});

for (const [sensor, message] of [
  ['Movement', 'This device reports no movement'],
  ['Camera', /No camera could be used|The camera is blocked/],
]) {
  test(`when ${sensor} cannot be had, it says so and offers tapping`, async ({ page }) => {
    await open(page, '/practice');
    await page.getByRole('radio', { name: sensor }).click();
    await button(page, 'Start').click();
    await expect(page.getByRole('alert')).toContainText(message);
    await expect(page.getByRole('radio', { name: 'Tapping' })).toBeChecked();
    await button(page, 'Start').click();
    await expect(button(page, t('practice.pad'))).toBeVisible();
  });
}
