import { EXPORT_FORMATS } from '@cpr/core/imports/report';
import { describe, expect, test } from 'vitest';
import { addBooking } from '../bookings/testing';
import { addSession } from '../sessions/testing';
import { databases } from '../../testing/vitest';
import { csv, importDesk } from '../../staff/imports/testing';

const HEADINGS = 'Course,Date,Time,Venue,Language,Seats,Seats taken,Postal code,Area';
const march = (...days) =>
  csv(HEADINGS, ...days.map((day) => `CPR,${day}/3/2099,7-9pm,sample cc,Malay,20,2,,`));

describe.each(databases)('importing sessions on %s', (database) => {
  test("a clerk's sheet is placed and timed, and a correction outlives importing it again", async () => {
    const { run, listed, edit } = await importDesk(database, 'sessions');
    const file = csv(
      march(9).toString(),
      'CPR,10 Mar 2099,0900 to 1100,Test Hall,English,5,,98001,TEST HILL',
    );
    await run(file);
    const [club, hall] = await listed();
    expect(club).toMatchObject({ startsAt: '2099-03-09T11:00:00.000Z', area: 'East Test', lon: 103.86 });
    expect(hall).toMatchObject({ venueAddress: '7 Jalan Contoh, Singapore 098001', area: 'Test Hill' });

    await edit(club.id, { startsAt: '2099-03-09T12:00:00.000Z' });
    expect((await run(file)).counts).toEqual({ kept: 1, unchanged: 1 });
    await run(csv(file.toString().replace('Malay,20', 'Malay,30')));
    expect((await listed())[0]).toMatchObject({ startsAt: '2099-03-09T12:00:00.000Z', capacity: 30 });
  });

  test('one date with the month first stops those that could be misread', async () => {
    const { preview, entries } = await importDesk(database, 'sessions');
    const report = await preview(csv(march(9).toString(), 'CPR,3/25/2099,7-9pm,sample cc,Malay,20'));
    expect((await entries(report, 'invalid')).map(({ note }) => note)).toEqual([
      expect.stringContaining('may have the month first, as row 3 has'),
      expect.stringContaining('Put the day first'),
    ]);
  });

  test('undo leaves what was booked or edited since, and removal spares what is booked', async () => {
    const { run, undo, listed, edit, entries, service } = await importDesk(database, 'sessions');
    const empty = await addSession(service.context);
    const done = await run(march(13, 14, 15), { removeMissing: true });
    const [booked, edited] = await listed();
    await addBooking(service.context, booked.id);
    await edit(edited.id, { title: 'Edited' });
    expect((await run(march(15), { removeMissing: true })).removed).toBe(0);
    expect(await entries(await undo(done), 'left')).toMatchObject([{ id: booked.id }, { id: edited.id }]);
    expect(await listed()).toMatchObject([{ id: empty.id }, { seatsTaken: 3 }, { title: 'Edited' }]);
  });

  test('a move and its undo are both told, and a booking does not make a preview stale', async () => {
    const { preview, apply, undo, listed, service } = await importDesk(database, 'sessions');
    const session = await addSession(service.context, { id: 'a' });
    const file = csv('ID,Start,End', 'a,9/3/2099 19:00,20:00');
    const [move, twin] = [await preview(file), await preview(file)];
    await addBooking(service.context, 'a');
    const letters = async () =>
      (await service.context.db.selectFrom('outbox').selectAll().execute()).filter(
        ({ kind }) => kind === 'moved',
      );
    expect((await apply(move)).json().counts).toEqual({ moved: 1 });
    expect((await apply(twin)).json().code).toBe('stale');
    const told = await letters();
    expect(told).not.toEqual([]);
    expect((await undo(move)).counts.left).toBe(0);
    expect(await listed()).toMatchObject([{ startsAt: session.startsAt, seatsTaken: 1 }]);
    expect(await letters()).not.toEqual(told);
  });

  test('every export imports again with no change', async () => {
    const { exported, preview, service } = await importDesk(database, 'sessions');
    await addSession(service.context, {
      title: '=சிபிஆர்',
      description: '- One\n- "Two"',
      contactPhone: '61234567',
    });
    await addSession(service.context, { startsAt: '2099-03-09T23:30:20+08:00', lat: 1.351234567891 });
    await addSession(service.context, { cancelled: true });
    for (const format of EXPORT_FORMATS) {
      expect((await preview(await exported(format))).counts).toEqual({ unchanged: 3 });
    }
  });
});
