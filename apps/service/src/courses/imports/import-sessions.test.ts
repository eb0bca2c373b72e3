import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { addBooking } from '../bookings/testing';
import { sessionDetails } from '../sessions/testing';
import { runCommand } from '../../testing/processes';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { planSessionImport } from './plan';

const session = sessionDetails(0, {
  id: '7',
  startsAt: '2099-03-09T19:00:00+08:00',
  contactPhone: '61234567',
});

async function planner() {
  const { context } = await testService('SQLite');
  return async (json, prefix = '') =>
    (await planSessionImport(context, Buffer.from(prefix + JSON.stringify(json)))).entries;
}

test.each([
  { startsAt: '2099-03-09 19:00', endsAt: '2099-03-09T20:00:00' },
  { startsAt: '2099-03-09T19:00+0800', endsAt: '2099-03-09 12:00:00+00' },
  { id: 7, lat: '1.35', capacity: ' 20 ', contactPhone: 61234567 },
  { description: null, seatsTaken: '', status: 'Open', language: 'english', extra: 1 },
])('%j reads like the clean session', async (change) => {
  const plan = await planner();
  const [entry] = await plan({ sessions: [{ ...session, ...change }] }, '\ufeff');
  expect(entry.after).toEqual({ ...session, cancelled: false, sample: false, seatsTaken: 0 });
});

test('every fault is named with its row and column', async () => {
  const plan = await planner();
  const entries = await plan([
    session,
    { ...session, startsAt: '09/03/2099' },
    session,
    { ...session, id: '8', status: 'off' },
    { ...session, id: '9', endsAt: '18:00' },
    { ...session, id: '10', lat: 103.85, lon: 1.35 },
  ]);
  expect(entries.slice(1).map(({ row, note }) => `${row} ${note}`)).toEqual([
    '2 Start time: Give a time of day, as in 19:00',
    '3 Row 1 is also 7',
    '4 Status: Give open, full or cancelled',
    '5 End time: The session must end after it starts',
    '6 Latitude and longitude are swapped (103.85, 1.35)',
  ]);
});

test('any value in any field is read or refused with a message', async () => {
  const plan = await planner();
  const fields = fc.constantFrom(...Object.keys(session), 'status');
  await fc.assert(
    fc.asyncProperty(fields, fc.jsonValue(), async (field, value) => {
      const entries = await plan([{ ...session, [field]: value }, value]);
      expect(entries.filter(({ after, note }) => after ?? note)).toHaveLength(2);
    }),
  );
});

describe.each(databases)('import sessions on %s', (database) => {
  test('adds, changes nothing the second time, moves, cancels, and is all or nothing', async () => {
    const installation = await testInstallation(database);
    const { app, context } = await installation.start({ runJobs: false });
    async function run(...sessions) {
      const file = join(installation.env.DATA_DIR, 'sessions.json');
      await writeFile(file, JSON.stringify(sessions));
      const { status, stdout, stderr } = await runCommand(['import', 'sessions', file], installation.env);
      return `${status} ${stdout}${stderr}`;
    }
    const listed = async () => (await app.inject('/api/sessions')).json();

    expect(await run({ ...session, seatsTaken: 18 })).toMatch(/^0 Sessions: 1 added/);
    const { deviceId } = await addBooking(context, '7');
    const booked = async () => (await app.inject(`/api/bookings?deviceId=${deviceId}`)).json();
    expect(await run({ ...session, seatsTaken: 18 })).toContain('1 unchanged');
    expect(await run({ ...session, id: '8' }, { ...session, capacity: 5 })).toMatch(
      /^1 .*Row 2: .*This session has 19 seats taken.*Nothing was imported/s,
    );
    expect(await listed()).toMatchObject([{ id: '7', seatsTaken: 19, capacity: 20 }]);

    expect(await run({ ...session, startsAt: '2099-03-09T18:00' })).toContain('1 moved');
    expect(await booked()).toMatchObject([{ moved: {}, session: { startsAt: '2099-03-09T10:00:00.000Z' } }]);
    expect(await run({ ...session, status: 'cancelled' })).toContain('1 cancelled');
    expect(await run(session)).toContain('It was cancelled earlier');
    expect(await booked()).toMatchObject([{ status: 'cancelled', session: { seatsTaken: 0 } }]);
  });
});
