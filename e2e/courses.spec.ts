import { SESSIONS_PER_REPLY } from '@cpr/core/courses/pages';
import { HOUR, MINUTE } from '@cpr/core/time';
import { addSession, addSessions, sessionDetails } from '@cpr/service/courses/sessions/testing';
import { button, heading, shown } from './bookings-steps';
import { expect, expectAccessible, open, test } from './support/test';

const rows = (page) => page.getByRole('link', { name: / Club/ });
const radio = (page, name) => page.getByRole('radio', { name });
const day = (page, name) => page.getByRole('checkbox', { name });
const nearMe = (page) => page.getByRole('switch', { name: 'Near me' });

async function addThree({ context }) {
  const bedok = { area: 'Bedok', lat: 1.324, lon: 103.93 };
  // In London, where the browser is, this is still Friday.
  await addSession(context, { venueName: 'Dawn Club', startsAt: '2099-03-07T07:00+08:00' });
  await addSession(context, { venueName: 'East Club', startsAt: '2099-03-09T19:00+08:00', ...bedok });
  await addSession(context, {
    venueName: 'April Club',
    startsAt: '2099-04-02T10:00+08:00',
    language: 'Tamil',
  });
}

test("sessions are listed by Singapore's days and hours, on a device in London", async ({
  page,
  service,
}) => {
  await addThree(service);
  await addSession(service.context, { venueName: 'Cancelled Club', cancelled: true });
  await open(page, '/courses');
  await expect(page.getByRole('heading', { level: 2 })).toHaveText([
    /Saturday,? 7 March/,
    /Monday,? 9 March/,
    /Thursday,? 2 April/,
  ]);
  await expect(rows(page).first()).toHaveAccessibleName(
    /^7:00\sam – 8:00\sam Dawn Club Bishan Hands-on CPR and AED 20 seats left English$/,
  );
  await expectAccessible(page);

  await rows(page).first().click();
  await expect(shown(page, '1 Example Road, Singapore 123456')).toBeVisible();
  await expect(page.getByRole('group', { name: 'Map of Dawn Club' })).toBeVisible();
  await expect(page.getByRole('link', { name: 'Directions' })).toHaveAttribute('href', /1\.35%2C103\.85/);
  await expectAccessible(page);
});

test('area, language and dates narrow the list, and last while a session is open', async ({
  page,
  service,
}) => {
  await addThree(service);
  await open(page, '/courses');
  await button(page, 'Dates').click();
  await day(page, / 9 March/).click();
  await expect(rows(page)).toHaveText([/East Club/]);
  await button(page, 'Later month').click();
  await day(page, / 2 April/).click();
  await expectAccessible(page);
  await button(page, 'Show sessions').click();
  await expect(button(page, '9 Mar – 2 Apr')).toBeFocused();
  await expect(rows(page)).toHaveText([/East Club/, /April Club/]);

  await button(page, 'Area').click();
  await radio(page, 'Bedok').click();
  await rows(page).click();
  await expect(heading(page, 'Getting there')).toBeVisible();
  await button(page, 'Back').click();
  await expect(rows(page)).toHaveText([/East Club/]);

  await button(page, 'Language').click();
  await radio(page, 'Tamil').click();
  await expect(heading(page, 'No sessions match')).toBeVisible();
  await button(page, 'Clear filters').click();
  await expect(rows(page)).toHaveCount(3);
});

test('Near me keeps the sessions within 5 km, with their distance', async ({ page, context, service }) => {
  await addThree(service);
  await context.grantPermissions(['geolocation']);
  await context.setGeolocation({ latitude: 1.324, longitude: 103.9318 });
  await open(page, '/courses');
  await nearMe(page).click();
  await expect(rows(page)).toHaveText([/East Club.*200 m away/]);
  await expect(shown(page, '1 session within 5 km')).toBeVisible();
  await nearMe(page).click();
  await expect(rows(page)).toHaveCount(3);
});

test('Near me, hours later and elsewhere, does not stay at the earlier place', async ({
  page,
  context,
  service,
}) => {
  await addThree(service);
  await context.grantPermissions(['geolocation']);
  await context.setGeolocation({ latitude: 1.324, longitude: 103.93 });
  await open(page, '/courses');
  await nearMe(page).click();
  await expect(rows(page)).toHaveText([/East Club/]);
  await nearMe(page).click();

  await page.clock.setSystemTime(Date.now() + 3 * HOUR);
  await context.setGeolocation({ latitude: 1.35, longitude: 103.85 });
  await nearMe(page).click();
  await expect(rows(page)).toHaveText([/Dawn Club/, /April Club/]);
});

test('with location denied, Near me says so and hides nothing', async ({ page, context, service }) => {
  await addThree(service);
  await context.grantPermissions([]);
  await open(page, '/courses');
  await nearMe(page).click();
  await expect(page.getByRole('alert')).toHaveText(/Choose an area instead/);
  await expect(rows(page)).toHaveCount(3);
});

test('a full, a cancelled and an unknown session each say why they cannot be booked', async ({
  page,
  service,
}) => {
  // Its waiting list has closed.
  await addSession(service.context, {
    id: 'full:1.a',
    capacity: 1,
    seatsTaken: 1,
    startsAt: Date.now() + 3 * HOUR,
  });
  await addSession(service.context, { id: 'off', venueName: 'Hall', cancelled: true });
  await open(page, '/courses');
  await rows(page).click();
  await expect(shown(page, 'This session is full')).toBeVisible();
  await expect(button(page, 'Book')).toBeDisabled();
  await open(page, '/courses/off');
  await expect(shown(page, 'This session has been cancelled')).toBeVisible();
  await expect(button(page, 'Book')).toBeDisabled();
  await open(page, '/courses/unknown');
  await expect(heading(page, 'This session is not listed')).toBeVisible();
});

test('a failed first load can be tried again, and an empty list says what to do', async ({ page }) => {
  await page.route('**/api/sessions', (route) => route.abort(), { times: 1 });
  await open(page, '/courses');
  await button(page, 'Try again').click();
  await expect(heading(page, 'No sessions yet')).toBeVisible();
  await expectAccessible(page);
});

test('a list longer than one reply is whole, and only a screenful of it is drawn', async ({
  page,
  service,
}) => {
  const { db, now } = service.context;
  const count = SESSIONS_PER_REPLY + 500;
  const sessions = Array.from({ length: count }, (_, index) =>
    sessionDetails(now(), {
      startsAt: now() + (index + 60) * MINUTE,
      area: index === count - 1 ? 'Last' : 'Bishan',
    }),
  );
  await addSessions({ db, now }, sessions);
  await open(page, '/courses');
  await button(page, 'Area').click();
  await radio(page, 'Bishan').click();
  await expect(shown(page, '2,499 sessions')).toBeVisible();
  expect(await rows(page).count()).toBeLessThan(80);
  await button(page, 'Bishan').click();
  await radio(page, 'Last').click();
  await expect(rows(page)).toHaveCount(1);
});
