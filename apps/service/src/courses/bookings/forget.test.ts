import { readdir } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY, HOUR } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { addSession } from '../sessions/testing';
import { hashDeviceId } from '../../devices/device-hash';
import { deliver } from '../../platform/outbox/delivery';
import { withSeats } from '../seats/lock';
import { databases } from '../../testing/vitest';
import { eraseDevice, forgetPastLearners } from './forget';
import { bookingMail } from '../messages/mail';
import { markAttendance } from '../roster/desk';
import { bookingService } from './test-service';
import { addBooking } from './testing';

const nobody = { deviceHash: null, fullName: null, mobile: null, email: null, ageBand: null };
const savedMail = async ({ settings }) =>
  (await readdir(join(settings.DATA_DIR, 'mail'), { recursive: true })).filter((name) =>
    name.endsWith('.eml'),
  );
const rowOf = (db, { id }) => db.selectFrom('bookings').selectAll().where('id', '=', id).executeTakeFirst();

describe.each(databases)('forgetting on %s', (database) => {
  test("erasing frees upcoming seats and clears a device's details, mail and links, and nobody else's", async () => {
    const { app, context, db, clock, session, bookingsOf } = await bookingService(database);
    const past = await addSession(context, { startsAt: clock.now + HOUR });
    const soon = await addSession(context, { startsAt: clock.now + 6 * HOUR });
    const first = await addBooking(context, past.id);
    const second = await addBooking(context, soon.id, { deviceId: first.deviceId });
    const other = await addBooking(context, soon.id);
    await deliver(context, bookingMail);
    await addSession(context, { id: soon.id, startsAt: clock.now + 7 * HOUR });
    clock.now += 3 * HOUR;

    await eraseDevice(context, hashDeviceId(first.deviceId));
    expect(await bookingsOf(first)).toEqual([]);
    expect(await rowOf(db, first)).toMatchObject({ ...nobody, status: 'confirmed' });
    expect(await rowOf(db, second)).toMatchObject({ ...nobody, status: 'cancelled' });
    expect([(await session(past.id)).seatsTaken, (await session(soon.id)).seatsTaken]).toEqual([1, 1]);
    expect(await savedMail(context)).toEqual([join(other.id, '1-confirmed.eml')]);
    expect(await db.selectFrom('outbox').select('about').distinct().execute()).toEqual([{ about: other.id }]);
    expect((await app.inject(second.calendar.icsPath)).statusCode).toBe(404);
    expect(await bookingsOf(other)).toMatchObject([{ fullName: 'Test Learner' }]);
  });

  test('details go RETENTION_DAYS after the course, and the counts stay', async () => {
    const { context, db, clock, session } = await bookingService(database, { RETENTION_DAYS: '30' });
    const { id, endsAt } = await addSession(context);
    const booking = await addBooking(context, id);
    await deliver(context, bookingMail);
    await withSeats({ db, now: () => Date.parse(endsAt) }, (lock) =>
      markAttendance(lock, booking.id, 'attended'),
    );

    clock.now = Date.parse(endsAt) + 30 * DAY - 1;
    await forgetPastLearners(context);
    expect(await rowOf(db, booking)).toMatchObject({ fullName: 'Test Learner' });
    clock.now += 1;
    await forgetPastLearners(context);
    expect(await rowOf(db, booking)).toMatchObject({ ...nobody, status: 'attended' });
    expect(await savedMail(context)).toEqual([]);
    expect((await session(id)).seatsTaken).toBe(1);
  });
});
