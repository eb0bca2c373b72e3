export const MINUTES_PER_DAY = 24 * 60;

/** Minutes from the day's midnight. `to` is not included, and may lie in the next day. */
export interface Span {
  from: number;
  to: number;
}

export interface DayHours {
  /** None when closed all day. */
  spans: Span[];
  /** From this minute on, a remark that only a person can read may apply. */
  doubtfulFrom?: number;
}

export interface WeeklyHours {
  /** Monday first. A day that the text leaves out is unknown, not closed. */
  days: (DayHours | undefined)[];
  /** On public holidays, if the text says. */
  holiday?: DayHours;
  /** The remarks that the days do not express. */
  notes: string[];
}

const NOON = 12 * 60;
const DAWN = 6 * 60;
const EVERY_DAY = [0, 1, 2, 3, 4, 5, 6];
const DAY_NAMES = ['mon', 'tue', 'wed', 'thu', 'fri', 'sat', 'sun'];
/** While a text is being read, a public holiday counts as an eighth day. */
const HOLIDAY = 7;
const DAY_GROUPS: Record<string, number[]> = { weekday: [0, 1, 2, 3, 4], weekend: [5, 6], ph: [HOLIDAY] };

const DAY = '(mon|tue|wed|thu|fri|sat|sun)(?:s|r|rs|(?:|s|nes|rs|ur)days?)?\\b';
const TO = ' ?(?:-|to) ?';
// A bare "9-5" could be morning or evening, so a time has minutes or says am or pm.
const TIME = '(\\d{1,2}(?:[:.]?\\d\\d)? ?[ap]m|\\d{1,2}[:.]\\d\\d|\\d{4})';
const TOKEN = new RegExp(
  [
    `${DAY}(?:${TO}${DAY})?`,
    '(daily|every ?day|weekday|weekend|ph)s?',
    `${TIME}${TO}${TIME}`,
    '(?:open )?(24 ?(?:hours|hrs?|h|/ ?7))',
    '(closed)',
    '([;,])',
    '([^\\s:&.])',
  ].join('|'),
  'g',
);
const REMARK_DAY = /\b(mon|tue|wed|thu|fri|sat|sun): ?/i;
const CLOSES_AT = new RegExp(`^closes at ${TIME}$`);
/** "Call the guard after 5pm" leaves the time before in no doubt, as "Open only after 5pm" does not. */
const HINDERED_AFTER = new RegExp(
  `^(?!.*\\b(?:before|until|till)\\b)(?:please )?(?:call|ring|ask|closed|locked)\\b.*after ${TIME}$`,
);
/** "5:00", unlike "05:00" and "5am", may well mean the afternoon. */
const EITHER_HALF = /^[1-9][:.]\d\d$/;

/** Rewrites other ways to say a day, a time or "closed" in the words that the rules are read in. */
function inPlainWords(text: string): string {
  return text
    .toLowerCase()
    .replace(/\b(mo|tu|we|th|fr|sa|su)\b/g, (short) => DAY_NAMES.find((day) => day.startsWith(short)) ?? '')
    .replace(/\bpublic holidays?\b/g, 'ph')
    .replace(/\b(?:12(?:[:.]00)? ?)?(?:midnight|mn)\b/g, '12am')
    .replace(/\b(?:12(?:[:.]00)? ?)?(?:noon|nn)\b/g, '12pm')
    .replace(/\band\b/g, '&')
    .replace(/\boff\b/g, 'closed')
    .replace(/[,;]? ?\(?\b(?:closed on|except|excluding) ([a-z&, -]+)\)?(?=[;.]|$)/g, '; $1 closed');
}

function minuteOf(time: string): number {
  const [, hour = '', minute = '0', half] =
    /^(\d{1,2}?)[:.]?(\d\d)? ?([ap]m)?$/.exec(time.replace(/^(\d\d?)( ?[ap]m)/, '$1:00$2')) ?? [];
  if (Number(minute) > 59 || (half && Number(hour) > 12)) return NaN;
  const hours = half ? (Number(hour) % 12) + (half === 'pm' ? 12 : 0) : Number(hour);
  const total = hours * 60 + Number(minute);
  return total <= MINUTES_PER_DAY ? total : NaN;
}

function spanOf(start: string, end: string): Span | undefined {
  const from = minuteOf(start);
  // The registry writes midnight as 23:59.
  const to = minuteOf(end) === MINUTES_PER_DAY - 1 ? MINUTES_PER_DAY : minuteOf(end);
  // "00:00-00:00" means always to some and never to others.
  if (!(from < MINUTES_PER_DAY && to >= 0) || from === to) return undefined;
  // Neither "9:00-5:00" nor "1:30-5pm" may be called open at night.
  if (EITHER_HALF.test(end) && from < NOON + 60) return undefined;
  if (EITHER_HALF.test(start) && end.endsWith('pm') && from + NOON < to) return undefined;
  return { from, to: to < from ? to + MINUTES_PER_DAY : to };
}

function daysFrom(first: string, last = first): number[] {
  const start = DAY_NAMES.indexOf(first);
  const length = ((DAY_NAMES.indexOf(last) - start + 7) % 7) + 1;
  return EVERY_DAY.slice(0, length).map((offset) => (start + offset) % 7);
}

/** A later rule replaces an earlier one for the days that it names. One word not understood spoils the whole. */
function readRules(text: string): WeeklyHours['days'] | undefined {
  const days: WeeklyHours['days'] = EVERY_DAY.map(() => undefined);
  let named: number[] = [];
  let spans: Span[] | undefined;
  let timesCameFirst = false;
  let stopBefore: string | undefined;
  TOKEN.lastIndex = 0;
  for (let token = TOKEN.exec(text); token; token = TOKEN.exec(text)) {
    const [, firstDay, lastDay, group, start, end, allDay, closed, stop] = token;
    if (firstDay ?? group) {
      // As in "9am-5pm Mon-Fri, Sat closed", where Mon-Fri belongs to the times before it.
      if (spans && named.length === 0 && !stopBefore) return undefined;
      const more = firstDay ? daysFrom(firstDay, lastDay) : (DAY_GROUPS[group ?? ''] ?? EVERY_DAY);
      named = spans ? more : named.concat(more);
      spans = undefined;
    } else if (stop) {
      const endsRule = stop === ';' || timesCameFirst;
      if (endsRule && named.length > 0 && !spans) return undefined;
    } else {
      const span = allDay ? { from: 0, to: MINUTES_PER_DAY } : start && end ? spanOf(start, end) : undefined;
      // "Closed" beside times, as in "closed 13:00-14:00", is a break that these rules cannot hold.
      if (closed ? spans : !span || spans?.length === 0) return undefined;
      spans = span ? (spans ?? []).concat(span) : [];
      timesCameFirst ||= named.length === 0;
      for (const day of named.length > 0 ? named : EVERY_DAY) days[day] = { spans };
    }
    stopBefore = stop;
  }
  // Days with no times after them, as in "9am-5pm, Mon-Fri", must not leave the times on every day.
  return spans ? days : undefined;
}

function without(spans: Span[], pause: Span): Span[] {
  return spans
    .flatMap(({ from, to }) => [
      { from, to: Math.min(to, pause.from) },
      { from: Math.max(from, pause.to), to },
    ])
    .filter(({ from, to }) => from < to);
}

function closingAt(spans: Span[], time: string): Span[] | undefined {
  const last = spans[spans.length - 1];
  const minute = minuteOf(time);
  if (!last || Number.isNaN(minute) || EITHER_HALF.test(time)) return undefined;
  const isPastMidnight = minute < DAWN && (minute <= last.from || last.to >= MINUTES_PER_DAY);
  const to = minute + (isPastMidnight ? MINUTES_PER_DAY : 0);
  if (to > last.from) return [...spans.slice(0, -1), { from: last.from, to }];
  const shortened = without(spans, { from: to, to: Infinity });
  return shortened.length > 0 ? shortened : undefined;
}

/** The day's spans as a remark changes them, if the remark is of a kind that is understood. */
function applyRemark(spans: Span[], remark: string): Span[] | undefined {
  const closing = CLOSES_AT.exec(remark)?.[1];
  if (closing) return closingAt(spans, closing);
  const pauses = /^closed from /.test(remark) && readRules(remark.replace('closed from', ''))?.[0]?.spans;
  return pauses ? pauses.reduce(without, spans) : undefined;
}

function withDoubt(day: DayHours, remark: string): DayHours {
  const from = minuteOf(HINDERED_AFTER.exec(remark)?.[1] ?? '0:00') || 0;
  return { ...day, doubtfulFrom: Math.min(from, day.doubtfulFrom ?? Infinity) };
}

/** Reads the registry's hours, and those that people commonly type. What it cannot be sure of is unknown. */
export function parseHours(text: string): WeeklyHours {
  const [rules = '', ...tail] = text
    .replace(/\s+/g, ' ')
    .replace(/[–—]/g, '-')
    .split(/remarks?:/i);
  const days = readRules(inPlainWords(rules)) ?? EVERY_DAY.map(() => undefined);
  const notes: string[] = [];

  // The split alternates: a remark for every day, then each day's name and its remark.
  const parts = tail.join(' ').split(REMARK_DAY);
  for (let at = 0; at < parts.length; at += 2) {
    const remark = parts[at]?.replace(/^ |[ ,;]{1,3}$/g, '');
    if (!remark) continue;
    const dayName = parts[at - 1]?.toLowerCase();
    for (const weekday of dayName ? daysFrom(dayName) : days.keys()) {
      const day = days[weekday];
      const spans = day && applyRemark(day.spans, remark.toLowerCase());
      if (!spans && !notes.includes(remark)) notes.push(remark);
      days[weekday] = day && (spans ? { ...day, spans } : withDoubt(day, remark.toLowerCase()));
    }
  }
  return { days: days.slice(0, HOLIDAY), holiday: days[HOLIDAY], notes };
}
