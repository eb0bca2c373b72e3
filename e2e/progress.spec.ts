import { DAY } from '@cpr/core/time';
import { addTutorial, shortFilm, storeRecords } from './support/learning';
import { expect, expectAccessible, open, test } from './support/test';

const seen = (watchedPct) => ({
  watchedPct,
  videoUrl: shortFilm.videoUrl,
  spans: [],
  positionSec: 0,
  updatedAt: Date.now(),
});
const scored = (...scores) => scores.map((score) => ({ score, playedAt: Date.now() }));
const game = (page, name) => page.getByRole('link', { name });

async function openWith(page, records) {
  await open(page, '/');
  await storeRecords(page, records);
  await open(page, '/progress');
}

test('a fresh install has no progress, and is sent to the first tutorial', async ({ page, service }) => {
  await addTutorial(service);
  const [first] = await (await page.request.get('/api/tutorials')).json();
  await open(page, '/progress');
  await expect(page.getByText(/^0 of \d+ tutorials? watched$/)).toBeVisible();
  await expect(page.getByText('Not played yet')).toHaveCount(3);
  await expect(page.getByRole('switch', { name: 'Remind me' })).toHaveCount(0);
  await page.getByRole('link', { name: 'Watch', exact: true }).click();
  await expect(page.getByRole('heading', { name: first.title })).toBeVisible();
});

test('a first start with no service offers the cushion, not a film that would fail', async ({ page }) => {
  await page.context().route('**/api/**', (route) => route.abort());
  await open(page, '/progress');
  await expect(page.getByRole('link', { name: 'Start', exact: true })).toHaveAttribute('href', '/practice');
});

test('with every tutorial withdrawn, Progress says so and counts none', async ({ page }) => {
  await page.context().route('**/api/tutorials', (route) => route.fulfill({ json: [] }));
  await open(page, '/progress');
  await expect(page.getByText('No tutorials just now')).toBeVisible();
});

test('damage to one record or entry costs nothing beside it', async ({ page, service }) => {
  const [kept, damaged] = [await addTutorial(service), await addTutorial(service)];
  await openWith(page, {
    watched: { [kept.id]: seen(95), [damaged.id]: { watchedPct: 'most' } },
    'scores.rhythm': [...scored(70), { score: 900 }, null],
    'scores.steps': scored(86),
    refresher: 'soon',
  });
  await page.evaluate(() => localStorage.setItem('scores.quiz', '{"version":1,"val'));
  await page.reload();
  await expect(page.getByText(/^1 of \d+ tutorials watched$/)).toBeVisible();
  await expect(game(page, 'Compression Rhythm')).toContainText('Best score: 70');
  await expect(game(page, 'AED Steps')).toContainText('Best score: 86');
  await expect(game(page, 'Scenario Quiz')).toContainText('Not played yet');
});

test('a refresher that has come due is the one thing to do next', async ({ page }) => {
  await openWith(page, {
    'scores.quiz': scored(40, 80, 60),
    refresher: { stage: 1, doneAt: Date.now() - 6 * DAY },
  });
  await expect(page.getByText('Due now')).toBeVisible();
  await expectAccessible(page);
  await page.emulateMedia({ colorScheme: 'dark' });
  await expectAccessible(page);
  await page.getByRole('link', { name: 'Start the refresher' }).click();
  await expect(page.getByRole('heading', { name: 'Refresher: 1 of 4' })).toBeVisible();
});

test('Reset asks first, and deletes progress and scores only', async ({ page, service }) => {
  const { id } = await addTutorial(service);
  const learnt = {
    watched: { [id]: seen(100) },
    'scores.quiz': scored(80),
    'quiz-streaks': { rate: 1 },
    refresher: { stage: 1, doneAt: Date.now() },
  };
  await openWith(page, { ...learnt, captions: false });
  await open(page, `/tutorials/${id}`);
  await page.getByRole('button', { name: /^Download \(/ }).click();
  await page.getByRole('button', { name: 'Remove download' }).waitFor();
  await open(page, '/progress');
  const stored = () => page.evaluate(() => Object.keys(localStorage));
  const others = (await stored()).filter((key) => !(key in learnt));

  await page.getByRole('button', { name: 'Reset progress' }).click();
  await page.getByRole('button', { name: 'Cancel' }).click();
  await expect(game(page, 'Scenario Quiz')).toContainText('Best score: 80');
  await page.getByRole('button', { name: 'Reset progress' }).click();
  await page.getByRole('button', { name: 'Reset', exact: true }).click();
  await expect(page.getByText('Not played yet')).toHaveCount(3);
  await expect(page.getByText('Your progress and scores are deleted.')).toBeVisible();
  expect(await stored()).toEqual(expect.arrayContaining(others));
  expect((await stored()).filter((key) => key in learnt)).toEqual([]);

  await open(page, '/tutorials');
  await expect(page.getByText(/^0 of \d+ tutorials? watched$/)).toBeVisible();
  await expect(page.getByRole('link', { name: shortFilm.title })).toContainText('Downloaded');
});
