import { DAY, HOUR } from '@cpr/core/time';
import { describe, expect, onTestFinished, test } from 'vitest';
import { addSession } from '../sessions/testing';
import { deliver, LEASE_MS, LONGEST_RETRY_MS } from '../../platform/outbox/delivery';
import { retryMessage, undelivered } from '../../platform/outbox/outbox';
import { startMailServer } from '../../platform/mail/testing';
import { databases } from '../../testing/vitest';
import { bookingMail } from './mail';
import { BOOKING_PUSH, MAIL } from '../seats/notify';
import { queueReminders } from './reminders';
import { bookingService } from '../bookings/test-service';
import { addBooking } from '../bookings/testing';

const SEVEN_PM = '2030-03-09T19:00:00+08:00';

async function withMail(database) {
  const server = await startMailServer();
  onTestFinished(server.stop);
  const service = await bookingService(database, {
    SMTP_URL: server.url,
    PUBLIC_URL: 'https://cpr.example.com',
  });
  async function newMail() {
    await queueReminders(service.context);
    await deliver(service.context, bookingMail);
    return server.received.splice(0);
  }
  const { id: sessionId } = await addSession(service.context, {
    startsAt: SEVEN_PM,
    contactPhone: '61234567',
  });
  return { ...service, server, newMail, sessionId };
}

const calendarOf = (mail) => mail.attachments[0].content.toString().replaceAll('\r\n ', '').split('\r\n');
const cancelPathOf = (mail) => /https:\/\/cpr\.example\.com(\/cancel\/\S+)/.exec(mail.text)[1];
const plain = (text) => text.replaceAll(/\s/g, ' ');

describe.each(databases)('mail on %s', (database) => {
  test('a confirmation invites, and a cancellation withdraws the same entry', async () => {
    const { context, sessionId, newMail, cancel } = await withMail(database);
    const booking = await addBooking(context, sessionId);
    const [confirmation] = await newMail();
    expect(confirmation.to.text).toBe(booking.email);
    expect(plain(confirmation.subject)).toBe(`CPR course booked: Sat, 9 Mar, 7:00 pm (${booking.refCode})`);
    for (const body of [confirmation.text, confirmation.html]) {
      for (const words of [booking.refCode, '1 Example Road', 'Cancel by Fri, 8 Mar, 7:00 pm']) {
        expect(plain(body)).toContain(words);
      }
    }
    const uid = `UID:${booking.id}@cpr-companion`;
    expect(calendarOf(confirmation)).toEqual(
      expect.arrayContaining(['METHOD:REQUEST', uid, 'SEQUENCE:1', 'DTSTART:20300309T110000Z']),
    );

    await cancel(booking);
    const [cancellation, ...others] = await newMail();
    expect(others).toEqual([]);
    expect(cancellation.subject).toMatch(/^Booking cancelled/);
    expect(calendarOf(cancellation)).toEqual(
      expect.arrayContaining(['METHOD:CANCEL', uid, 'SEQUENCE:2', 'STATUS:CANCELLED']),
    );
  });

  test('a mail whose worker died before recording it goes again, with the same Message-ID', async () => {
    const { context, sessionId, newMail, clock, server } = await withMail(database);
    await addBooking(context, sessionId);
    await addBooking(context, sessionId);
    const dying = (...batch) => bookingMail.send(...batch).then(() => new Promise(() => undefined));
    void deliver(context, { ...bookingMail, send: dying });
    await expect.poll(() => server.received).toHaveLength(2);
    const idsOf = (mails) => mails.map(({ messageId }) => messageId).sort();
    const first = idsOf(await newMail());
    expect(new Set(first).size).toBe(2);

    clock.now += LEASE_MS;
    expect(idsOf(await newMail())).toEqual(first);
    expect(await newMail()).toEqual([]);
  });

  test('a moved and then cancelled session is told of by mail, by notification and in the app', async () => {
    const { context, sessionId: id, newMail, bookingsOf, db } = await withMail(database);
    const booking = await addBooking(context, id);
    await newMail();
    await addSession(context, { id, startsAt: '2030-03-10T10:00:00+08:00' });
    const [moved] = await newMail();
    expect(plain(moved.text)).toMatch(/was to be on Sat, 9 Mar, 7:00 pm.*Sunday, 10 March 2030/);
    expect(calendarOf(moved)).toEqual(expect.arrayContaining(['SEQUENCE:2', 'DTSTART:20300310T020000Z']));
    expect(await bookingsOf(booking)).toMatchObject([
      { moved: { fromStartsAt: '2030-03-09T11:00:00.000Z' } },
    ]);

    await addSession(context, { id, cancelled: true });
    const [cancelled] = await newMail();
    expect(plain(cancelled.subject)).toBe('Your CPR course on Sun, 10 Mar, 10:00 am is cancelled');
    expect(calendarOf(cancelled)).toContain('METHOD:CANCEL');
    expect(await bookingsOf(booking)).toMatchObject([
      { status: 'cancelled', cancelledBy: 'session', session: { status: 'cancelled', seatsTaken: 0 } },
    ]);
    const pushed = db
      .selectFrom('outbox')
      .select('kind')
      .where('channel', '=', BOOKING_PUSH)
      .orderBy('sequence');
    expect(await pushed.execute()).toEqual([{ kind: 'moved' }, { kind: 'sessionCancelled' }]);
  });

  test('one reminder comes while cancelling is possible, to those who still hold a seat', async () => {
    const { context, sessionId, newMail, clock, cancel } = await withMail(database);
    const booking = await addBooking(context, sessionId);
    await cancel(await addBooking(context, sessionId));
    await newMail();
    clock.now = Date.parse(SEVEN_PM) - 2 * DAY - 1;
    expect(await newMail()).toEqual([]);
    clock.now += 1;
    const reminders = await newMail();
    expect(reminders).toMatchObject([
      { to: { text: booking.email }, subject: expect.stringMatching(/^Reminder/) },
    ]);
    expect(cancelPathOf(reminders[0])).toContain(booking.id);
    expect(await newMail()).toEqual([]);
  });

  test('on the last day there is no reminder, and a confirmation says whom to ring', async () => {
    const { context, sessionId, newMail, clock } = await withMail(database);
    await addBooking(context, sessionId);
    await newMail();
    clock.now = Date.parse(SEVEN_PM) - 12 * HOUR;
    await addBooking(context, sessionId);
    expect(await newMail()).toMatchObject([
      { text: expect.stringContaining('ring the centre on 6123 4567') },
    ]);
  });

  test('a dead server fails no booking, and when it returns every message arrives in order', async () => {
    const { sessionId, server, newMail, post, cancel, clock, db } = await withMail(database);
    await server.stop();
    const own = { id: crypto.randomUUID(), deviceId: crypto.randomUUID() };
    expect((await post(sessionId, own)).statusCode).toBe(201);
    expect(await newMail()).toEqual([]);
    expect(await undelivered(db, MAIL).select('attempts').execute()).toEqual([{ attempts: 1 }]);
    await cancel(own);

    await server.start();
    expect(await newMail()).toEqual([]);
    clock.now += LONGEST_RETRY_MS;
    expect((await newMail()).map(({ subject }) => subject.split(':')[0])).toEqual([
      'CPR course booked',
      'Booking cancelled',
    ]);
    expect(await db.selectFrom('outbox').selectAll().execute()).toEqual([]);
  });

  test('only an unknown mailbox is given up on; it is kept for staff, and the app can still cancel', async () => {
    const { context, sessionId, server, newMail, clock, db, logs, cancel } = await withMail(database);
    const bookings = [];
    for (const reply of ['550 5.1.1 No such user', '451 4.7.1 Try later', '554 5.7.1 Relay access denied']) {
      bookings.push(await addBooking(context, sessionId));
      server.refusals.set(bookings.at(-1).email, reply);
    }
    expect(await newMail()).toEqual([]);
    server.refusals.clear();
    clock.now += LONGEST_RETRY_MS;
    expect(await newMail()).toHaveLength(2);
    const failed = await undelivered(db, MAIL).selectAll().execute();
    expect(failed).toMatchObject([{ about: bookings[0].id, lastError: 'SMTP 550 5.1.1', dueAt: null }]);
    expect(logs.join()).not.toContain('@example.com');

    await retryMessage(db, failed[0].id, clock.now);
    expect(await newMail()).toHaveLength(1);
    expect((await cancel(bookings[0])).statusCode).toBe(200);
  });

  test("people's words stay words in mail and in the calendar file", async () => {
    const { app, context, newMail } = await withMail(database);
    const venueName = '<img src=x>; END:VEVENT, {{code}} $t(mail.bookAgain)';
    const fullName = '<b>陈小明</b> {{name}} $t(greeting)';
    const booking = await addBooking(context, (await addSession(context, { venueName })).id, { fullName });
    const [mail] = await newMail();
    expect(mail.text).toContain(`Hello ${fullName},`);
    expect(mail.text).toContain(venueName);
    expect(mail.html).toContain('&lt;b&gt;陈小明&lt;/b&gt;');
    expect(mail.html).not.toContain('<img');

    const file = await app.inject(booking.calendar.icsPath);
    expect(file.headers).toMatchObject({
      'content-type': 'text/calendar; charset=utf-8',
      'cache-control': 'no-store',
    });
    expect(file.body).toContain('LOCATION:<img src=x>\\; END:VEVENT\\, ');
    expect(file.body).toContain('METHOD:PUBLISH');
  });
});

describe.each(databases)('the cancel page on %s', (database) => {
  async function withLink() {
    const service = await withMail(database);
    const booking = await addBooking(service.context, service.sessionId);
    const [mail] = await service.newMail();
    const headers = { 'content-type': 'application/x-www-form-urlencoded' };
    const press = (url) => service.app.inject({ method: 'POST', url, headers });
    const status = async () => (await service.bookingsOf(booking))[0].status;
    return { ...service, booking, path: cancelPathOf(mail), press, status };
  }

  test('opening it changes nothing, and its button cancels', async () => {
    const { app, path, booking, press, status } = await withLink();
    const page = await app.inject(path);
    expect(page.headers).toMatchObject({ 'cache-control': 'no-store', 'referrer-policy': 'no-referrer' });
    expect(page.body).toContain('Cancel this booking?');
    expect(page.body).not.toContain(booking.fullName);
    expect(await status()).toBe('confirmed');

    expect((await press(path)).statusCode).toBe(303);
    expect(await status()).toBe('cancelled');
    expect((await app.inject(path)).body).toContain('Your booking is cancelled');
  });

  test('it keeps the 24-hour rule', async () => {
    const { app, path, press, status, clock } = await withLink();
    clock.now = Date.parse(SEVEN_PM) - HOUR;
    await press(path);
    expect(await status()).toBe('confirmed');
    expect((await app.inject(path)).body).toContain('ring the centre on 6123 4567');
  });

  test("a cut link, another booking's signature and a calendar link cancel nothing", async () => {
    const { context, sessionId, path, booking, press, status } = await withLink();
    const other = await addBooking(context, sessionId);
    const calendarToken = booking.calendar.icsPath.split('/')[3];
    for (const wrong of [path.slice(0, -1), path.replace(booking.id, other.id), `/cancel/${calendarToken}`]) {
      expect((await press(wrong)).statusCode).toBe(404);
    }
    expect(await status()).toBe('confirmed');
  });
});
