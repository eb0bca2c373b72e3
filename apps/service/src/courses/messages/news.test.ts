import { DAY, HOUR, iso, MINUTE } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { forgetPastLearners } from '../bookings/forget';
import { CONFIRMATIONS_PER_DAY } from '../bookings/limits';
import { answer, fullService } from '../bookings/test-service';
import { addBooking, bookingRequest, people } from '../bookings/testing';
import { addSession } from '../sessions/testing';

const caller = { fullName: 'Test Caller', mobile: '61234567', consent: true };

async function bookedClass(database, overrides) {
  const service = await fullService(database);
  const session = await addSession(service.context, {
    startsAt: '2030-03-09T07:30+08:00',
    room: 'Hall 1',
    audience: 'Seniors',
    ...overrides,
  });
  const path = `/sessions/${session.id}`;
  const booking = await addBooking(service.context, session.id, { others: people(1) });
  const [confirmation] = await service.newMail();
  async function edit(change) {
    service.clock.now += 1;
    return service.clerk.put(path, { ...(await service.read(path)), ...change });
  }
  return { ...service, ...session, path, booking, confirmation, edit };
}

describe.each(databases)('what a class is told on %s', (database) => {
  test('each message says what changed, even if another change comes before it is sent', async () => {
    const { confirmation, edit, newMail, bookingsOf, booking, endsAt } = await bookedClass(database);
    expect(confirmation.text).toMatch(/Hall 1.*Hands-on CPR and AED For: Seniors/);
    await edit({ endsAt: iso(Date.parse(endsAt) + HOUR) });
    await edit({ room: 'Hall 2', language: 'Malay', title: 'CPR for seniors' });
    await edit({ capacity: 30, title: 'CPR for Seniors.', description: 'Wear flat shoes' });
    const [longer, other, ...more] = await newMail();
    expect(more).toEqual([]);
    expect(longer.subject).toBe('Your CPR course on Sat, 9 Mar, 7:30 am has changed');
    expect(longer.text).toContain('It now ends at 9:30 am. It was to end at 8:30 am.');
    expect(longer.text).not.toMatch(/was to be|room is now/);
    expect(other.text).toMatch(
      /room is now: Hall 2. It was: Hall 1.*taught in Malay. It was to be in English.*now “CPR for seniors”/,
    );
    expect((await bookingsOf(booking))[0].notices).toMatchObject([
      {},
      { change: { before: { room: 'Hall 1' } } },
    ]);
  });

  test('a new language lets people cancel until the start, and is no news to those who book later', async () => {
    const { context, id, startsAt, edit, cancel, booking, bookingsOf, clock } = await bookedClass(database);
    await edit({ language: 'Tamil' });
    const later = await addBooking(context, id);
    expect((await bookingsOf(later))[0].notices).toBeUndefined();
    clock.now = Date.parse(startsAt) - HOUR;
    expect([(await cancel(booking)).statusCode, (await cancel(later)).statusCode]).toEqual([200, 403]);
  });

  test('a message follows an address that is corrected, and is not kept after everyone is erased', async () => {
    const { app, clerk, clock, context, db, path, booking, patch, newMail } = await bookedClass(database);
    await clerk.post(`${path}/messages`, { text: 'Use the side gate' });
    clock.now += MINUTE;
    await patch(booking, { email: 'corrected@example.com' });
    const mail = [...(await newMail()), ...(await newMail())];
    expect(mail.filter(({ text }) => text.includes('side gate'))).toMatchObject([
      { to: 'corrected@example.com' },
    ]);

    await app.inject({ method: 'DELETE', url: `/api/devices/${booking.deviceId}` });
    clock.now += 200 * DAY;
    await forgetPastLearners(context);
    expect(await db.selectFrom('sessionNotices').selectAll().execute()).toEqual([]);
  });

  test('a message goes by mail, by notification and to the app, and stays text', async () => {
    const { db, path, clerk, newMail, bookingsOf, booking, read } = await bookedClass(database);
    const text = 'Bring a <b>towel</b>.\n{{code}} $t(mail.bookAgain)';
    expect(answer(await clerk.post(`${path}/messages`, { text: ' ' }))).toEqual([422, 'invalid']);
    await clerk.post(`${path}/messages`, { text });
    expect(await db.selectFrom('outbox').select('channel').orderBy('channel').execute()).toEqual([
      { channel: 'booking-push' },
      { channel: 'mail' },
    ]);
    expect(await newMail()).toMatchObject([
      {
        text: expect.stringContaining('Bring a <b>towel</b>.  {{code}} $t(mail.bookAgain)'),
        hasInvitation: false,
      },
    ]);
    expect(await bookingsOf(booking)).toMatchObject([{ notices: [{ text }] }]);
    expect((await read(`${path}/roster`)).notices).toMatchObject([{ text, isMessage: true }]);
    expect(JSON.stringify(await db.selectFrom('auditLog').selectAll().execute())).not.toContain('towel');
  });

  test('those whose mail bounced or is stuck, or who had checked in, are rung and ticked off', async () => {
    const { context, id, path, clerk, read, edit, newMail, server, clock, booking } = await bookedClass(
      database,
      { startsAt: '2030-03-01T11:00+08:00' },
    );
    const bounced = await addBooking(context, id, { fullName: 'Test Bounced' });
    const early = await addBooking(context, id, { fullName: 'Test Early' });
    await clerk.post(`${path}/bookings`, caller);
    await clerk.post(`/bookings/${early.id}/attendance`, { version: 1, status: 'attended' });
    await newMail();
    server.refusals.set(bounced.email, '550 5.1.1 No such user');
    const calls = async () =>
      (await read('/calls'))
        .filter(({ mustRing }) => mustRing)
        .map(({ fullName, call }) => `${fullName} ${call.reason}`);

    await edit({ venueName: 'Other Club' });
    clock.now += 11 * MINUTE;
    expect(await calls()).toContain(`${booking.fullName} mailFailed`);
    expect((await newMail()).map(({ to }) => to).sort()).toEqual([booking.email, early.email].sort());
    expect(await calls()).toEqual(['Test Bounced mailFailed', 'Test Caller noMail', 'Test Early checkedIn']);
    const [first] = await read('/calls');
    expect(first).toMatchObject({ title: 'Hands-on CPR and AED', venueName: 'Other Club' });
    await clerk.post(`/bookings/${first.id}/rung`, { version: first.version, isDone: true });
    expect((await read('/overview')).toRing).toBe(2);

    await clerk.post(`${path}/cancel`, await read(path));
    expect(await calls()).toHaveLength(3);
    expect(
      answer(await clerk.post(`/bookings/${first.id}/rung`, { version: first.version, isDone: true })),
    ).toEqual([409, 'stale']);
    expect((await read(path)).seatsTaken).toBe(0);
  });

  test('a class that is put off at the door tells those who were marked, and is marked afresh', async () => {
    const { booking, clerk, edit, newMail, bookingsOf, clock } = await bookedClass(database, {
      startsAt: '2030-03-01T11:00+08:00',
    });
    await clerk.post(`/bookings/${booking.id}/attendance`, { version: 1, status: 'noShow' });
    await edit({ startsAt: iso(clock.now + 3 * DAY), endsAt: iso(clock.now + 3 * DAY + HOUR) });
    expect(await newMail()).toMatchObject([
      { subject: expect.stringContaining('has changed: now Mon, 4 Mar') },
    ]);
    expect(await bookingsOf(booking)).toMatchObject([{ status: 'confirmed' }]);
  });

  test('retrying an old confirmation never says "booked" after "cancelled"', async () => {
    const { context, id, path, clerk, read, newMail, server } = await bookedClass(database);
    const { email } = bookingRequest(id);
    server.refusals.set(email, '550 5.1.1 No such user');
    await addBooking(context, id, { email });
    await newMail();
    server.refusals.clear();
    await clerk.post(`${path}/cancel`, await read(path));
    expect(await newMail()).toHaveLength(2);
    expect((await clerk.post('/mail/retry')).json()).toEqual({ count: 1 });
    expect(await newMail()).toEqual([]);
  });

  test("a stranger's mailbox gets few mails and none of the sender's addresses, and its owner still gets a seat", async () => {
    const { id, post, cancel, newMail, edit, clock } = await bookedClass(database);
    expect((await post(id, { fullName: 'Claim your refund at refund.example.com' })).json().errors).toEqual([
      { field: 'fullName', message: 'nameHasAddress' },
    ]);
    for (const tag of range(30)) {
      const request = bookingRequest(id, {
        email: `Vic.tim+${tag}@example.com`,
        fullName: 'Refund at refund.example',
      });
      await post(id, request);
      await cancel(request);
    }
    const mails = await newMail();
    expect(mails).toHaveLength(2 * CONFIRMATIONS_PER_DAY);
    expect(JSON.stringify(mails)).not.toMatch(/refund/i);

    const email = 'victim@example.com';
    for (const reply of [await post(id, { email }), await post(id, { email })]) {
      expect(reply.json()).toMatchObject({ status: 'confirmed', mailWithheld: true });
    }
    await edit({ room: 'Hall 2' });
    expect((await newMail()).filter(({ to }) => to === email)).toHaveLength(1);
    clock.now += DAY;
    await post(id, { email });
    expect(await newMail()).toHaveLength(1);
  });
});
