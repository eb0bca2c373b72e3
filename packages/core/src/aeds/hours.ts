import { DAY, singaporeClock, singaporeInstant, type SingaporeClock } from '../time';
import { knownHolidays, type Holidays } from './holidays';
import { MINUTES_PER_DAY, parseHours, type DayHours, type WeeklyHours } from './parse-hours';

export type Availability = 'open' | 'mayBeLocked' | 'closed' | 'unknown';

/** All that decides whether an AED can be reached. */
export interface Access {
  hours: WeeklyHours;
  /** Reachable only while a school is open, whatever its listed hours say. */
  restricted: boolean;
  holidays: Holidays;
}

interface AccessText {
  hours: string;
  placement: string;
}

const SUNDAY = 6;
const BUNDLED_HOLIDAYS = knownHolidays();
const ACCESS_NOTE = /\(?\s*(available (?:only )?during [^()]*hours[^()]*)[).]*/i;

/** Splits "Level 1 Canteen (Available During School Operating Hours.)" into where and when. */
export function splitPlacement(placement: string): { spot: string; accessNote?: string } {
  const accessNote = ACCESS_NOTE.exec(placement)?.[1]?.trim();
  return accessNote ? { spot: placement.replace(ACCESS_NOTE, '').trim(), accessNote } : { spot: placement };
}

/** Where the access note begins, or the placement's length if it has none. */
export function accessNoteStart(placement: string): number {
  return ACCESS_NOTE.exec(placement)?.index ?? placement.length;
}

export function accessOf({ hours, placement }: AccessText, holidays = BUNDLED_HOLIDAYS): Access {
  return { hours: parseHours(hours), restricted: ACCESS_NOTE.test(placement), holidays };
}

function availabilityIn(day: DayHours | undefined, minute: number): 'open' | 'mayBeLocked' | undefined {
  if (!day?.spans.some(({ from, to }) => minute >= from && minute < to)) return undefined;
  return minute >= (day.doubtfulFrom ?? Infinity) ? 'mayBeLocked' : 'open';
}

/** Yesterday's hours may run past midnight. */
function availabilityBy(today: DayHours | undefined, yesterday: DayHours | undefined, minute: number) {
  return (
    availabilityIn(today, minute) ??
    availabilityIn(yesterday, minute + MINUTES_PER_DAY) ??
    (today ? 'closed' : 'unknown')
  );
}

const dayBefore = (date: string) => singaporeClock(singaporeInstant(date) - DAY).date;

/** A clock without a date stands for an ordinary day. */
export function availabilityAt(
  { hours: { days, holiday }, restricted, holidays }: Access,
  { date, weekday, minuteOfDay }: Omit<SingaporeClock, 'date'> & { date?: string },
): Availability {
  const isHoliday = date !== undefined && holidays.has(date);
  const wasHoliday = date !== undefined && holidays.has(dayBefore(date));
  const today = (isHoliday ? holiday : undefined) ?? days[weekday];
  const yesterday = (wasHoliday ? holiday : undefined) ?? days[(weekday + 6) % 7];
  const listed = availabilityBy(today, yesterday, minuteOfDay);
  if (listed !== 'open') return listed;
  if (restricted) return 'mayBeLocked';
  if (holiday || !(isHoliday || wasHoliday)) return 'open';

  // The hours do not mention holidays, so a holiday counts as open only when Sunday would be open too.
  const asIfSunday = isHoliday
    ? availabilityBy(days[SUNDAY], days[SUNDAY - 1], minuteOfDay)
    : availabilityBy(today, days[SUNDAY], minuteOfDay);
  return asIfSunday === 'open' ? 'open' : 'mayBeLocked';
}

export function availabilityOf(aed: AccessText, now: number, holidays?: Holidays): Availability {
  return availabilityAt(accessOf(aed, holidays), singaporeClock(now));
}

export function isAlwaysOpen({ hours: { days, holiday }, restricted }: Access): boolean {
  const isOpenAllDay = (day?: DayHours) =>
    day?.doubtfulFrom === undefined && day?.spans.some(({ from, to }) => from === 0 && to >= MINUTES_PER_DAY);
  return !restricted && days.every(isOpenAllDay) && (!holiday || Boolean(isOpenAllDay(holiday)));
}
