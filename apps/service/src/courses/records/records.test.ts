import { DAY, HOUR } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { forgetPastLearners } from '../bookings/forget';
import { fullService } from '../bookings/test-service';
import { addBooking, people } from '../bookings/testing';
import { markAttendance } from '../roster/desk';
import { withSeats } from '../seats/lock';
import { addSession } from '../sessions/testing';
import { mailRecords } from './mail-records';

describe.each(databases)('records of attendance on %s', (database) => {
  /** A parent and one of two children have checked in, and the class has begun. */
  async function atTheClass() {
    const service = await fullService(database);
    const { context, clock, app } = service;
    const session = await addSession(context, { title: 'CPR <b>basics</b>' });
    const booking = await addBooking(context, session.id, { fullName: 'தேர்வு O’Learner', others: people(2) });
    await service.newMail();
    clock.now = Date.parse(session.startsAt);
    const mark = (id, status) => withSeats(context, (lock) => markAttendance(lock, id, status));
    for (const { id } of [booking, booking.others[0]]) await mark(id, 'attended');
    const [{ records }] = await service.bookingsOf(booking);
    return { ...service, booking, records, mark, open: (url, headers) => app.inject({ url, headers }) };
  }

  test('open once the class is over, say what they are not, and outlive the booking', async () => {
    const { context, clock, db, records, open } = await atTheClass();
    expect(records.map(({ fullName }) => fullName)).toEqual(['தேர்வு O’Learner', 'Test Child A']);
    expect((await open(records[0].path)).statusCode).toBe(404);

    clock.now += 200 * DAY;
    await forgetPastLearners(context);
    expect(JSON.stringify(await db.selectFrom('bookings').selectAll().execute())).not.toContain('Learner');
    const { statusCode, body, headers } = await open(records[0].path);
    expect(statusCode).toBe(200);
    for (const text of [
      'தேர்வு O’Learner',
      'CPR &lt;b&gt;basics',
      '8 March 2030',
      'It is not a certification',
    ])
      expect(body).toContain(text);
    expect(headers).toMatchObject({ 'cache-control': 'no-store', 'referrer-policy': 'no-referrer' });
    expect((await open(records[1].path, { 'accept-language': 'zh-SG' })).body).toContain('不是资格认证');
    expect((await open(records[0].path.replace(/name=.*/, 'name=Someone+Else'))).statusCode).toBe(404);
  });

  test('hold for no other person, and end when the mark is cleared', async () => {
    const { clock, booking, records, mark, open } = await atTheClass();
    clock.now += HOUR;
    const [own, child] = records.map(({ path }) => path);
    for (const forged of [own.replace(/\?.*/, ''), child.replace(booking.others[0].id, booking.others[1].id)])
      expect((await open(forged)).statusCode).toBe(404);
    expect((await open(child)).statusCode).toBe(200);
    await mark(booking.others[0].id, 'noShow');
    expect((await open(child)).statusCode).toBe(404);
  });

  test("are mailed once, after the class, a party's together", async () => {
    const { context, clock, records, newMail } = await atTheClass();
    await mailRecords(context);
    expect(await newMail()).toEqual([]);
    clock.now += HOUR;
    await Promise.all([mailRecords(context), mailRecords(context)]);
    const mail = await newMail();
    expect(mail).toMatchObject([{ subject: 'Your record of attendance', hasInvitation: false }]);
    for (const { path } of records) expect(mail[0].text).toContain(`https://cpr.example.com${path}`);
    await mailRecords(context);
    expect(await newMail()).toEqual([]);
  });
});
