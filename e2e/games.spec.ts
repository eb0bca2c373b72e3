import { gamesIn } from '@cpr/content/games';
import { listQuestions, updateQuestion } from '@cpr/service/content/questions/queries';
import { translateInto } from '@cpr/service/platform/translate';
import { startTapping } from './support/learning';
import { chooseTapping, playStory, tapAlong } from './support/practice';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const t = translateInto('en');
const [, { questions: steps }, { questions }] = gamesIn(t);
const button = (page, name) => page.getByRole('button', { name });
const score = (page) => page.getByTestId('score');
const advice = (page) => page.getByRole('main').getByRole('status');

async function orderSteps(page, order, act = (card) => card.click()) {
  for (const { text } of order) await act(button(page, text));
}

/** Answers the questions of a round, rightly or not, and returns their prompts. */
async function answer(page, marks, act = (target) => target.click()) {
  const asked = [];
  for (const [index, right] of marks.entries()) {
    await expect(page.getByText(`Question ${index + 1} of`)).toBeVisible();
    const prompt = await page.getByRole('main').getByRole('heading', { level: 2 }).textContent();
    const { rightAnswer, wrongAnswers, explanation } = questions.find((each) => each.prompt === prompt);
    await act(page.getByRole('button', { name: right ? rightAnswer : wrongAnswers[0], exact: true }));
    await expect(page.getByText(right ? "That's right!" : 'Not quite')).toBeInViewport();
    await expect(page.getByText(`Right answer: ${rightAnswer}`)).toHaveCount(right ? 0 : 1);
    await expect(page.getByText(explanation)).toBeVisible();
    await act(button(page, /Next question|See my score/));
    asked.push(prompt);
  }
  return asked;
}

test('tapping at exactly 110 a minute scores 100, and is saved as the best', async ({ page }) => {
  await open(page, '/games');
  await page.getByRole('link', { name: 'Compression Rhythm' }).click();
  await (
    await startTapping(page)
  )(30, 110);
  await expect(score(page)).toHaveText('100');
  await expect(page.getByRole('img', { name: /Too slow: 0. Just right: 29. Too fast: 0./ })).toBeVisible();

  await button(page, 'Play again').click();
  await (
    await startTapping(page)
  )(30, 90);
  await expect(score(page)).toHaveText('80');
  await expect(page.getByRole('main').getByText('Best score: 100')).toBeVisible();
  await open(page, '/progress');
  await expect(page.getByRole('link', { name: 'Compression Rhythm' })).toContainText('Best score: 100');
  await expect(page.getByRole('img', { name: 'Your scores, oldest first: 100, 80' })).toBeVisible();
});

test('Rhythm keeps its score after a long stop, but gives the true rate and no praise', async ({ page }) => {
  await open(page, '/games/rhythm');
  const tap = await startTapping(page);
  await tap(15, 110);
  await tap(1, 4);
  await tap(14, 110);
  await expect(score(page)).toHaveText('96');
  await expect(page.getByText('You stopped for 15 s, so you averaged only 57 a minute.')).toBeVisible();
  await expect(page.getByText('Getting there')).toBeVisible();
});

test('Rhythm counts no tap made during the count-in', async ({ page }) => {
  await page.clock.install();
  await open(page, '/games/rhythm');
  await button(page, 'Start').waitFor();
  await page.clock.pauseAt(Date.now() + 60_000);
  await button(page, 'Start').press('Enter');
  await expect(advice(page)).toHaveText('Get ready');
  await page.keyboard.press('Space');
  await page.clock.resume();
  await expect(advice(page)).toHaveText('Tap the chest!');
  await expect(page.getByText('0 of 30', { exact: true })).toBeVisible();
});

test('Rhythm advises as it goes, by the space bar too, and falls silent for Call', async ({ page }) => {
  await open(page, '/games/rhythm');
  const tap = await startTapping(page, 'space bar');
  for (const [perMinute, words] of [
    [80, 'Go faster'],
    [140, 'Go slower'],
    [110, 'Just right'],
  ]) {
    await tap(5, perMinute);
    await expect(advice(page)).toHaveText(words);
  }
  await expect(page.getByText('15 of 30')).toBeVisible();
  await button(page, /^Call/).click();
  await button(page, 'Cancel').click();
  await expect(button(page, 'Start')).toBeVisible();
});

test('AED Steps is played by keyboard, and then gives the right order with reasons', async ({ page }) => {
  await open(page, '/games/steps');
  await button(page, steps[6].text).press('Enter');
  await expect(button(page, `1. ${steps[6].text}, chosen`)).toBeFocused();
  await page.keyboard.press('Enter');
  await orderSteps(page, [steps[1], steps[0], ...steps.slice(2)], (card) => card.press('Space'));
  await button(page, 'Check my order').press('Enter');
  await expect(score(page)).toHaveText('71');
  await expect(page.getByText('You had it as step 2')).toBeVisible();
  for (const { reason } of steps) await expect(page.getByText(reason)).toBeVisible();
});

test('AED Steps is played by dragging a finger', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 1000 });
  await open(page, '/games/steps');
  const session = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) => session.send('Input.dispatchTouchEvent', { type, touchPoints });
  const cards = page.getByTestId('step');
  async function handleOf(card) {
    const { x, y, width, height } = await card.getByTestId('drag-handle').boundingBox();
    return { x: x + width / 2, y: y + height / 2 };
  }
  for (const [place, { text }] of steps.entries()) {
    const [from, to] = [await handleOf(cards.filter({ hasText: text })), await handleOf(cards.nth(place))];
    await touch('touchStart', from);
    await touch('touchMove', to);
    await touch('touchEnd');
    await expect(cards.nth(place)).toContainText(text);
  }
  await button(page, 'Check my order').click();
  await expect(score(page)).toHaveText('100');
});

test('the quiz explains each answer, and asks the missed ones again in the next round', async ({ page }) => {
  await open(page, '/games/quiz');
  const first = await answer(page, [true, false, true, false, true], (target) => target.press('Enter'));
  await expect(score(page)).toHaveText('60');
  await button(page, 'Play again').click();
  const second = await answer(page, [true, true, true, true, true]);
  expect(first.map((prompt) => second.includes(prompt))).toEqual([false, true, false, true, false]);
  await expect(score(page)).toHaveText('100');
  await expect(page.getByText('New best')).toBeVisible();
});

test('the quiz asks only what staff have left published', async ({ page, service }) => {
  const { db } = service.context;
  for (const { id } of await listQuestions(db)) await updateQuestion(db, id, { published: id === 'rate' });
  await open(page, '/games');
  await page.getByRole('link', { name: 'Scenario Quiz' }).click();
  await expect(page.getByText('Question 1 of 1')).toBeVisible();
  await expect(button(page, '100 to 120')).toBeVisible();
});

test('a quiz opened from Progress asks in the words that staff last gave it', async ({ page, service }) => {
  const { db } = service.context;
  for (const { id } of await listQuestions(db)) await updateQuestion(db, id, { published: id === 'rate' });
  await open(page, '/games/quiz');
  await page.getByText('Question 1 of 1').waitFor();
  const details = { ...questions.find(({ id }) => id === 'rate'), prompt: 'Corrected by staff?' };
  await updateQuestion(db, 'rate', { details });
  await open(page, '/progress');
  await page.getByRole('link', { name: 'Scenario Quiz' }).click();
  await expect(page.getByText('Corrected by staff?')).toBeVisible();
});

test('on a fresh install with no network, a refresher pushes, asks, rehearses and sets the next one', async ({
  page,
  service,
}) => {
  await page.clock.install();
  await install(page);
  await goOffline(page, service);
  await open(page, '/games');
  await page.getByRole('link', { name: 'Five-minute refresher' }).click();
  await chooseTapping(page, t);
  await button(page, 'Start').click();
  await tapAlong(page, t, 110);
  await orderSteps(page, steps);
  await button(page, 'Check my order').click();
  await expect(page.getByRole('heading', { name: 'Refresher: 3 of 4' })).toBeVisible();
  await expect(page.getByRole('main').locator('img')).not.toHaveJSProperty('naturalWidth', 0);
  await answer(page, [true, true, false, true, true]);
  await button(page, 'Start the story').click();
  await playStory(page, t, 'hawker');
  await expect(score(page)).toHaveText('95');
  const next = await page.getByText(/^Next one: /).textContent();
  await expectAccessible(page);
  await open(page, '/progress');
  await expect(page.getByText(next)).toBeVisible();
  await expect(page.getByRole('link', { name: 'Scenario Quiz' })).toContainText('Best score: 80');
});

for (const colorScheme of ['light', 'dark']) {
  test(`each game's screens pass axe in ${colorScheme}`, async ({ page }) => {
    test.slow();
    await page.emulateMedia({ colorScheme });
    await open(page, '/games');
    await expectAccessible(page);

    await open(page, '/games/rhythm');
    await button(page, 'Start').waitFor();
    await expectAccessible(page);
    const tap = await startTapping(page);
    await tap(10, 90);
    await expectAccessible(page);
    await tap(20, 110);
    await score(page).waitFor();
    await expectAccessible(page);

    await open(page, '/games/steps');
    await orderSteps(page, steps.slice(0, 2));
    await expectAccessible(page);

    await open(page, '/games/quiz');
    await page.getByTestId('option').first().click();
    await expectAccessible(page);
  });
}
