import { expect, test } from 'vitest';
import { addSession } from '../sessions/testing';
import { testService } from '../../testing/vitest';
import { openLinks } from '../bookings/links';
import { addBooking } from '../bookings/testing';

test.each([
  ['zh', 'zh-Hans', '3月'],
  ['fr', 'en', 'March'],
])('a letter for a learner who asks for %s is wholly in %s', async (language, tag, month) => {
  const { app, context } = await testService('SQLite', { now: () => Date.parse('2030-03-01T02:00:00Z') });
  const { id } = await addBooking(context, (await addSession(context)).id, { language });
  const { body } = await app.inject((await openLinks(context.db)).path('cancel', id));
  expect(body).toContain(`<html lang="${tag}">`);
  expect(body).toContain(month);
});
