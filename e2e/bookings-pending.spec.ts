import { MINUTE } from '@cpr/core/time';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { bookInApp, button, heading, openFilledForm, seatsTaken, shown, watchPosts } from './bookings-steps';
import { expect, expectAccessible, open, test } from './support/test';

const POST = '**/api/bookings';
const LIST = '**/api/bookings?*';
const lose = (route) => route.abort();
const loseReply = (route) => route.fetch().then(() => route.abort());

const lostReplies = {
  'is lost': loseReply,
  "becomes a proxy's error page": (route) =>
    route.fetch().then(() => route.fulfill({ status: 504, body: 'Timeout' })),
};

for (const [fate, intercept] of Object.entries(lostReplies)) {
  test(`a reply that ${fate} after the commit ends as one confirmed booking, with no second POST`, async ({
    page,
    service,
  }) => {
    const { id } = await addSession(service.context);
    const posts = watchPosts(page);
    await page.route(POST, intercept);
    await page.route(LIST, lose);
    await openFilledForm(page, id);
    await button(page, 'Book my seat').click();
    await expect(shown(page, 'Pending')).toBeVisible();
    await expectAccessible(page);

    await page.unroute(LIST);
    await expect(heading(page, 'Booking confirmed')).toBeVisible();
    await button(page, 'See all my bookings').click();
    await expect(shown(page, /^(Confirmed|Pending)$/)).toHaveText(['Confirmed']);
    expect(posts).toHaveLength(1);
    expect(await seatsTaken(service, id)).toBe(1);
  });
}

test('a booking is settled after the app was closed in mid-request', async ({ page, context, service }) => {
  const { id } = await addSession(service.context);
  const posts = watchPosts(page);
  await page.route(LIST, lose);
  const committed = new Promise((resolve) => page.route(POST, (route) => route.fetch().then(resolve)));
  await openFilledForm(page, id);
  await button(page, 'Book my seat').click();
  await committed;
  await page.close();

  const reopened = await context.newPage();
  await open(reopened, '/bookings');
  await expect(shown(reopened, /^(Confirmed|Pending)$/)).toHaveText(['Confirmed']);
  expect(posts).toHaveLength(1);
  expect(await seatsTaken(service, id)).toBe(1);
});

async function loseRequest(page, sessionId) {
  await page.route(POST, lose, { times: 1 });
  await openFilledForm(page, sessionId);
  await button(page, 'Book my seat').click();
  await expect(shown(page, 'Pending')).toBeVisible();
  await page.clock.setSystemTime(Date.now() + 2 * MINUTE);
  await expect(shown(page, 'Not booked')).toBeVisible();
}

test('a request that never arrived is "Not booked" after a minute, and Try again sends the same id', async ({
  page,
  service,
}) => {
  const { id } = await addSession(service.context);
  const posts = watchPosts(page);
  await loseRequest(page, id);
  await expectAccessible(page);
  expect(posts).toHaveLength(1);

  await button(page, 'Try again').click();
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
  expect(posts).toEqual([posts[0], posts[0]]);
  expect(await seatsTaken(service, id)).toBe(1);
});

test('Try again on a session that has filled meanwhile returns to the list', async ({ page, service }) => {
  const { id } = await addSession(service.context, { capacity: 1 });
  await loseRequest(page, id);
  await addBooking(service.context, id);
  await button(page, 'Try again').click();
  await expect(shown(page, 'Session just filled')).toBeVisible();
  await expect(heading(page, 'Courses')).toBeVisible();
});

test('Try again on a session that has moved meanwhile asks before booking it', async ({ page, service }) => {
  const { id, startsAt } = await addSession(service.context);
  await loseRequest(page, id);
  await addSession(service.context, { id, startsAt, venueName: 'Other Club' });
  await button(page, 'Try again').click();
  await expect(page.getByText('It is now at Other Club')).toBeVisible();
  expect(await seatsTaken(service, id)).toBe(0);
  await button(page, 'Book it as it is now').click();
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
});

test('a refusal that comes while the user is elsewhere does not take over the screen', async ({
  page,
  service,
}) => {
  const { id } = await addSession(service.context, { capacity: 1 });
  await openFilledForm(page, id);
  await addBooking(service.context, id);
  const held = new Promise((resolve) => page.route(POST, resolve));
  await button(page, 'Book my seat').click();
  await page.getByRole('link', { name: 'Give CPR', exact: true }).click();
  await page.waitForURL('/cpr');
  await (await held).continue();
  await page.getByText('Session just filled. Please choose another.').waitFor({ state: 'attached' });
  await expect(page).toHaveURL('/cpr');
});

test('a cancellation whose reply is lost still ends as cancelled', async ({ page, service }) => {
  await bookInApp(page, (await addSession(service.context)).id);
  await page.route('**/api/bookings/*', loseReply);
  await button(page, 'Cancel booking').click();
  await button(page, 'Yes, cancel it').click();
  await expect(shown(page, 'Cancelled')).toBeVisible();
});
