import { readFile } from 'node:fs/promises';
import { HOUR } from '@cpr/core/time';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import {
  button,
  confirm,
  download,
  field,
  fill,
  fillCaller,
  openConsole,
  save,
  signIn,
  test,
} from '../support/console';
import { expect, expectAccessible, open } from '../support/test';

/** Noon on a Monday in Singapore. */
const NOW = Date.parse('2027-03-01T12:00+08:00');

test.use({ serviceOptions: { now: () => NOW } });
test.beforeEach(({ context }) => context.clock.setSystemTime(NOW));

async function bookCaller(page, name, number) {
  await fillCaller(page, name, number);
  await button(page, 'Book').click();
  await button(page, 'Done').click();
}

test('a weekly session at a community club appears in the app at its Singapore time', async ({
  desk,
  page,
}) => {
  await openConsole(desk, '/sessions/new');
  await button(desk, 'Save').click();
  await expect(desk.getByText('Choose a venue')).toBeVisible();
  await field(desk, 'Community club').fill('sample');
  await desk.getByRole('option', { name: /Sample CC/ }).click();
  await expect(desk.getByText('Check that it is open')).toBeVisible();
  await fill(desk, {
    Date: '2027-03-24',
    'Start time': '19:00',
    'End time': '08:30',
    'Repeat weekly, for this many weeks': '3',
  });
  await expect(desk.getByText('The session must end after it starts')).toBeVisible();
  await fill(desk, { 'End time': '20:30' });
  await expect(desk.getByText(/The last is on Wednesday,? 7 April/)).toBeVisible();
  await save(desk);
  await expect(desk.getByRole('row', { name: /7:00\spm to 8:30\spm Sample CC/ })).toHaveCount(3);

  await open(page, '/courses');
  await expect(page.getByRole('link', { name: /7:00\spm.*Sample CC/ })).toHaveCount(3);
});

test('a session is repeated at a place that is typed in, and one made by mistake is deleted', async ({
  desk,
  page,
  service,
}) => {
  const { id } = await addSession(service.context);
  await openConsole(desk, `/sessions/${id}`);
  await desk.getByRole('link', { name: 'Repeat' }).click();
  await button(desk, 'Type in a place').click();
  await fill(desk, {
    'Name of the venue': 'Test Library',
    'Address, with postal code': '2 Example Avenue 3, S560123',
    Date: '2027-03-20',
  });
  await button(desk, 'Place by postal code').click();
  await expect(field(desk, 'Longitude')).toHaveValue('103.87');
  await save(desk);
  await openConsole(desk, `/sessions/${id}/edit`);
  await confirm(desk, 'Delete');
  await expect(desk.getByRole('row', { name: /Test (Library|Community)/ })).toHaveText([/Test Library/]);

  await open(page, '/courses');
  await expect(page.getByRole('link', { name: /Test (Library|Community)/ })).toHaveText([/Test Library/]);
});

test('moving and then cancelling a session lists who must be rung, and the app follows', async ({
  desk,
  page,
  service,
}) => {
  const { id } = await addSession(service.context);
  await addBooking(service.context, id);
  await openConsole(desk, `/sessions/${id}`);
  await bookCaller(desk, 'Test Caller', '6123 4567');
  await desk.getByRole('link', { name: 'Edit' }).click();
  await fill(desk, { Seats: '1', Date: '2027-03-13' });
  await expect(desk.getByRole('list', { name: 'Who is told' })).toHaveText(/Test Learner.*Test Caller/);
  await button(desk, 'Save').click();
  await expect(desk.getByText('It cannot be below the seats taken')).toBeVisible();
  await fill(desk, { Seats: '5' });
  await save(desk);
  await expect(desk.getByRole('alert').filter({ hasText: 'Ring 1 person' })).toHaveText(
    /Test Caller\s?6123 4567.*has moved/,
  );
  await open(page, '/courses');
  await expect(page.getByRole('heading', { name: /13 March/ })).toBeVisible();
  await expect(page.getByRole('link', { name: /3 seats left/ })).toBeVisible();

  await desk.getByRole('link', { name: 'Edit' }).click();
  await confirm(desk, 'Cancel the session');
  await expect(desk.getByRole('alert').filter({ hasText: 'Ring 1 person' })).toHaveText(
    /Test Caller.*is cancelled/,
  );
  await open(page, `/courses/${id}`);
  await expect(page.getByText(/cancelled/i).first()).toBeVisible();
});

test('an instructor works the door on a phone', async ({ page, service }) => {
  const { id } = await addSession(service.context, { startsAt: NOW + HOUR, capacity: 4 });
  const book = (fullName, mobile) => addBooking(service.context, id, { fullName, mobile });
  await book('测试学员', '81110000');
  const { refCode } = await book('Test Learner', '92220000');
  await book('Test Leaver', '93330000');
  await signIn(page, service, 'instructor');
  await openConsole(page, '/');
  await page.getByRole('link', { name: /Test Community Club/ }).click();

  const people = page.getByRole('list', { name: 'Roster' }).getByRole('listitem');
  const search = page.getByRole('searchbox');
  for (const [typed, name] of [
    ['学员', '测试学员'],
    ['+65 9333', 'Test Leaver'],
    [refCode.toLowerCase(), 'Test Learner'],
  ]) {
    await search.fill(typed);
    await expect(people).toContainText([name]);
    await expect(people).toHaveCount(1);
  }
  await button(page, 'Attended: Test Learner').tap();
  await search.clear();
  await button(page, 'No-show: 测试学员').tap();
  await expect(page.getByRole('status')).toHaveText('1 of 3 attended · 1 seat free');

  await bookCaller(page, 'Test Caller', '61234567');
  await expect(page.getByText('0 seats free')).toBeVisible();
  await button(page, 'Cancel the booking of Test Leaver').tap();
  await button(page, 'Cancel the booking').tap();
  await expect(people.last()).toHaveText(/Test Leaver.*Cancelled/);

  await button(page, 'Export').tap();
  const exported = await download(page, 'CSV file');
  expect(exported.suggestedFilename()).toBe('roster-2027-03-01-Test-Community-Club.csv');
  expect(await readFile(await exported.path(), 'utf8')).toMatch(/测试学员,81110000,.*No-show/);

  await page.emulateMedia({ media: 'print' });
  await expect(page.getByRole('row')).toHaveText([
    /Name/,
    /Test Caller/,
    /Test Learner.*Attended/,
    /测试学员/,
  ]);
  await expect(page.getByRole('button')).toHaveCount(0);
  await page.emulateMedia({ media: 'screen' });

  await openConsole(page, '/overview');
  await expect(page.getByRole('table', { name: 'Seats filled' })).toContainText('This week75%3 of 4');
  await expect(page.getByRole('table', { name: 'No-shows' })).toContainText('This week50%1 of 2');
  await open(page, '/courses');
  await expect(page.getByRole('link', { name: /1 seat left/ })).toBeVisible();
});

test('after a class, those still unmarked become no-shows together', async ({ desk, service }) => {
  await addSession(service.context, { startsAt: NOW - 24 * HOUR, seatsTaken: 3 });
  await openConsole(desk, '/');
  await desk.getByRole('link', { name: /Test Community Club/ }).click();
  await desk
    .getByRole('button', { name: /^Attended/ })
    .first()
    .click();
  await expect(desk.getByRole('status')).toContainText('1 of 3 attended');
  await confirm(desk, 'Mark the rest as no-show');
  await expect(desk.getByRole('button', { name: /^No-show/, pressed: true })).toHaveCount(2);
});

test('a mark that does not reach the service is not shown as made', async ({ page, service }) => {
  const { id } = await addSession(service.context, { startsAt: NOW + HOUR });
  await addBooking(service.context, id, { mobile: '91234567' });
  await signIn(page, service, 'instructor');
  await openConsole(page, '/bookings');
  await page.getByRole('searchbox').fill('4567');
  await page.getByRole('link', { name: 'Test Learner' }).click();
  const mark = button(page, 'Attended: Test Learner');
  await mark.waitFor();
  await page.context().setOffline(true);
  await mark.tap();
  await expect(page.getByText('The service did not answer')).toBeVisible();
  await expect(page.getByText('this may be out of date')).toBeVisible();
  await expect(mark).toHaveAttribute('aria-pressed', 'false');
});

test('two people who edit one session see each other’s changes, and both are kept', async ({
  desk,
  page,
  service,
}) => {
  const { id } = await addSession(service.context);
  for (const editor of [desk, page]) await openConsole(editor, `/sessions/${id}/edit`);
  await fill(desk, { Title: 'Typed at the desk', Seats: '30' });
  await fill(page, { Title: 'Typed on the phone', Language: 'Tamil' });
  await save(page);

  await button(desk, 'Save').click();
  await expect(desk.getByRole('radiogroup', { name: /Title/ })).toHaveText(/on the phone.*at the desk/);
  await desk.getByRole('radio', { name: /^Yours/ }).check();
  await expectAccessible(desk);
  await button(desk, 'Add my changes to theirs').click();
  await save(desk);
  await expect(desk.getByText('Typed at the desk, in Tamil').first()).toBeVisible();
  await expect(desk.getByText('30 seats free')).toBeVisible();
});

test('what was typed is not lost without a question, nor by being signed out', async ({ desk, service }) => {
  await openConsole(desk, `/sessions/${(await addSession(service.context)).id}/edit`);
  await fill(desk, { Title: 'Half typed' });
  for (const link of ['News', 'Translations']) {
    await desk.getByRole('link', { name: link }).click();
    await button(desk, 'Stay here').click();
  }

  await desk.context().clearCookies();
  await button(desk, 'Save').click();
  await expect(desk.getByText('You have been signed out')).toBeVisible();
  await signIn(desk, service);
  await save(desk);
  await expect(desk.getByText('Half typed').first()).toBeVisible();
});

test('a page that stays open after a save still asks about later changes', async ({ desk, service }) => {
  await openConsole(desk, `/sessions/${(await addSession(service.context)).id}/translations/ms`);
  await fill(desk, { 'Title in Malay': 'Pertama' });
  await button(desk, 'Save').click();
  await expect(desk.getByText('Saved')).toBeVisible();
  await fill(desk, { 'Title in Malay': 'Kedua' });
  await desk.getByRole('tab', { name: 'Tamil' }).click();
  await expectAccessible(desk);
  await button(desk, 'Leave').click();
  await desk.getByRole('tab', { name: 'Malay' }).click();
  await expect(field(desk, 'Title in Malay')).toHaveValue('Pertama');
});

test('a coordinator erases a caller who asks for it, from a past session too', async ({ page, service }) => {
  const past = await addSession(service.context, { startsAt: NOW - 48 * HOUR });
  const next = await addSession(service.context);
  await signIn(page, service, 'coordinator');
  for (const { id } of [past, next]) {
    await openConsole(page, `/sessions/${id}`);
    await bookCaller(page, 'Test Caller', '6123 4567');
  }
  await openConsole(page, '/bookings');
  await page.getByRole('searchbox').fill('6123');
  await expect(button(page, 'Erase')).toHaveCount(2);
  await button(page, 'Erase').first().tap();
  await page.getByRole('dialog').getByRole('button', { name: 'Erase' }).tap();
  await expect(page.getByText('Erased from 2 bookings')).toBeVisible();
  await expect(page.getByText('Nothing matches')).toBeVisible();

  await openConsole(page, `/sessions/${next.id}`);
  await expect(page.getByRole('listitem')).toHaveText(/Details erased.*Cancelled/);
  await expect(page.getByRole('status')).toHaveText('0 booked · 20 seats free');
});
