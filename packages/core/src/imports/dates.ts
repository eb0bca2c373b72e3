import { DAY, HOUR, MINUTE, SECOND, singaporeClock, singaporeInstant } from '../time';
import { cellFault } from './cells';

/** A date, a time of day, or both, as one cell gives them. */
export interface Moment {
  /** `2027-03-06` */
  date?: string;
  /** Milliseconds after midnight in Singapore. A time given in another zone may fall outside the day. */
  time?: number;
}

const MONTHS = 'January February March April May June July August September October November December'.split(' '); // prettier-ignore
const WEEKDAYS = ['mon', 'tue', 'wed', 'thu', 'fri', 'sat', 'sun'];
const WEEKDAY = /\(?\b(mon|tue|wed|thu|fri|sat|sun)[a-z]*\b[.)]?,?/;

const YEAR = String.raw`(?<year>\d{4}|\d\d(?![:.]\d))(?!\d)`;
const DAY_OF_MONTH = String.raw`(?<day>\d\d?)(?:st|nd|rd|th)?`;
const DAY_FIRST = new RegExp(String.raw`^(?<day>\d\d?)[-/.](?<month>\d\d?)[-/.]${YEAR}`);
const DATE_FORMS = [
  /^(?<year>\d{4})[-/.年](?<month>\d\d?)[-/.月](?<day>\d\d?)日?/,
  /^(?<year>\d{4})(?<month>\d\d)(?<day>\d\d)/,
  DAY_FIRST,
  new RegExp(String.raw`^${DAY_OF_MONTH}[-/ ]?(?<month>[a-z]{3,})[-/., ]*${YEAR}`),
  new RegExp(String.raw`^(?<month>[a-z]{3,})\.? ${DAY_OF_MONTH},? ${YEAR}`),
];
const TIME =
  /^(?<hour>\d\d?)(?:[:.h]?(?<minute>\d\d)(?::?(?<second>\d\d(?:\.\d+)?))?)? ?(?:(?<half>[ap])\.?m\.?|h|hrs?)? ?(?<zone>sgt|z|utc|gmt|(?:utc|gmt)?(?<sign>[+-])(?<zoneHours>\d\d?):?(?<zoneMinutes>\d\d)?)?$/;

/** A spreadsheet's own number for a date or time, which shows when a cell has lost its format. */
const SERIAL = /^(\d{5}([.,]\d+)?|0[.,]\d+)$/;
const SERIAL_ZERO = Date.UTC(1899, 11, 30);
const LONGEST_TEXT = 80;

function readTime(text: string): number | undefined {
  const { hour, minute, second = '0', half, zone = 'sgt', ...offset } = TIME.exec(text)?.groups ?? {};
  // A bare "7" could be either half of the day.
  if (!hour || (!minute && !half)) return undefined;
  if (Number(hour) > (half ? 12 : 23) || Number(minute) > 59 || Number(second) >= 60) return undefined;
  const hours = half ? (Number(hour) % 12) + (half === 'p' ? 12 : 0) : Number(hour);
  const ahead = Number(offset.zoneHours ?? 0) * HOUR + Number(offset.zoneMinutes ?? 0) * MINUTE;
  const toSingapore = zone === 'sgt' ? 0 : 8 * HOUR - (offset.sign === '-' ? -ahead : ahead);
  return hours * HOUR + Number(minute ?? 0) * MINUTE + Math.round(Number(second) * SECOND) + toSingapore;
}

function readDate({ year = '', month = '', day = '' }: Partial<Record<string, string>>): string | undefined {
  const number = Number(month) || MONTHS.findIndex((name) => name.toLowerCase().startsWith(month)) + 1;
  const date = `${year.padStart(4, '20')}-${String(number).padStart(2, '0')}-${day.padStart(2, '0')}`;
  const instant = singaporeInstant(date);
  return /^2/.test(date) && instant && singaporeClock(instant).date === date ? date : undefined;
}

function readSerial(text: string): Moment {
  const sinceZero = Math.round((Number(text.replace(',', '.')) * DAY) / MINUTE) * MINUTE;
  const time = sinceZero % DAY;
  if (sinceZero < DAY) return { time };
  return { date: new Date(SERIAL_ZERO + sinceZero).toISOString().slice(0, 10), time: time || undefined };
}

const plain = (typed: string) =>
  typed.slice(0, LONGEST_TEXT).normalize('NFKC').toLowerCase().replace(/\s+/g, ' ');

function numbersOf(typed: string) {
  const { day, month } = DAY_FIRST.exec(plain(typed).replace(WEEKDAY, '').trim())?.groups ?? {};
  return { day: Number(day), month: Number(month) };
}

/** Whether it can only be read with the month first, as 3/25/2027 can. */
export function isMonthFirst(typed = ''): boolean {
  const { day, month } = numbersOf(typed);
  return month > 12 && day <= 12;
}

/** Whether it is another date when read with the month first. */
export function readsBothWays(typed = ''): boolean {
  const { day, month } = numbersOf(typed);
  return day <= 12 && month <= 12 && day !== month;
}

/** Dates are day first, and a time with no zone is Singapore's. */
export function readMoment(heading: string, typed?: string): Moment {
  if (!typed) return {};
  const whole = plain(typed);
  if (SERIAL.test(whole)) return readSerial(whole);
  const text = whole.replace(WEEKDAY, '').trim();
  const match = DATE_FORMS.find((form) => form.test(text))?.exec(text);
  const date = match?.groups && readDate(match.groups);
  if (match && !date) {
    const order = isMonthFirst(typed) ? '. Put the day first, as in 25/03/2027' : '';
    throw cellFault(heading, typed, `is not a date${order}`);
  }
  const weekday = WEEKDAY.exec(whole)?.[1];
  if (date && weekday && WEEKDAYS[singaporeClock(singaporeInstant(date)).weekday] !== weekday) {
    throw cellFault(heading, typed, 'names the wrong day of the week');
  }

  const rest = text.slice(match?.[0].length).replace(/^[ ,t]*(at )?/, '');
  if (date && !rest) return { date };
  const time = readTime(rest.replace(/^(12 ?)?noon$/, '12pm'));
  if (time === undefined)
    throw cellFault(heading, typed, 'is not a date or time such as 6 Mar 2027 or 19:00');
  return { date, time };
}

/** Splits "19:00 to 21:00" or "7-9pm" into its two times. */
export function splitTimeSpan(typed: string): [start: string, end: string] {
  const [start = '', end = ''] = plain(typed).split(/ ?(?:[-–—]|to) ?/);
  const half = /[ap]\.?m\.?$/.exec(end)?.[0];
  const withHalf = half ? readTime(start + half) : undefined;
  if (withHalf === undefined) return [start, end];
  return [start + (withHalf < (readTime(end) ?? 0) ? half : 'am'), end];
}

/** `6 Mar 2027` and `19:00`. With the month in letters, no spreadsheet can turn the date round. */
export function writeMoment(instant: number): { date: string; time: string } {
  const { date, minuteOfDay } = singaporeClock(instant);
  const [year, month = 0, day] = date.split('-').map(Number);
  return {
    date: `${day} ${MONTHS[month - 1]?.slice(0, 3)} ${year}`,
    time: new Date(minuteOfDay * MINUTE).toISOString().slice(11, 16),
  };
}
