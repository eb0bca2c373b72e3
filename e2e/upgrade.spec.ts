import { button, field, heading, shown } from './bookings-steps';
import { locatedAt, nearestRows, TEST_POINT } from './support/aeds';
import {
  largeRecords,
  receipts,
  savedVideos,
  smallRecords,
  snapshots,
  STORED_AT,
} from './support/stored-by-0.1.0';
import { expect, open, test } from './support/test';

// The browser's language differs from the stored choice, so every English word below shows that the choice was read.
test.use({ ...locatedAt(TEST_POINT), locale: 'zh-SG', serviceWorkers: 'block' });

async function fillDevice({ smallRecords, largeRecords, receipts, snapshots, savedVideos }) {
  const mapped = (values, change) => Object.entries(values).map(([key, value]) => [key, change(value)]);
  const wrap = (value) => JSON.stringify({ version: 1, value });
  const bytesOf = (base64) => Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0));
  const fillDatabase = (name, store, entries) =>
    new Promise((resolve) => {
      const opening = indexedDB.open(name);
      opening.onupgradeneeded = () => {
        const created = opening.result.createObjectStore(store);
        for (const [key, value] of entries) created.put(value, key);
      };
      opening.onsuccess = resolve;
    });

  for (const [key, text] of [...mapped(smallRecords, wrap), ...Object.entries(receipts)])
    localStorage.setItem(key, text);
  await fillDatabase('keyval-store', 'keyval', [
    ...mapped(largeRecords, wrap),
    ...mapped(snapshots, bytesOf),
  ]);
  const videos = mapped(savedVideos, (bytes) => new Blob([bytes], { type: 'video/mp4' }));
  await fillDatabase('saved-videos', 'v1', videos);
}

const row = (page, name) => page.getByRole('link', { name });
const posted = (page, path) =>
  page.waitForRequest((request) => request.method() === 'POST' && request.url().endsWith(path));

test.describe('a device that release 0.1.0 has used, with the service out of reach,', () => {
  test.beforeEach(async ({ page }) => {
    // An address of the app's origin that runs none of its code.
    await page.goto('/api/config');
    await page.evaluate(fillDevice, { smallRecords, largeRecords, receipts, snapshots, savedVideos });
    await page.clock.setSystemTime(STORED_AT);
    await page.route('**/api/**', (route) => route.abort());
    // A film that never comes stays at the place where it was left.
    await page.route('**/uploads/*.mp4', () => {});
  });

  test('keeps its settings', async ({ page }) => {
    await open(page, '/settings');
    await expect(page.getByRole('switch', { name: /^News/ })).toBeChecked();
    await expect(page.getByRole('switch', { name: /^Booking notices/ })).not.toBeChecked();
    await expect(shown(page, 'Call 9950')).toBeVisible();
    await row(page, /^About/).click();
    await expect(page.getByText(/MRT Station Exit accessed on 25 Dec 2026/)).toBeVisible();
    await row(page, /^Privacy/).click();
    await expect(page.getByText(/45 days after the course/)).toBeVisible();
    await expect(page.getByText(/privacy@example.com/)).toBeVisible();
  });

  test('keeps its AEDs, places and saved places', async ({ page }) => {
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveCount(3);
    await expect(nearestRows(page).first()).toContainText('1 Test Road');
    await expect(nearestRows(page).first()).toContainText('80 m');
    await expect(page.getByText(/Last updated.* 5 Jan/)).toBeVisible();
    await open(page, '/my-places');
    await expect(shown(page, 'Grandmother')).toBeVisible();
    await page.getByRole('searchbox').fill('test hill');
    await expect(shown(page, 'Test Hill MRT Station')).toBeVisible();
  });

  test('keeps its tutorials, downloads and place in a film', async ({ page }) => {
    await open(page, '/tutorials');
    await expect(row(page, /Finished film/)).toHaveAccessibleName(/1:00 Watched Downloaded$/);
    await row(page, /Begun film 1:00 40% watched$/).click();
    await expect(page.getByRole('slider')).toHaveValue('24');
    await expect(page.getByRole('switch', { name: 'Captions' })).not.toBeChecked();
    await button(page, 'Transcript').click();
    await expect(shown(page, 'A kept caption')).toBeVisible();
  });

  test('keeps its scores, refresher, questions and streaks', async ({ page }) => {
    await open(page, '/progress');
    await expect(shown(page, /^Best score/)).toHaveText([/91$/, /57$/, /80$/]);
    await expect(shown(page, '2 rounds since 3 Jan 2027. Latest: 74.')).toBeVisible();
    await expect(row(page, /refresher/)).toContainText('14 January');
    await open(page, '/games/steps');
    await expect(page.getByTestId('step')).toHaveText([/Kept second step/, /Kept first step/]);
    await open(page, '/games/quiz');
    await button(page, 'It is').click();
    await expect
      .poll(() => page.evaluate(() => JSON.parse(localStorage.getItem('quiz-streaks')).value))
      .toEqual({ kept: 3, withdrawn: 1 });
  });

  test('keeps its news', async ({ page }) => {
    await open(page, '/news');
    await row(page, /Kept headline A kept summary. 4 Jan 2027/).click();
    await expect(page.getByRole('article')).toContainText('HeadingBold italic linkQuote1.Item');
    await expect(row(page, 'link')).toHaveAttribute('href', 'https://example.com/');
  });

  test('keeps its sessions, bookings and half-filled form, and can send an unanswered booking', async ({
    page,
  }) => {
    await open(page, '/');
    // The move has been seen, and the cancellation has not.
    await expect(shown(page, /^Your session (was cancelled|has changed)$/)).toHaveText([/cancelled/]);
    await open(page, '/courses');
    await row(page, /10:00\sam – 11:00\sam Kept Hall Bishan Kept course 17 seats left Malay/).click();
    await row(page, 'Book').last().click();
    await expect(field(page, 'Full name')).toHaveValue('Half Typed');
    await expect(field(page, 'Mobile number')).toHaveValue('6123');
    await expect(field(page, 'E-mail')).toHaveValue('half@');
    await expect(page.getByRole('radio', { name: '18 to 39' })).toBeChecked();

    await open(page, '/bookings');
    await expect(shown(page, /^(Not booked|Confirmed|Cancelled)$/)).toHaveCount(3);
    await row(page, /M M 3 7 R 9/).click();
    await expect(heading(page, 'Booking confirmed')).toBeVisible();
    await expect(shown(page, 'Kept Learner')).toBeVisible();
    await expect(shown(page, /It was to be at Former Hall/)).toBeVisible();
    await button(page, 'Back').click();
    const [request] = await Promise.all([posted(page, '/api/bookings'), button(page, 'Try again').click()]);
    const { deviceId, bookingAttempts } = smallRecords;
    const [{ id, details }] = bookingAttempts;
    expect(request.postDataJSON()).toMatchObject({ ...details, id, sessionId: 'unanswered', deviceId });
  });

  test('keeps its reports and half-written one, and sends the one that waits', async ({ page }) => {
    const [request] = await Promise.all([posted(page, '/api/reports'), open(page, '/reports')]);
    const { deviceId, reports } = smallRecords;
    expect(request.postDataJSON()).toEqual({ ...reports[1].unsent, deviceId });
    await expect(page.getByTestId('report')).toHaveText([/By the liftWaiting/, /The box is emptySent/]);
    await open(page, '/reports/new?aed=aed-80');
    await expect(field(page, 'When can it be reached?')).toHaveValue('After ten');
  });
});
