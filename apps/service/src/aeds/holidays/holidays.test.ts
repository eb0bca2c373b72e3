import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { testAed } from '@cpr/core/aeds/fixtures';
import { firstYearUnknown } from '@cpr/core/aeds/holiday-list';
import { GAZETTED_HOLIDAYS } from '@cpr/core/aeds/holidays';
import { availabilityAt } from '@cpr/core/aeds/hours';
import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { singaporeClock } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { signedIn } from '../../staff/testing';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { insertAeds } from '../registry/queries';
import { parseHolidays } from './read-file';

const POLLING_DAY = { date: '2098-05-02', name: 'Polling Day' };
const office = testAed({ id: 'office', hours: 'Mon - Fri 08:30-18:00; Sat - Sun Closed;' });
const csv = (...lines) => Buffer.from(lines.join('\n'));

/** As a phone would work it out, at ten in the morning. */
async function officeOn({ app }, date) {
  const registry = readAedSnapshot((await app.inject('/api/snapshots/aeds')).rawPayload);
  return availabilityAt(registry.accessAt(0), singaporeClock(Date.parse(`${date}T10:00+08:00`)));
}

describe.each(databases)('public holidays on %s', (database) => {
  test('one that staff add reaches phones, and goes when they remove it', async () => {
    const service = await testService(database);
    await insertAeds(service.context.db, [office]);
    const staff = await signedIn(service);
    expect(await officeOn(service, POLLING_DAY.date)).toBe('open');

    expect((await staff.post('/holidays', POLLING_DAY)).statusCode).toBe(201);
    expect((await staff.post('/holidays', POLLING_DAY)).json().code).toBe('already-listed');
    expect(await officeOn(service, POLLING_DAY.date)).toBe('mayBeLocked');
    expect((await staff.get('/holidays')).json()).toContainEqual({ ...POLLING_DAY, source: 'staff' });

    await staff.delete(`/holidays/${POLLING_DAY.date}`);
    expect(await officeOn(service, POLLING_DAY.date)).toBe('open');
    expect((await staff.delete('/holidays/2027-08-09')).statusCode).toBe(404);
    expect(await officeOn(service, '2027-08-09')).toBe('mayBeLocked');
  });
});

test.each([
  { date: '2098-02-30', name: 'No such day' },
  { date: '2001-05-02', name: 'Past' },
  { date: '9098-05-02', name: 'Mistyped' },
  { date: '2098-05-02', name: ' ' },
])('staff cannot add %j', async (holiday) => {
  const staff = await signedIn(await testService('SQLite'));
  expect((await staff.post('/holidays', holiday)).statusCode).toBe(422);
});

test('a year is known only once nearly all of its holidays are', () => {
  const holidays = [...GAZETTED_HOLIDAYS, { date: '2028-01-01', name: "New Year's Day" }];
  expect(firstYearUnknown(holidays, Date.parse('2027-12-31T12:00+08:00'))).toBe(2028);
  expect(firstYearUnknown(holidays, Date.parse('2030-01-01T00:30+08:00'))).toBe(2030);
});

describe("the ministry's file", () => {
  test('adds its dates to what phones know', async () => {
    const installation = await testInstallation('SQLite');
    const folder = installation.env.OPEN_DATA_DIR;
    await mkdir(folder);
    await writeFile(
      join(folder, 'public-holidays.csv'),
      csv('date,day,holiday', '2098-05-02,Friday,Test Day'),
    );
    const service = await installation.start();
    await insertAeds(service.context.db, [office]);
    expect(await officeOn(service, '2098-05-02')).toBe('mayBeLocked');
  });

  test('reads the same after a spreadsheet has saved it', () => {
    const expected = [{ date: '2027-08-09', name: 'National Day' }];
    expect(parseHolidays(csv('date,day,holiday', '2027-08-09,Monday,National Day'))).toEqual(expected);
    expect(parseHolidays(csv('\ufeffDate;Day;Holiday\r', '9/8/2027;Monday;National Day \r'))).toEqual(
      expected,
    );
  });

  test.each([
    [csv('date,day,holiday', '8/9/2027,Monday,National Day'), /Row 2.*wrong day of the week/],
    [csv('date,day,holiday', ',Monday,National Day'), /Row 2.*empty/],
    [csv('date,day,holiday'), /no holidays/],
    [csv('<!doctype html><title>Sign in</title>'), /No heading is known/],
  ])('is refused where it cannot be trusted (%#)', (file, message) => {
    expect(() => parseHolidays(file)).toThrow(message);
  });
});
