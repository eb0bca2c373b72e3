import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { translateInto } from '@cpr/service/platform/translate';
import { simpleParser } from 'mailparser';
import { shown } from './bookings-steps';
import { button, fill, openConsole, test } from './support/console';
import { expect, expectAccessible, goOffline, install, open } from './support/test';

const [en, zh, ms, ta] = ['en', 'zh', 'ms', 'ta'].map(translateInto);
const choose = (page, name) => page.getByRole('radio', { name }).click();
const link = (page, name) => page.getByRole('link', { name }).first();
const LATER_MESSAGES = /\/(zh|ms|ta)-[0-9a-f]+\.js$/;

for (const [locale, lang, t] of [
  ['zh-TW', 'zh-Hans', zh],
  ['ms-MY', 'ms', ms],
  ['ta-SG', 'ta', ta],
  ['fr-FR', 'en', en],
]) {
  test.describe(`a device set to ${locale}`, () => {
    test.use({ locale });
    test(`gets the app in ${lang}, on any page`, async ({ page }) => {
      await open(page, '/');
      await expect(button(page, t('emergency.callEmergency'))).toBeVisible();
      await expect(page.locator('html')).toHaveAttribute('lang', lang);
      await expectAccessible(page);
      await open(page, '/tutorials');
      await expect(shown(page, t('lessons.spotting.title'))).toBeVisible();
      await open(page, '/news/volunteers');
      await expect(shown(page, t('articles.volunteers.title'))).toBeVisible();
    });
  });
}

test('a choice is kept, and the whole language then works offline', async ({ page, service }) => {
  await install(page);
  await link(page, 'News').click();
  await expect(shown(page, en('articles.ambulance-calls.title'))).toBeVisible();
  await page.goBack();
  await choose(page, 'Melayu');
  await link(page, ms('home.news.title')).click();
  await expect(shown(page, ms('articles.ambulance-calls.title'))).toBeVisible();
  await open(page, '/tutorials');
  await expect(shown(page, ms('lessons.spotting.title'))).toBeVisible();

  await goOffline(page, service);
  await open(page, '/news');
  await expect(shown(page, ms('articles.ambulance-calls.title'))).toBeVisible();
  await open(page, '/settings/about');
  await expect(shown(page, ms('language.notReviewed'))).toBeVisible();

  await open(page, '/');
  await choose(page, '中文');
  await link(page, zh('home.tutorials.title')).click();
  await expect(shown(page, zh('lessons.spotting.title'))).toBeVisible();
  await open(page, '/games/steps');
  await expect(page.getByRole('heading', { name: zh('games.steps.title') }).first()).toBeVisible();
});

test.describe('on a small phone that has only had the first load', () => {
  test.use({ serviceWorkers: 'block', viewport: { width: 320, height: 568 } });

  test('a rescue works offline in Tamil, with the English beneath', async ({ page, context }) => {
    const asked = [];
    page.on('request', (request) => LATER_MESSAGES.test(request.url()) && asked.push(request.url()));
    await open(page, '/cpr');
    await button(page, en('emergency.guide.close')).click();
    await page.getByRole('radio', { name: 'English' }).waitFor();
    expect(asked).toEqual([]);
    await context.setOffline(true);
    await choose(page, 'தமிழ்');
    await expect(shown(page, ta('language.incomplete'))).toBeVisible();

    await button(page, ta('emergency.callEmergency')).click();
    for (const t of [ta, en])
      await expect(shown(page, t('emergency.sheet.stayOnLine'))).toBeInViewport({ ratio: 1 });
    await expect(shown(page, en('emergency.sheet.stayOnLine'))).toHaveAttribute('lang', 'en');
    await page
      .getByRole('dialog')
      .getByRole('link', { name: ta('emergency.giveCpr') })
      .click();

    await expect(page.getByTestId('caption')).toHaveText(/\p{Script=Tamil}/u);
    await expect(page.locator('[data-testid=caption] + [lang=en]')).toBeInViewport({ ratio: 1 });
    expect((await page.locator('video').boundingBox()).height).toBeGreaterThanOrEqual(130);
    await expect(button(page, ta('emergency.guide.aedIsHere'))).toBeInViewport({ ratio: 1 });
    await button(page, ta('emergency.guide.aedIsHere')).click();
    for (const t of [ta, en]) await expect(shown(page, t('emergency.aed.shock'))).toBeVisible();
    await expectAccessible(page);

    await button(page, ta('emergency.guide.close')).click();
    await context.setOffline(false);
    await expect(shown(page, ta('language.incomplete'))).toBeHidden();
    expect(asked.length).toBeGreaterThan(0);
  });
});

test('a booking made in Tamil gets its mail, invitation and cancel page in Tamil', async ({
  page,
  service,
}) => {
  const { context } = service;
  const session = await addSession(context, { title: en('mail.sampleTitle') });
  const booking = await addBooking(context, session.id, { language: 'ta' });
  await expect.poll(() => context.db.selectFrom('outbox').select('id').execute()).toEqual([]);
  const mail = await simpleParser(
    await readFile(join(context.settings.DATA_DIR, 'mail', booking.id, '1-confirmed.eml')),
  );
  expect(mail.subject).toMatch(/\p{Script=Tamil}/u);
  expect(mail.text).not.toContain(en('mail.confirmed.heading'));
  expect(mail.text).toContain(ta('mail.facts.language', { language: ta('courses.languages.English') }));
  const invitation = mail.attachments[0].content.toString().replaceAll('\r\n ', '');
  expect(invitation).toContain(`SUMMARY:${ta('mail.sampleTitle').replaceAll(',', '\\,')}`);

  await page.setContent(mail.html);
  await link(page, ta('mail.cancel.action')).click();
  await expect(page.getByRole('heading', { name: ta('mail.page.ask.heading') })).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'ta');
});

test("staff translate a session's title, and the app shows it", async ({ page, desk, service }) => {
  const session = await addSession(service.context, { title: 'Test course', description: 'Bring water.' });
  await openConsole(desk, `/sessions/${session.id}/edit`);
  await link(desk, 'Translations').click();
  await desk.getByRole('tab', { name: 'Malay' }).click();
  await fill(desk, { 'Title in Malay': 'Kursus ujian' });
  await expectAccessible(desk);
  await button(desk, 'Save').click();
  await expect(desk.getByText('Saved')).toBeVisible();

  await open(page, '/');
  await choose(page, 'Melayu');
  await expect(page.locator('html')).toHaveAttribute('lang', 'ms');
  await open(page, `/courses/${session.id}`);
  await expect(shown(page, 'Kursus ujian')).toBeVisible();
  await expect(shown(page, 'Bring water.')).toBeVisible();
});
