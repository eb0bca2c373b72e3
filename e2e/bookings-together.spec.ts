import { DAY } from '@cpr/core/time';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { savedMailRoot } from '@cpr/service/platform/mail/mailer';
import { deliver } from '@cpr/service/platform/outbox/delivery';
import { bookingMail } from '@cpr/service/courses/messages/mail';
import { simpleParser } from 'mailparser';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { button, field, fillForm, heading, openFilledForm, seatsTaken, shown } from './bookings-steps';
import { expect, expectAccessible, open, test } from './support/test';

const link = (page, name) => page.getByRole('link', { name, exact: true });
const forFamilies = {
  title: 'CPR for families',
  audience: 'Parents and children',
  room: 'Dance studio, level 3',
};

async function addPerson(page, number, name) {
  await button(page, 'Add another person').click();
  await field(page, `Name of person ${number}`).fill(name);
  await page
    .getByRole('radiogroup', { name: `Age of person ${number}` })
    .getByRole('radio')
    .first()
    .click();
}

test('a mother books with her son, then corrects his name and adds her daughter', async ({
  page,
  service,
}) => {
  const { id } = await addSession(service.context, {
    ...forFamilies,
    capacity: 3,
    description: 'Wear flat shoes.',
  });
  await open(page, '/courses');
  await expect(
    page.getByRole('link', { name: /Dance studio.*CPR for families.*Parents and children/ }),
  ).toBeVisible();
  await openFilledForm(page, id);
  await addPerson(page, 2, 'test learner');
  await button(page, 'Book 2 seats').click();
  await expect(page.getByText('This name is above already')).toBeVisible();
  await field(page, 'Name of person 2').fill('Test Sno');
  await page.getByRole('checkbox').click();
  await button(page, 'Book 2 seats').click();
  await expect(shown(page, 'Your 2 seats are booked')).toBeVisible();
  await expectAccessible(page);

  await link(page, 'Change details or people').click();
  await field(page, 'Name of person 2').fill('Test Son');
  await addPerson(page, 3, 'Test Daughter');
  await addPerson(page, 4, 'Test Niece');
  await page.getByRole('checkbox').click();
  await button(page, 'Save changes').click();
  await expect(page.getByText('There are not enough seats')).toBeVisible();
  await button(page, 'Remove person 4').click();
  await button(page, 'Save changes').click();
  await expect(shown(page, 'Your 3 seats are booked')).toBeVisible();
  await expect(shown(page, 'Test Son')).toBeVisible();
  expect(await seatsTaken(service, id)).toBe(3);
});

test('a full class offers its waiting list and others with room, and a freed seat is news on Home', async ({
  page,
  service,
}) => {
  const { context, app } = service;
  const { id } = await addSession(context, { capacity: 1 });
  await addSession(context, { ...forFamilies, venueName: 'Nearby Club', startsAt: Date.now() + 9 * DAY });
  const holder = await addBooking(context, id);
  const ahead = await addBooking(context, id, { orWait: true });
  await open(page, `/courses/${id}`);
  await expect(page.getByRole('link', { name: /Nearby Club/ })).toBeVisible();
  await link(page, 'Join the waiting list').click();
  await expect(shown(page, 'This session is full').first()).toBeInViewport();
  await fillForm(page);
  await button(page, 'Join the waiting list').click();
  await expect(shown(page, 'You are number 2 in line')).toBeVisible();
  await expectAccessible(page);

  await app.inject({ method: 'DELETE', url: `/api/waiting-list/${ahead.id}?deviceId=${ahead.deviceId}` });
  await open(page, '/bookings');
  await expect(shown(page, 'You are number 1 in line')).toBeVisible();
  await app.inject({ method: 'DELETE', url: `/api/bookings/${holder.id}?deviceId=${holder.deviceId}` });
  await open(page, '/');
  await expect(shown(page, 'A seat came free, and it is yours')).toBeVisible();
  await link(page, 'See my booking').click();
  await expect(shown(page, 'Your seat is booked')).toBeVisible();
});

test('a session that moves while its form is open is booked only once the change is accepted', async ({
  page,
  service,
}) => {
  const { id, startsAt } = await addSession(service.context);
  await openFilledForm(page, id);
  await addSession(service.context, { id, startsAt: Date.parse(startsAt) + DAY, venueName: 'Other Club' });
  await button(page, 'Book my seat').click();
  await expect(page.getByText(/It is now at Other Club/)).toBeVisible();
  expect(await seatsTaken(service, id)).toBe(0);
  await button(page, 'That suits me').click();
  await button(page, 'Book my seat').click();
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
});

test('on a new phone the same person is caught, and gets the booking back by mail', async ({
  page,
  service,
}) => {
  const { context } = service;
  const { id } = await addSession(context);
  const booking = await addBooking(context, id, { mobile: '91234567', email: 'learner@example.com' });
  await openFilledForm(page, id);
  await button(page, 'Book my seat').click();
  await link(page, 'Get a booking back').click();
  await field(page, 'E-mail').fill('learner@example.com');
  await button(page, 'Send me a link').click();
  await expect(shown(page, 'Check your e-mail')).toBeVisible();

  await deliver(context, bookingMail);
  const file = join(savedMailRoot(context.settings), booking.id, '1-recovery.eml');
  const tokenInMail = async () =>
    /token=(\S+)/.exec((await simpleParser(await readFile(file).catch(() => ''))).text ?? '')?.[1];
  await expect.poll(tokenInMail).toBeTruthy();
  await open(page, `/bookings/recover?token=${await tokenInMail()}`);
  await button(page, 'Move it to this device').click();
  await expect(shown(page, booking.refCode)).toBeVisible();
});

test('a private class is booked by its link, and only by its link', async ({ page, service }) => {
  const { id, accessKey: key } = await addSession(service.context, { private: true });
  await open(page, `/courses/${id}?key=wrong`);
  await expect(shown(page, 'This session is not listed')).toBeVisible();
  await open(page, `/courses/${id}?key=${key}`);
  await link(page, 'Book').click();
  await fillForm(page);
  await button(page, 'Book my seat').click();
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
});
