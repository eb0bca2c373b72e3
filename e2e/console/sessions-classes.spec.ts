import { DAY, HOUR } from '@cpr/core/time';
import { addBooking, bookingRequest, people } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import {
  button,
  confirm,
  field,
  fill,
  fillCaller,
  openConsole,
  save,
  signIn,
  test,
} from '../support/console';
import { expect, expectAccessible } from '../support/test';

/** Noon on a Monday in Singapore. */
const NOW = Date.parse('2027-03-01T12:00+08:00');

test.use({ serviceOptions: { now: () => NOW } });
test.beforeEach(({ context }) => context.clock.setSystemTime(NOW));

test('a clerk sees who will be told, messages the class, and ticks off the calls', async ({
  desk,
  service,
}) => {
  const { id } = await addSession(service.context, { capacity: 3 });
  await addBooking(service.context, id, { others: people(1) });
  await openConsole(desk, `/sessions/${id}`);
  for (const [name, action] of [
    ['Test Caller', 'Book'],
    ['Test Hopeful', 'Add to the waiting list'],
  ]) {
    await fillCaller(desk, name, '6123 4567');
    await button(desk, action).click();
    await button(desk, 'Done').click();
  }
  await expect(desk.getByRole('list', { name: 'Waiting list' })).toContainText('1. Test Hopeful');
  await button(desk, 'Correct the details of Test Caller').click();
  await fill(desk, { Name: 'Test Corrected' });
  await button(desk, 'Save').click();

  await button(desk, 'Message this class').click();
  await fill(desk, { Message: 'Bring a towel.' });
  await expect(desk.getByRole('list', { name: 'Who is told' })).toContainText(
    /By e-mail.*Test Learner.*rung.*Test Corrected/,
  );
  await button(desk, 'Send').click();
  await desk.getByRole('link', { name: 'Edit' }).click();
  await fill(desk, { 'Room (optional)': 'Hall 2' });
  await expect(desk.getByText('Saving tells the class of its new room')).toBeInViewport();
  await expect(button(desk, 'Delete')).toHaveCount(0);
  await save(desk);
  await expect(desk.getByText('The room is: Hall 2.')).toBeVisible();
  await expectAccessible(desk);

  await openConsole(desk, '/');
  await desk.getByRole('link', { name: 'See whom to ring' }).click();
  await expect(desk.getByRole('link', { name: /Hands-on CPR and AED, Test Community Club/ })).toBeVisible();
  await desk.getByRole('checkbox', { name: 'Test Corrected' }).click();
  await expect(desk.getByText('Everyone has been rung')).toBeVisible();
});

test("at the door a party shows one code, and a no-show's seat goes to a walk-in", async ({
  page,
  service,
}) => {
  const { id } = await addSession(service.context, { capacity: 3, startsAt: NOW + HOUR });
  const { refCode } = await addBooking(service.context, id, { others: people(2) });
  await signIn(page, service, 'instructor');
  await openConsole(page, `/sessions/${id}`);
  await page.getByRole('searchbox').fill(refCode);
  await button(page, 'No-show: Test Child B').click();
  await fillCaller(page, 'Test Walker', '6123 4567');
  await expect(page.getByText('They get the seat of someone who is marked as a no-show')).toBeVisible();
  await button(page, 'Book').click();
  await button(page, 'Done').click();
  await expect(page.getByText('Seat given away', { exact: true })).toBeVisible();
});

test('a private series gets an instructor and a list of names, shows its clash, and is deleted', async ({
  desk,
  service,
}) => {
  const [{ id: me }] = await service.context.db.selectFrom('staff').select('id').execute();
  const { id } = await addSession(service.context, { startsAt: '2027-03-03T19:00+08:00', instructors: [me] });
  await openConsole(desk, `/sessions/${id}/copy`);
  await fill(desk, { Date: '2027-03-03', 'Repeat weekly, for this many weeks': '3' });
  await desk.getByRole('checkbox', { name: 'Private class' }).check();
  await expect(desk.getByText(/also teaches at Test Community Club/)).toBeVisible();
  await save(desk);
  await desk.getByRole('link', { name: 'Week' }).click();
  await expect(desk.getByText('Clash', { exact: true })).toHaveCount(2);
  await expectAccessible(desk);

  await desk.getByRole('link', { name: /Private/ }).click();
  await expect(desk.getByText('Private', { exact: true })).toBeVisible();
  await expect(field(desk, 'Link for booking')).toHaveValue(/\/courses\/.+\?key=/);
  await button(desk, 'Add a list of names').click();
  await desk.getByRole('textbox', { name: /paste the names/ }).fill('Tan, Wei Ming\n\nSiti "Ana" Ali\n');
  await button(desk, 'Check the names').click();
  await button(desk, 'Book 2 people').click();
  await expect(desk.getByRole('list', { name: 'Roster' })).toContainText('Tan, Wei Ming');
  await desk.getByRole('link', { name: 'Edit' }).click();
  await confirm(desk, 'Delete the series');
  await expect(desk.getByText('Deleted 2 sessions, and kept 1 with bookings')).toBeVisible();
  await openConsole(desk, '/');
  await expect(desk.getByRole('heading', { name: 'Your next classes' })).toBeVisible();
});

test('a burst is stopped in one step, which can be undone', async ({ desk, service }) => {
  const { id } = await addSession(service.context, { capacity: 30, startsAt: NOW + 3 * DAY });
  for (let family = 0; family < 6; family++) {
    await service.app.inject({
      method: 'POST',
      url: '/api/bookings',
      body: bookingRequest(id, { others: people(4) }),
    });
  }
  await openConsole(desk, '/');
  await expect(desk.getByText('One network took 30 seats in a burst.')).toBeVisible();
  await button(desk, 'Cancel them and hold off the network').click();
  await button(desk, 'Undo').click();
  await expect(desk.getByText('Seats given back: 30.')).toBeVisible();
});
