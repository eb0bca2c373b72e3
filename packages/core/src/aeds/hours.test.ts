import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { singaporeInstant } from '../time';
import { accessOf, availabilityOf, isAlwaysOpen, splitPlacement } from './hours';
import { parseHours } from './parse-hours';

const DAYS = ['Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat', 'Sun'];
const SCHOOL = 'Level 1 Canteen (Available During School Operating Hours. Approach Security Officer.)';

/** `Sun 03:00`, in the week of 4 January 2027 in Singapore. */
function at(when) {
  const [day, hour, minute] = when.split(/[ :]/);
  return singaporeInstant('2027-01-04', DAYS.indexOf(day) * 1440 + hour * 60 + Number(minute));
}

describe('whether an AED can be reached', () => {
  test.each([
    ['Mon - Sun 07:00-17:00;', 'Tue 21:00', 'closed'],
    ['Mon - Sun 07:00-17:00;', 'Tue 07:00', 'open'],
    ['Mon - Sun 07:00-17:00;', 'Tue 17:00', 'closed'],
    ['Mon - Sun 00:00-23:59;', 'Sun 23:59', 'open'],
    ['Sun - Sat 07:00-17:00;', 'Wed 12:00', 'open'],
    ['Mon - Sun Closed;', 'Wed 12:00', 'closed'],
    ['Mon - Fri 08:30-18:00;', 'Sat 12:00', 'unknown'],
    ['Sun 08:30-00:30; Mon Closed;', 'Mon 00:29', 'open'],
    ['Sun 08:30-00:30; Mon Closed;', 'Mon 00:30', 'closed'],
    ['Mon - Sun 08:00-23:59; Remarks: Fri: Closes at 2:00 AM;', 'Sat 01:59', 'open'],
    ['Mon - Sun 08:00-23:59; Remarks: Fri: Closes at 2:00 AM;', 'Fri 01:00', 'closed'],
    ['Mon - Sun 08:00-22:00; Remarks: Sun: Closes at 1:00 PM;', 'Sun 14:00', 'closed'],
    ['Mon - Sun 11:30-23:00; Remarks: Tue: Closed from 3:00 PM to 600 PM;', 'Tue 17:59', 'closed'],
    ['Mon - Sun 11:30-23:00; Remarks: Tue: Closed from 3:00 PM to 600 PM;', 'Tue 18:00', 'open'],
    ['Mon - Sun 00:00-23:59; Remarks: Mon: Depends on the tide;', 'Mon 12:00', 'mayBeLocked'],
    ['Mon - Sun 00:00-23:59; Remarks: Mon: Depends on the tide;', 'Tue 12:00', 'open'],
    ['Mon - Sun 09:00-17:30; Remarks: Ring the bell after 5:00 PM', 'Tue 16:59', 'open'],
    ['Mon - Sun 09:00-17:30; Remarks: Ring the bell after 5:00 PM', 'Tue 17:00', 'mayBeLocked'],
    ['Mon - Sun 09:00-17:30; Remarks: Only open after 2:00 PM', 'Tue 10:00', 'mayBeLocked'],
    ['Daily 09:00-22:00; Remarks: Closed before 11am and after 9pm', 'Tue 10:00', 'mayBeLocked'],
    ['Daily 09:00-22:00; Remarks: Ask the guard; Tue: Call after 9pm', 'Tue 10:00', 'mayBeLocked'],
    ['Daily 08:00-12:00, 14:00-18:00; Remarks: Sat: Closes at 11:00 AM', 'Sat 10:59', 'open'],
    ['Daily 08:00-12:00, 14:00-18:00; Remarks: Sat: Closes at 11:00 AM', 'Sat 11:00', 'closed'],
    ['Daily 08:00-12:00, 14:00-18:00; Remarks: Sat: Closes at 1:00 PM', 'Sat 12:30', 'closed'],
    ['Daily 08:00-12:00, 14:00-18:00; Remarks: Sat: Closes at 1:00 PM', 'Sun 03:00', 'closed'],
    ['Daily 09:00-18:00; Remarks: Sat: Closes at 1:00', 'Sat 15:00', 'mayBeLocked'],
    ['', 'Mon 12:00', 'unknown'],
    ['ask the guard', 'Mon 12:00', 'unknown'],
  ])('%j on %s is %s', (hours, when, expected) => {
    expect(availabilityOf({ hours, placement: '' }, at(when))).toBe(expected);
  });

  // National Day is Monday 9 August.
  test.each([
    ['Mon - Fri 08:30-18:00; Sat - Sun Closed;', '08-09T10:00', 'mayBeLocked'],
    ['Mon - Fri 08:30-18:00;', '08-09T10:00', 'mayBeLocked'],
    ['Mon - Fri 08:30-18:00;', '08-09T20:00', 'closed'],
    ['Mon - Fri 08:30-18:00;', '08-10T10:00', 'open'],
    ['Mon - Sat 08:00-22:00; Sun 08:00-13:00;', '08-09T10:00', 'open'],
    ['Mon - Sat 08:00-22:00; Sun 08:00-13:00;', '08-09T14:00', 'mayBeLocked'],
    ['Mon - Sun 00:00-23:59;', '08-09T03:00', 'open'],
    ['Mon - Fri 18:00-02:00; Sat - Sun Closed;', '08-10T01:00', 'mayBeLocked'],
    ['Mon - Sun 18:00-02:00;', '08-10T01:00', 'open'],
    ['Daily 9am-6pm; PH off', '08-09T10:00', 'closed'],
    ['Daily 9am-6pm; PH off', '08-10T10:00', 'open'],
    ['Mon-Fri 9am-6pm; Sun closed; PH 9am-12noon', '08-09T10:00', 'open'],
    ['Mon-Fri 9am-6pm; Sun closed; PH 9am-12noon', '08-09T13:00', 'closed'],
    ['Daily 9am-6pm; PH 9am-6pm; Remarks: Ask the guard', '08-09T10:00', 'mayBeLocked'],
  ])('around a public holiday, %j at %s is %s', (hours, when, expected) => {
    expect(availabilityOf({ hours, placement: '' }, Date.parse(`2027-${when}+08:00`))).toBe(expected);
  });

  test('a school may be locked inside its listed hours, and is closed outside them', () => {
    const school = { hours: 'Mon - Sun 07:00-17:00;', placement: SCHOOL };
    expect(availabilityOf(school, at('Sun 12:00'))).toBe('mayBeLocked');
    expect(availabilityOf(school, at('Sun 18:00'))).toBe('closed');
    expect(splitPlacement(SCHOOL)).toEqual({
      spot: 'Level 1 Canteen',
      accessNote: 'Available During School Operating Hours. Approach Security Officer.',
    });
  });

  test.each([
    ['Mon - Sun 00:00-23:59;', '', true],
    ['Mon - Sun 00:00-23:59;', SCHOOL, false],
    ['Mon - Sat 00:00-23:59;', '', false],
    ['24 hours, PH closed', '', false],
    ['Mon - Sun 00:00-23:59; Remarks: Sun: Depends on the tide;', '', false],
  ])('%j at %j is public all day and night: %s', (hours, placement, expected) => {
    expect(isAlwaysOpen(accessOf({ hours, placement }))).toBe(expected);
  });
});

describe('hours as people type them', () => {
  test.each([
    ['24 hours', 'Mon - Sun 00:00-23:59;'],
    ['Open 24/7', 'Mon - Sun 00:00-23:59;'],
    ['Daily 9am to 5.30pm', 'Mon - Sun 09:00-17:30;'],
    ['0900-1730', 'Mon - Sun 09:00-17:30;'],
    ['Weekdays 9 AM – 6 PM, weekends closed', 'Mon - Fri 09:00-18:00; Sat - Sun Closed;'],
    ['Monday to Friday: 9:00-24:00\nSaturday: 12am-12pm', 'Mon - Fri 09:00-23:59; Sat 00:00-12:00;'],
    ['Tues, Thurs & Sat 08:00-12:00', 'Tue 08:00-12:00; Thu 08:00-12:00; Sat 08:00-12:00;'],
    ['Mon 09:00-12:00, 14:00-18:00', 'Mon 09:00-18:00; Remarks: Mon: Closed from 12:00 PM to 2:00 PM;'],
    ['Mon - Sun 09:00-18:00; Sun Closed', 'Mon - Sat 09:00-18:00; Sun Closed;'],
    ['24 hours, Sat & Sun closed', 'Mon - Fri 00:00-23:59; Sat - Sun Closed;'],
    ['Mon-Fri 9am-6pm, Sun & PH closed', 'Mon - Fri 09:00-18:00; Sun Closed; PH Closed;'],
    ['Mo-Fr 08:00-17:00; PH off', 'Mon - Fri 08:00-17:00; PH Closed;'],
    ['Daily 9am-6pm except public holidays', 'Mon - Sun 09:00-18:00; PH Closed;'],
    ['Daily 9am-6pm (closed on Sundays and PH)', 'Mon - Sat 09:00-18:00; Sun Closed; PH Closed;'],
    ['6am to midnight', 'Mon - Sun 06:00-23:59;'],
    ['8am-12noon', 'Mon - Sun 08:00-12:00;'],
    ['Noon to 12 midnight', 'Mon - Sun 12:00-23:59;'],
    ['8:30-5pm', 'Mon - Sun 08:30-17:00;'],
  ])('%j means %j', (typed, registryForm) => {
    expect(parseHours(typed).days.some(Boolean)).toBe(true);
    expect(parseHours(typed)).toEqual(parseHours(registryForm));
  });

  test.each([
    '9-5',
    'Mon - Fri 9:00-5:00',
    '9am-5pm Mon-Fri',
    '9am-5pm Mon-Fri, Sat closed',
    '9am-5pm, Mon-Fri, Sat closed',
    'Closed Sun, Mon-Sat 9am-5pm',
    'Mon-Fri 9am-5pm; Sat; Sun 24 hours',
    'Mon 9:00-12:00, 2:00-5:00',
    'Daily 1:30-5pm',
    'Mon - Sun 00:00-00:00',
    'Mon - Sun 25:00-26:00',
    'Mon - Sun 09:00-18:00 except eve of public holidays',
    'Daily 9am-6pm except lunch',
    'Mon 09:00-18:00 closed 13:00-14:00',
  ])('%j could mislead, so it is unknown', (typed) => {
    expect(parseHours(typed).days).toEqual(DAYS.map(() => undefined));
  });
});

describe('properties', () => {
  const clock = (minute) => [Math.floor(minute / 60), minute % 60].map((n) => `0${n}`.slice(-2)).join(':');
  const minute = fc.integer({ min: 0, max: 1438 });

  test('any week in the registry form is open exactly in its minutes', () => {
    const day = fc.option(fc.uniqueArray(minute, { minLength: 2, maxLength: 2 }));
    const week = fc.array(day, { minLength: 7, maxLength: 7 });
    fc.assert(
      fc.property(week, fc.nat(7 * 1440 - 1), (days, moment) => {
        const hours = days
          .map((span, n) => `${DAYS[n]} ${span?.map(clock).join('-') ?? 'Closed'};`)
          .join(' ');
        const open = days.some(
          (span, n) =>
            span && (moment - n * 1440 - span[0] + 10080) % 10080 < (span[1] - span[0] + 1440) % 1440,
        );
        const found = availabilityOf({ hours, placement: '' }, singaporeInstant('2027-01-04', moment));
        expect(found).toBe(open ? 'open' : 'closed');
      }),
      { seed: 995, numRuns: 1000 },
    );
  });

  test('any text gives seven days of sound spans', () => {
    const word = fc.constantFrom(
      ...DAYS,
      '-',
      ';',
      ':',
      'Closed',
      'from',
      'to',
      'Remarks:',
      'Closes at',
      'PM',
    );
    const text = fc.array(fc.oneof(word, minute.map(clock), fc.string())).map((words) => words.join(' '));
    fc.assert(
      fc.property(text, (hours) => {
        const { days } = parseHours(hours);
        expect(days).toHaveLength(7);
        expect(days.flatMap((day) => day?.spans ?? []).every(({ from, to }) => from < to)).toBe(true);
      }),
      { seed: 995, numRuns: 1000 },
    );
  });
});
