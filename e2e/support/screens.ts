import type { Translate } from '@cpr/content/translator';
import { TAPS_IN_ROUND } from '@cpr/core/learning/rhythm';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import type { Installation, TestService } from '@cpr/service/testing/installation';
import type { Page } from '@playwright/test';
import { locatedAt, seedAeds, snapshotsKept, TEST_POINT } from './aeds';
import { expect, open } from './test';

type Step = (page: Page, t: Translate) => Promise<unknown>;

export interface ListedScreen {
  name: string;
  /** The file in `app/` that draws it. */
  route: string;
  /** Without one, it goes on from the screen before. */
  path?: string;
  reach?: Step;
}

const SESSION_ID = '00000000-0000-4000-8000-000000000001';

/** For `test.use`. */
export const besideAnAed = locatedAt(TEST_POINT);

/** A service with everything that the listed screens show. */
export async function startStocked(installation: Installation): Promise<TestService> {
  await writeMadeUpSets(String(installation.env.OPEN_DATA_DIR));
  const service = await installation.start();
  await seedAeds(service, [{ metres: 80 }, { metres: 200 }]);
  await addSession(service.context, { id: SESSION_ID });
  return service;
}

const button = (page: Page, name: string) => page.getByRole('button', { name }).last();
/** The steps use the keyboard, which shows that each screen can be reached with it. */
const press = (page: Page, name: string) => button(page, name).press('Enter');
const see = (page: Page, text: string) => page.getByText(text).filter({ visible: true }).first().waitFor();
const at = (route: string, path: string, reach?: Step): ListedScreen => ({ name: path, route, path, reach });
const then = (route: string, name: string, reach: Step): ListedScreen => ({ name, route, reach });

const rescue = [
  at('index', '/'),
  at('call', '/call', (page) => page.getByRole('dialog').waitFor()),
  at('cpr', '/cpr', (page) => page.getByTestId('beat').waitFor()),
  then('cpr', 'sending for an AED', async (page, t) => {
    await snapshotsKept(page);
    await press(page, t('emergency.guide.sendForAed'));
  }),
  then('cpr', 'AED steps', (page, t) => press(page, t('emergency.guide.aedIsHere'))),
  ...['cpr/baby', 'cpr/child', 'cpr/drowning', 'breathing', 'breathing/baby'].map((page) =>
    at(page, `/${page}`),
  ),
  ...['choking', 'choking/baby', 'choking/pregnant', 'choking/alone'].map((page) => at(page, `/${page}`)),
  at('sms', '/sms'),
  at('+not-found', '/nowhere'),
];

const aeds = [
  at('aeds/index', '/aeds', (page) => page.getByTestId('nearest-aeds').waitFor()),
  at('aeds/[id]', '/aeds/aed-80'),
  at('aeds/walk/[id]', '/aeds/walk/aed-80'),
  at('aeds/send/[id]', '/aeds/send/aed-80'),
  at('my-places', '/my-places'),
  then('my-places', 'places found', async (page) => {
    await page.getByRole('searchbox').fill('sample');
    await see(page, 'Sample Plaza');
  }),
  at('reports/new', '/reports/new', (page, t) => press(page, t('reports.send'))),
  at('reports/new', '/reports/new?aed=aed-80', (page, t) => press(page, t('reports.send'))),
  then('reports/index', 'a report that was sent', async (page, t) => {
    await page.getByRole('radio').first().press('Space');
    await press(page, t('reports.send'));
    await page.waitForURL('/reports');
  }),
];

const games = [
  at('games/index', '/games'),
  at('games/[id]', '/games/rhythm', (page, t) => button(page, t('games.rhythm.start')).waitFor()),
  then('games/[id]', 'pushing', async (page, t) => {
    await press(page, t('games.rhythm.start'));
    await see(page, t('games.rhythm.advice.push'));
  }),
  then('games/[id]', 'rhythm result', async (page, t) => {
    await button(page, t('games.rhythm.pad')).focus();
    const session = await page.context().newCDPSession(page);
    const start = Date.now() / 1000;
    for (let tap = 0; tap < TAPS_IN_ROUND; tap++) {
      const timestamp = start + tap / 2;
      await session.send('Input.dispatchKeyEvent', { type: 'keyDown', key: ' ', timestamp });
    }
    await page.getByTestId('score').waitFor();
  }),
  at('games/[id]', '/games/steps', (page, t) => press(page, t('games.aedSteps.safe.text'))),
  then('games/[id]', 'steps result', async (page, t) => {
    await press(page, t('games.steps.check'));
    await page.getByTestId('score').waitFor();
  }),
  at('games/[id]', '/games/quiz', (page) => page.getByTestId('option').first().waitFor()),
  then('games/[id]', 'quiz answer', (page) => page.getByTestId('option').first().press('Enter')),
  at('progress', '/progress'),
];

const practice = [
  at('learn', '/learn', (page, t) => see(page, t('path.intro'))),
  at('practice', '/practice', (page, t) =>
    page.getByRole('radio', { name: t('practice.sensor.taps') }).press('Space'),
  ),
  then('practice', 'a round', async (page, t) => {
    await press(page, t('practice.start'));
    await button(page, t('practice.pad')).waitFor();
  }),
  at('stories/index', '/stories'),
  at('stories/[id]', '/stories/home', (page, t) => button(page, t('stories.start')).waitFor()),
  then('stories/[id]', 'a decision', async (page, t) => {
    await page.getByRole('switch').press('Space');
    await press(page, t('stories.start'));
  }),
  then('stories/[id]', 'a consequence', (page) => page.getByTestId('option').first().press('Enter')),
];

const courses = [
  at('courses/index', '/courses', (page) => see(page, 'Test Community Club')),
  then('courses/index', 'a filter', (page) => page.locator('[aria-expanded]').first().press('Enter')),
  then('courses/index', 'the calendar', async (page, t) => {
    await press(page, t('courses.filter.dates.title'));
    await see(page, t('courses.filter.dates.hint'));
  }),
  at('courses/[id]/index', `/courses/${SESSION_ID}`, (page) => see(page, 'Test Community Club')),
  {
    ...at('courses/[id]/book', `/courses/${SESSION_ID}/book`, (page, t) =>
      press(page, t('bookings.form.submit')),
    ),
    name: 'booking form with errors',
  },
  then('bookings/[id]', 'booking confirmed', async (page, t) => {
    await page.getByRole('textbox', { name: t('bookings.form.fullName.label') }).fill('Test Learner');
    await page.getByRole('textbox', { name: t('bookings.form.mobile.label') }).fill('9123 4567');
    await page.getByRole('textbox', { name: t('bookings.form.email.label') }).fill('learner@example.com');
    await page.getByRole('radio').last().press('Space');
    await page.getByRole('checkbox').press('Space');
    await press(page, t('bookings.form.submit'));
    await see(page, t('bookings.confirmed.headline'));
  }),
  then('bookings/edit/[id]', 'adding someone to a booking', async (page, t) => {
    await page.getByRole('link', { name: t('bookings.edit.button') }).press('Enter');
    await press(page, t('bookings.others.add'));
    await press(page, t('bookings.edit.save'));
  }),
  at('bookings/recover', '/bookings/recover', (page, t) => press(page, t('bookings.recover.send'))),
  at('bookings/index', '/bookings', (page) => see(page, 'Test Community Club')),
  then('bookings/index', 'a dialog', (page, t) => press(page, t('bookings.cancel.button'))),
];

const reading = [
  at('tutorials/index', '/tutorials', (page, t) => see(page, t('lessons.spotting.title'))),
  at('tutorials/[id]', '/tutorials/spotting', (page) => page.getByRole('slider').waitFor()),
  at('news/index', '/news', (page, t) => see(page, t('articles.ambulance-calls.title'))),
  at('news/[id]', '/news/volunteers', (page, t) => see(page, t('articles.volunteers.title'))),
  at('volunteer', '/volunteer'),
  at('settings/index', '/settings'),
  at('settings/about', '/settings/about'),
  at('settings/privacy', '/settings/privacy'),
];

/** Every screen of the app and its main states. Each tour is taken in order, in one page. */
export const tours: Record<string, ListedScreen[]> = { rescue, aeds, games, practice, courses, reading };

export async function show(page: Page, { path, reach }: ListedScreen, t: Translate): Promise<void> {
  if (path) await open(page, path);
  await reach?.(page, t);
  await expect(page.getByText(t('common.loading')).filter({ visible: true })).toHaveCount(0);
  expect(await page.getByText(t('common.crashed.title')).count()).toBe(0);
}
