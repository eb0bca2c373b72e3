import { translateInto } from '@cpr/service/platform/translate';
import { updateTutorial } from '@cpr/service/content/tutorials/queries';
import { addTutorial, shortFilm, splitWords, storeRecords } from './support/learning';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });
const row = (page, title = shortFilm.title) => page.getByRole('link', { name: title });
const video = (page) => page.getByRole('main').locator('video');
const position = (page) => video(page).evaluate(({ currentTime }) => currentTime);
const isPaused = (page) => video(page).evaluate(({ paused }) => paused);
const playsPast = (page, seconds) =>
  expect
    .poll(() => position(page), { timeout: 20_000 + seconds * 2000, intervals: [100] })
    .toBeGreaterThan(seconds);
const tick = (scope) => scope.getByText('Watched', { exact: true }).filter({ visible: true });

async function watch(page, title) {
  await open(page, '/tutorials');
  await row(page, title).click();
}

test('a tutorial watched to 95% has a tick, and Progress shows 1 of N', async ({ page }) => {
  test.slow();
  const tutorials = await (await page.request.get('/api/tutorials')).json();
  const { title, durationSec, captions } = [...tutorials].sort((a, b) => a.durationSec - b.durationSec)[0];
  const ranges = [];
  page.on('response', (response) => response.url().includes('/lessons/') && ranges.push(response.status()));
  await watch(page, title);
  await expect(page.getByTestId('film-caption')).toHaveText(captions[1].text, { timeout: 30_000 });
  await expect(tick(page)).toHaveCount(0);
  await playsPast(page, durationSec * 0.95);
  await expect(tick(page)).toBeVisible();
  expect(ranges).toContain(206);

  await button(page, 'Back').click();
  await expect(tick(row(page, title))).toBeVisible();
  await open(page, '/progress');
  await expect(page.getByText(`1 of ${tutorials.length} tutorials watched`)).toBeVisible();
});

test('seeking to the end earns no tick, and leads on to the next tutorial', async ({ page, service }) => {
  await addTutorial(service);
  await addTutorial(service, { ...shortFilm, title: 'The one after' });
  await watch(page);
  await playsPast(page, 0.5);
  await page.getByRole('slider').fill('22');
  await expect(button(page, 'Watch again')).toBeVisible();
  await expect(page.getByText(/^[1-4]?\d% watched$/).filter({ visible: true })).toBeVisible();
  await expect(tick(page)).toHaveCount(0);
  await page.getByRole('link', { name: 'Next tutorial' }).click();
  await expect(page.getByRole('heading', { name: 'The one after' })).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByText(/^0 of \d+ tutorials watched$/)).toBeVisible();
});

test('a tab closed in mid-video keeps what was watched, and resumes there', async ({
  page,
  context,
  service,
}) => {
  await addTutorial(service);
  await watch(page);
  await playsPast(page, 7);
  await page.close();

  const again = await context.newPage();
  await open(again, '/tutorials');
  await expect(row(again)).toContainText(/[2-6]\d% watched/);
  await row(again).click();
  await expect(video(again)).toBeVisible();
  await button(again, 'Pause').click();
  expect(await position(again)).toBeGreaterThan(5);
});

test('the player works by keyboard, with captions and a transcript', async ({ page, service }) => {
  await addTutorial(service);
  await open(page, '/tutorials');
  await expect(row(page)).toContainText('0:24');
  await expectAccessible(page);
  await row(page).press('Enter');
  await playsPast(page, 0);
  await button(page, 'Pause').press('Space');
  await button(page, 'Go to the start').press('Enter');
  await expect(page.getByTestId('film-caption')).toHaveText('The first half');

  const slider = page.getByRole('slider', { name: 'Place in the video' });
  for (let step = 0; step < 3; step++) await slider.press('ArrowRight');
  await expect(slider).toHaveAttribute('aria-valuetext', '0:15 of 0:24');
  expect(await position(page)).toBe(15);
  await expect(page.getByTestId('film-caption')).toHaveText('The second <b>half</b>');
  await button(page, 'Transcript').press('Enter');
  await expectAccessible(page);
  await page.getByRole('switch', { name: 'Captions' }).press('Space');
  await expect(page.getByTestId('film-caption')).toHaveCount(0);

  await button(page, /The first half/).press('Enter');
  await expect.poll(() => isPaused(page)).toBe(false);
  expect(await position(page)).toBeLessThan(12);
});

test('the narration stops for Call and for Give CPR', async ({ page, service }) => {
  await addTutorial(service);
  await watch(page);
  await playsPast(page, 0);
  await button(page, /^Call/).click();
  await expect.poll(() => isPaused(page)).toBe(true);
  await button(page, 'Cancel').click();
  await button(page, 'Play').click();
  await expect.poll(() => isPaused(page)).toBe(false);
  const tutorial = await video(page).elementHandle();
  await page.getByRole('link', { name: /Give CPR/ }).click();
  await expect.poll(() => tutorial.evaluate(({ paused }) => paused)).toBe(true);
});

test('a video that fails says so, and plays when tried again', async ({ page, context, service }) => {
  await addTutorial(service);
  await context.route(`**${shortFilm.videoUrl}`, (route) => route.abort());
  await watch(page);
  await expect(page.getByText('Video unavailable, try again')).toBeVisible();
  await expectAccessible(page);
  await context.unrouteAll();
  await button(page, 'Try again').click();
  await playsPast(page, 0.5);
});

test('a download plays and seeks offline, with its thumbnail; the rest say why they cannot', async ({
  page,
  service,
}) => {
  await addTutorial(service);
  await addTutorial(service, { ...shortFilm, title: 'Not kept', videoUrl: '/media/emergency/film.mp4' });
  await install(page);
  await watch(page);
  await button(page, /^Download \(\d+\.\d MB\)/).click();
  await expect(page.getByText('It plays without a connection')).toBeVisible();
  await expect
    .poll(() => page.evaluate((url) => caches.match(url).then(Boolean), shortFilm.thumbUrl))
    .toBe(true);
  await goOffline(page, service);

  await open(page, '/tutorials');
  await expect(page.getByText('You are offline')).toBeVisible();
  await expect(row(page)).toContainText('Downloaded');
  await row(page).scrollIntoViewIfNeeded();
  await expect(row(page).locator('img')).not.toHaveJSProperty('naturalWidth', 0);
  await row(page).click();
  await page.getByRole('slider').fill('15');
  await playsPast(page, 16);
  await row(page, 'Not kept').click();
  await expect(page.getByText('Video unavailable, try again')).toBeVisible();
  await expect(page.getByRole('alert')).toContainText('Connect to load this');
  await expect(button(page, 'Connect to download')).toBeDisabled();
});

for (const [fault, reply] of Object.entries({
  'half the file': { contentType: 'video/mp4', body: Buffer.alloc(shortFilm.bytes >> 1) },
  'a Wi-Fi sign-in page': { contentType: 'text/html', body: '<h1>Sign in</h1>' },
  'an error': { status: 503, body: Buffer.alloc(shortFilm.bytes) },
})) {
  test(`a download that brings ${fault} is not kept`, async ({ page, context, service }) => {
    await addTutorial(service);
    await watch(page);
    await context.route(`**${shortFilm.videoUrl}`, (route, request) =>
      request.resourceType() === 'fetch' ? route.fulfill(reply) : route.continue(),
    );
    await button(page, /^Download \(/).click();
    await expect(page.getByRole('alert').filter({ hasText: 'The download did not finish' })).toBeVisible();
    await context.unrouteAll();
    await page.reload();
    await button(page, /^Download \(/).click();
    await expect(button(page, 'Remove download')).toBeVisible();
  });
}

test('a download can be stopped and removed, and goes when its tutorial is withdrawn', async ({
  page,
  context,
  service,
}) => {
  const { id } = await addTutorial(service);
  await open(page, `/tutorials/${id}`);
  const start = button(page, /^Download \(/);
  await context.route(
    `**${shortFilm.videoUrl}`,
    (route, request) => request.resourceType() === 'fetch' || route.continue(),
  );
  await start.click();
  await expect(page.getByText(/^Downloading: 0% of/)).toBeVisible();
  await button(page, 'Stop downloading').click();
  await expect(start).toBeVisible();
  await expect(page.getByText('did not finish')).toHaveCount(0);
  await context.unrouteAll({ behavior: 'ignoreErrors' });

  await start.click();
  await button(page, 'Remove download').click();
  await button(page.getByRole('alertdialog'), 'Remove download').click();
  await start.click();
  await expect(button(page, 'Remove download')).toBeVisible();

  await updateTutorial(service.context.db, id, { published: false });
  await page.reload();
  await expect(page.getByText('This tutorial is not here')).toBeVisible();
  await open(page, '/settings');
  await expect(page.getByText('Nothing is downloaded')).toBeVisible();
});

test('a saved lesson that a release has redrawn is downloaded again, at the next chance', async ({
  page,
  context,
}) => {
  const savedNames = () =>
    page.evaluate(async () => {
      const done = (request) => new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
      const database = await done(indexedDB.open('saved-videos'));
      return done(database.transaction('v1').objectStore('v1').getAllKeys());
    });
  const [lesson, ...others] = await (await page.request.get('/api/tutorials')).json();
  const earlier = { ...lesson, videoUrl: lesson.videoUrl.replace(/\d+$/, '1') };
  await context.route('**/api/tutorials', (route) => route.fulfill({ json: [earlier, ...others] }));
  await open(page, `/tutorials/${lesson.id}`);
  await button(page, /^Download \(/).click();
  await expect(button(page, 'Remove download')).toBeVisible();
  const [earlierName] = await savedNames();

  await context.unrouteAll();
  await context.route(
    (url) => url.href.endsWith(lesson.videoUrl),
    (route) => route.abort(),
  );
  await page.reload();
  await expect(page.getByText('did not finish')).toBeVisible();
  expect(await savedNames()).toEqual([earlierName]);

  await context.unrouteAll();
  await page.reload();
  await expect(button(page, 'Remove download')).toBeVisible();
  await expect.poll(savedNames).toEqual([earlierName.replace('-v-1.', `-v-${lesson.bytes}.`)]);
});

test('a thumbnail that could not load comes with the network', async ({ page, context, service }) => {
  await addTutorial(service);
  await context.route(`**${shortFilm.thumbUrl}`, (route) => route.abort());
  await open(page, '/tutorials');
  await row(page).scrollIntoViewIfNeeded();
  await context.setOffline(true);
  await expect(row(page).locator('img')).toHaveCount(0);
  await context.unrouteAll();
  await context.setOffline(false);
  await expect(row(page).locator('img')).not.toHaveJSProperty('naturalWidth', 0);
});

test('on a small phone in Tamil, every lesson keeps Pause in sight and its words whole', async ({ page }) => {
  const t = translateInto('ta');
  await page.setViewportSize({ width: 320, height: 568 });
  await open(page, '/');
  await storeRecords(page, { language: 'ta' });
  await open(page, '/tutorials');
  await page.getByText(t('lessons.spotting.title')).waitFor();
  const split = await splitWords(page);
  for (const { id } of await (await page.request.get('/api/tutorials')).json()) {
    await open(page, `/tutorials/${id}`);
    // It reads Play if the browser did not let the lesson start by itself.
    const name = new RegExp(`^(${t('tutorials.player.pause')}|${t('tutorials.player.play')})$`);
    await expect(page.getByRole('button', { name })).toBeInViewport({ ratio: 1 });
    await page.getByRole('button', { name: t('tutorials.transcript') }).click();
    split.push(...(await splitWords(page)));
  }
  expect(split).toEqual([]);
});
