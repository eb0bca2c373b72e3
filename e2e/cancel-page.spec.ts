import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { simpleParser } from 'mailparser';
import { expect, expectAccessible, test } from './support/test';

test('someone who has lost their phone cancels from the confirmation mail', async ({
  page,
  request,
  service,
}) => {
  const { context } = service;
  const session = await addSession(context);
  const booking = await addBooking(context, session.id);
  const seatsTaken = async () => (await (await request.get(`/api/sessions/${session.id}`)).json()).seatsTaken;
  const saved = join(context.settings.DATA_DIR, 'mail', booking.id, '1-confirmed.eml');
  await expect.poll(() => context.db.selectFrom('outbox').select('id').execute()).toEqual([]);

  await page.setContent((await simpleParser(await readFile(saved))).html);
  await expectAccessible(page);
  await page.getByRole('link', { name: 'Cancel my booking' }).click();
  await expect(page.getByRole('heading', { name: 'Cancel this booking?' })).toBeVisible();
  await expectAccessible(page);
  expect(await seatsTaken()).toBe(1);

  await page.getByRole('button', { name: 'Yes, cancel my booking' }).click();
  await expect(page.getByRole('heading', { name: 'Your booking is cancelled' })).toBeVisible();
  expect(await seatsTaken()).toBe(0);
});
