import { addSession } from '@cpr/service/courses/sessions/testing';
import { translateInto } from '@cpr/service/platform/translate';
import { storeRecords } from './support/learning';
import { chooseTapping, playStory, tapAlong } from './support/practice';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const t = translateInto('en');
const main = (page) => page.getByRole('main');
const button = (page, name) => main(page).getByRole('button', { name, exact: true });
const watched = (...ids) =>
  Object.fromEntries(
    ids.map((id) => [
      id,
      { watchedPct: 100, videoUrl: '', spans: [], positionSec: 0, updatedAt: Date.now() },
    ]),
  );

test.beforeEach(({ page }) => page.clock.install());

test('offline, a story follows its choices to a debrief, and has nothing that dials', async ({
  page,
  service,
}) => {
  await install(page);
  await goOffline(page, service);
  await open(page, '/stories');
  await page.getByRole('link', { name: 'At home, at night' }).click();
  await chooseTapping(page, t);
  await button(page, 'Start the story').click();
  await playStory(page, t, 'home', ['car', 'manage'], async () => {
    await expect(main(page).locator('img')).not.toHaveJSProperty('naturalWidth', 0);
    expect(await main(page).locator('a[href^="tel:"]').count()).toBe(0);
  });
  await expect(page.getByTestId('time-to-call')).toContainText(/1:[45]\d|2:\d\d/);
  await expect(page.getByTestId('time-to-shock')).toContainText('No AED used');
  await expect(page.getByText('Time lost: 1:30')).toBeVisible();
  await expect(page.getByText('Right answer: Send him for the AED')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Other stories').click();
  await expect(page.getByRole('link', { name: 'At home, at night' })).toContainText('Best score');
});

test('the clock runs out once, and stands still for Call', async ({ page }) => {
  await open(page, '/stories/baby');
  await button(page, 'Start the story').click();
  await page.getByLabel(/s to decide/).waitFor();
  await page.getByRole('button', { name: /^Call/ }).click();
  await page.clock.runFor(60_000);
  await page.getByRole('button', { name: 'Cancel' }).click();
  await button(page, 'Go on').click();
  await expect(page.getByLabel(/s to decide/)).toBeVisible();
  await page.clock.runFor(21_000);
  await expect(page.getByText('You froze')).toBeVisible();
  await button(page, 'Choose again').click();
  await page.clock.runFor(60_000);
  await expect(page.getByTestId('option')).toHaveCount(3);
});

test('the path is resumed where it was left, and ends with a true card and a class, which Reset takes away', async ({
  page,
  service,
  context,
}) => {
  await addSession(service.context);
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await open(page, '/');
  await storeRecords(page, { watched: watched('spotting', 'calling', 'compressions') });
  await open(page, '/learn');
  await expect(page.getByText('3 of 6 done')).toBeVisible();
  await page.getByRole('link', { name: 'Continue' }).click();
  await chooseTapping(page, t);
  await page.getByRole('radio', { name: '30 s' }).click();
  await button(page, 'Start').click();
  await tapAlong(page, t, 110);
  await button(page, 'Continue').click();
  await expect(page.getByText('4 of 6 done')).toBeVisible();

  await page.getByRole('link', { name: 'Continue' }).click();
  await expect(page).toHaveURL(/tutorials\/aed/);
  await page.locator('video').evaluate((video) => (video.currentTime = 1000));
  await button(page, 'Continue').click();
  await expect(page.getByText('4 of 6 done')).toBeVisible();
  await storeRecords(page, {
    watched: watched('spotting', 'calling', 'compressions', 'aed'),
    rehearsals: [{ story: 'hawker', score: 90, playedAt: Date.now() }],
  });
  await page.reload();

  await expect(page.getByTestId('practice-card')).toContainText(
    /Tapped the beat.*0:30, with 100%.*not a certificate/,
  );
  await expect(page.getByText('Test Community Club')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Share my card').click();
  await expect(page.getByText('Your card is copied')).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain('This is not a certificate');

  await open(page, '/progress');
  await button(page, 'Reset progress').click();
  await page.getByRole('button', { name: 'Reset', exact: true }).click();
  await expect(page.getByText('0 of 6 done')).toBeVisible();
  await expect(page.getByText('0 of 4 stories rehearsed')).toBeVisible();
});
