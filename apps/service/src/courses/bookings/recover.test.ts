import { randomUUID } from 'node:crypto';
import { DAY } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { addSession } from '../sessions/testing';
import { answer, fullService } from './test-service';
import { addBooking, people } from './testing';

const email = 'Learner@example.com';
const tokenIn = ({ text }) => /\/bookings\/recover\?token=(\S+)/.exec(text)[1];

async function withNewPhone(database) {
  const service = await fullService(database);
  const phone = { deviceId: randomUUID() };
  const send = (path, body) => service.app.inject({ method: 'POST', url: `/api/booking-links${path}`, body });
  const book = async (overrides) =>
    addBooking(service.context, (await addSession(service.context)).id, { email, ...overrides });
  return {
    ...service,
    phone,
    book,
    ask: (to) => send('', { email: to }),
    use: (token) => send('/use', { token, ...phone }),
  };
}

describe.each(databases)('getting a booking back on %s', (database) => {
  test("a confirmation's link moves that booking, and no other", async () => {
    const { book, newMail, use, phone, bookingsOf, cancel } = await withNewPhone(database);
    const booking = await book({ others: people(1) });
    const [mail] = await newMail();
    await book();
    for (const reply of [await use(tokenIn(mail)), await use(tokenIn(mail))]) {
      expect(reply.json()).toMatchObject([{ id: booking.id, refCode: booking.refCode, others: people(1) }]);
    }
    expect(await bookingsOf(booking)).toEqual([]);
    expect((await cancel(booking)).statusCode).toBe(404);
    expect((await cancel({ ...booking, ...phone })).statusCode).toBe(200);
  });

  test('a link on request moves all of an address, for a day, and asking reveals nothing', async () => {
    const { book, newMail, ask, use, clock, phone, bookingsOf } = await withNewPhone(database);
    const bookings = [await book(), await book(), await book({ email: 'other@example.com' })];
    await newMail();
    for (const status of [202, 202, 429]) {
      const [known, unknown] = [await ask('learner@EXAMPLE.com'), await ask('nobody@example.com')];
      expect([known.statusCode, known.body]).toEqual([status, unknown.body]);
    }
    const mails = await newMail();
    expect(mails.map(({ to }) => to)).toEqual([email, email]);
    expect(mails[0].text).not.toMatch(/Test Learner|Test Community/);
    expect(await bookingsOf(bookings[0])).toHaveLength(1);

    const token = tokenIn(mails[0]);
    await use(token);
    expect((await bookingsOf(phone)).map(({ id }) => id).sort()).toEqual(
      [bookings[0].id, bookings[1].id].sort(),
    );
    clock.now += DAY + 1;
    const [id, signature] = token.split('.');
    for (const wrong of [
      token,
      `${id}.${signature}`,
      `${id}.${signature}.${clock.now + DAY}`,
      `${id}.${signature}.x`,
      '',
    ]) {
      expect(answer(await use(wrong))).toEqual([404, 'link-not-valid']);
    }
  });

  test('a device still holds one booking for a session, and a cancel link moves nothing', async () => {
    const { context, book, newMail, use, phone } = await withNewPhone(database);
    const { sessionId } = await book();
    const [mail] = await newMail();
    expect(answer(await use(/\/cancel\/(\S+)/.exec(mail.text)[1]))).toEqual([404, 'link-not-valid']);
    await addBooking(context, sessionId, phone);
    expect(answer(await use(tokenIn(mail)))).toEqual([409, 'already-booked']);
  });
});
