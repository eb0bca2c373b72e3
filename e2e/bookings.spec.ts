import { readFile } from 'node:fs/promises';
import { DAY, HOUR } from '@cpr/core/time';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import {
  bookInApp,
  button,
  field,
  fillForm,
  heading,
  openFilledForm,
  seatsTaken,
  shown,
  watchPosts,
} from './bookings-steps';
import { phone } from './support/browser';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const storedBookings = (service) => service.context.db.selectFrom('bookings').selectAll().execute();

test('booking the last seat gives a code, and the session then shows as full', async ({ page, service }) => {
  const { id } = await addSession(service.context, { capacity: 2 });
  await addBooking(service.context, id);
  await open(page, '/courses');
  await page.getByRole('link', { name: /1 seat left/ }).click();
  await page.getByRole('link', { name: 'Book', exact: true }).click();
  await fillForm(page, { mobile: '+65 ９123-4567' });
  await expectAccessible(page);
  await button(page, 'Book my seat').click();

  await expect(heading(page, 'Booking confirmed')).toBeVisible();
  const mine = (await storedBookings(service)).find(({ email }) => email === 'learner@example.com');
  expect(mine).toMatchObject({ mobile: '91234567', ageBand: '60plus', status: 'confirmed' });
  await expect(shown(page, mine.refCode)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Back').click();
  await expect(shown(page, 'Full')).toBeVisible();
  await expect(shown(page, 'Already booked')).toBeVisible();
  await expect(button(page, 'Book')).toBeDisabled();
  await button(page, 'Back').click();
  await expect(page.getByRole('link', { name: /Confirmed Full/ })).toBeVisible();
});

test('a 7-digit number gets an error beside the field, and nothing is sent', async ({ page, service }) => {
  const { id } = await addSession(service.context);
  const posts = watchPosts(page);
  await open(page, `/courses/${id}/book`);
  await fillForm(page, { mobile: '9123 456' });
  await button(page, 'Book my seat').click();

  await expect(page.getByRole('alert')).toHaveText(/A digit is missing/);
  const mobile = field(page, 'Mobile number');
  await expect(mobile).toHaveAccessibleDescription(/A digit is missing/);
  await expect(mobile).toBeFocused();
  await expect(mobile).toBeInViewport();
  await expectAccessible(page);
  await mobile.fill('9123 4567');
  await expect(page.getByRole('alert')).toBeHidden();
  expect(posts).toEqual([]);
});

test('cancelling 48 hours ahead frees the seat, which can be booked again', async ({ page, service }) => {
  const { id } = await addSession(service.context, { startsAt: Date.now() + 48 * HOUR });
  await bookInApp(page, id);
  await button(page, 'See all my bookings').click();
  await expect(heading(page, 'Upcoming')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Cancel booking').click();
  await button(page, 'Keep my seat').click();
  expect(await seatsTaken(service, id)).toBe(1);

  await button(page, 'Cancel booking').click();
  await button(page, 'Yes, cancel it').click();
  await expect(shown(page, 'Cancelled')).toBeVisible();
  expect(await seatsTaken(service, id)).toBe(0);

  await button(page, 'Find a course').click();
  await page.getByRole('link', { name: /20 seats left/ }).click();
  await page.getByRole('link', { name: 'Book', exact: true }).click();
  await expect(field(page, 'Full name')).toHaveValue('');
  await button(page, 'Fill in as Test Learner').click();
  await page.getByRole('checkbox').click();
  await button(page, 'Book my seat').click();
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
  expect(await seatsTaken(service, id)).toBe(1);
});

test('12 hours ahead there is no cancel button, but a way to contact the centre', async ({
  page,
  service,
}) => {
  const startsAt = Date.now() + 12 * HOUR;
  await bookInApp(page, (await addSession(service.context, { startsAt, contactPhone: '61234567' })).id);
  await bookInApp(page, (await addSession(service.context, { startsAt })).id);
  await open(page, '/bookings');
  await expect(shown(page, 'Contact the centre')).toHaveCount(2);
  await expect(button(page, 'Cancel booking')).toHaveCount(0);
  await expect(page.getByRole('link', { name: /6123 4567/ })).toHaveAttribute('href', 'tel:+6561234567');
  await expect(shown(page, /at 1 Example Road/)).toBeVisible();
});

test('of two devices on the last seat, one gets it and the other returns to the list', async ({
  page,
  browser,
  service,
}) => {
  const { id } = await addSession(service.context, { capacity: 1 });
  const other = await browser.newPage({ ...phone, baseURL: service.address });
  const pages = [page, other];
  await Promise.all(pages.map((each) => openFilledForm(each, id)));
  await Promise.all(pages.map((each) => button(each, 'Book my seat').click()));
  await Promise.all(pages.map((each) => each.waitForURL((url) => !url.pathname.endsWith('/book'))));

  const losers = pages.filter((each) => each.url().endsWith('/courses'));
  expect(losers).toHaveLength(1);
  await expect(losers[0].getByRole('alert')).toHaveText(/Session just filled/);
  await expect(shown(losers[0], 'Full')).toBeVisible();
  expect(await seatsTaken(service, id)).toBe(1);

  await open(losers[0], `/courses/${(await addSession(service.context)).id}/book`);
  await expect(field(losers[0], 'Full name')).toHaveValue('Test Learner');
  await other.close();
});

test('"Session just filled" is in view, however far down the list was', async ({ page, service }) => {
  for (let day = 2; day < 12; day++) await addSession(service.context, { startsAt: Date.now() + day * DAY });
  const { id } = await addSession(service.context, { capacity: 1, startsAt: Date.now() + 12 * DAY });
  await open(page, '/courses');
  await page.getByRole('link', { name: /1 seat left/ }).click();
  await page.getByRole('link', { name: 'Book', exact: true }).click();
  await fillForm(page);
  await addBooking(service.context, id);
  await button(page, 'Book my seat').click();
  await expect(shown(page, 'Session just filled')).toBeInViewport();
  await page.getByRole('link', { name: 'My bookings' }).click();
  await expect(heading(page, 'No bookings yet')).toBeVisible();
  await button(page, 'Back').click();
  await expect(heading(page, 'Courses')).toBeVisible();
  await expect(shown(page, 'Session just filled')).toBeHidden();
});

test('the draft outlives the app, consent does not, and a double tap sends one request', async ({
  page,
  service,
}) => {
  const { id } = await addSession(service.context);
  const posts = watchPosts(page);
  await openFilledForm(page, id);
  await page.reload();
  await expect(field(page, 'E-mail')).toHaveValue('learner@example.com');
  await expect(page.getByRole('radio', { name: '60 or over' })).toBeChecked();
  await expect(page.getByRole('checkbox')).not.toBeChecked();

  await page.getByRole('checkbox').click();
  await button(page, 'Book my seat').evaluate((element) => [element.click(), element.click()]);
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
  expect(posts).toHaveLength(1);
});

test.describe("with the operator's own privacy settings", () => {
  test.use({ serviceOptions: { env: { RETENTION_DAYS: '30', PRIVACY_CONTACT: 'dpo@example.com' } } });

  test("the form gives them, and asks for a guardian's consent under 18", async ({ page, service }) => {
    await openFilledForm(page, (await addSession(service.context)).id);
    await expect(shown(page, /30 days after the course/)).toBeVisible();
    await expect(shown(page, /dpo@example.com/)).toBeVisible();
    await page.getByRole('radio', { name: 'Under 18' }).click();
    await expect(page.getByRole('checkbox', { name: /parent or guardian/ })).not.toBeChecked();
    await button(page, 'Book my seat').click();
    await expect(page.getByRole('alert')).toHaveText(/Ask a parent or guardian/);
  });
});

test.describe('with one booking a minute', () => {
  const now = Date.now();
  test.use({ serviceOptions: { env: { BOOKINGS_PER_MINUTE: '1' }, now: () => now } });

  test('a refusal says why, and keeps the form as it was', async ({ page, service }) => {
    await bookInApp(page, (await addSession(service.context)).id);
    await openFilledForm(page, (await addSession(service.context)).id);
    await button(page, 'Book my seat').click();
    await expect(page.getByRole('alert')).toHaveText(/Wait a minute/);
    await expect(field(page, 'Full name')).toHaveValue('Test Learner');
  });
});

test.describe('in a demonstration', () => {
  test.use({ serviceOptions: { demo: true } });

  test('a sample is marked on every screen, and in a calendar file at the same instant', async ({
    page,
    service,
  }) => {
    const startsAt = '2099-03-07T11:00:00.000Z';
    const { id } = await addSession(service.context, { sample: true, startsAt });
    for (const path of [`/courses/${id}`, `/courses/${id}/book`]) {
      await open(page, path);
      await expect(shown(page, 'Sample session')).toBeVisible();
    }
    await bookInApp(page, id);
    await expect(shown(page, 'Sample session')).toBeVisible();
    await expect(shown(page, /^7:00\spm – 8:00\spm, Singapore time/)).toBeVisible();

    const download = page.waitForEvent('download');
    await button(page, 'Add to calendar').click();
    const file = await readFile(await (await download).path(), 'utf8');
    expect(file).toContain('DTSTART:20990307T110000Z');
    expect(file).toMatch(/SUMMARY:.*sample/i);
    await open(page, '/bookings');
    await expect(shown(page, 'Sample session')).toBeVisible();
  });
});

test('offline, the list and My bookings show what was saved, and booking waits for a connection', async ({
  page,
  service,
}) => {
  const booked = await addSession(service.context);
  const other = await addSession(service.context, { venueName: 'Other Community Club' });
  await install(page);
  await bookInApp(page, booked.id);
  const [{ refCode }] = await storedBookings(service);
  await goOffline(page, service);

  await button(page, 'Add to calendar').click();
  await expect(page.getByRole('alert')).toHaveText(/could not get the calendar file/);
  await open(page, '/bookings');
  await expect(shown(page, refCode)).toBeVisible();
  await expect(shown(page, /You are offline/)).toBeVisible();
  await expect(button(page, 'Cancel booking')).toBeDisabled();

  await open(page, '/courses');
  await expect(shown(page, /You are offline/)).toBeVisible();
  await page.getByRole('link', { name: /Other Community Club/ }).click();
  await expect(shown(page, 'Connect to book')).toBeVisible();
  await expect(button(page, 'Book')).toBeDisabled();
  await open(page, `/courses/${other.id}/book`);
  await expect(shown(page, 'Connect to book')).toBeVisible();
  await expect(button(page, 'Book my seat')).toBeDisabled();
});

test('Home tells of a moved session once, and then of its cancellation', async ({ page, service }) => {
  const { id } = await addSession(service.context);
  await bookInApp(page, id);
  const moved = { id, startsAt: Date.now() + 12 * HOUR, venueName: 'Other Community Club' };
  await addSession(service.context, moved);
  await open(page, '/');
  await expect(
    shown(page, /now starts on .*now at Other Community Club. It was to be at Test Community Club/s),
  ).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('link', { name: 'See my booking' }).click();
  await expect(button(page, 'Cancel booking')).toBeEnabled();
  await button(page, 'Back').click();
  await expect(heading(page, 'CPR Companion')).toBeVisible();
  await expect(shown(page, 'Your session has changed')).toBeHidden();

  await addSession(service.context, { ...moved, cancelled: true });
  await open(page, '/');
  await button(page, 'Got it').click();
  await expect(shown(page, 'Your session was cancelled')).toBeHidden();
  await open(page, '/bookings');
  await expect(shown(page, 'Your session was cancelled')).toBeVisible();
  await expect(shown(page, 'Cancelled')).toBeVisible();
});

test('a booking moves to Past once its session has ended', async ({ page, service }) => {
  await bookInApp(page, (await addSession(service.context)).id);
  await page.clock.setFixedTime(Date.now() + 8 * DAY);
  await open(page, '/bookings');
  await expect(heading(page, 'Past')).toBeVisible();
  await expect(heading(page, 'Upcoming')).toBeHidden();
  await expect(shown(page, 'Contact the centre')).toBeHidden();
});

test('a fresh install has no bookings, and asks the service for none', async ({ page }) => {
  const asked = [];
  page.on('request', (request) => request.url().includes('/api/bookings') && asked.push(request.url()));
  await open(page, '/bookings');
  await expect(heading(page, 'No bookings yet')).toBeVisible();
  await expectAccessible(page);
  expect(asked).toEqual([]);
});
