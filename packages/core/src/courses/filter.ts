import { metresBetween, type Point } from '../geo';
import { DAY, singaporeClock, singaporeInstant } from '../time';
import { seatsLeft, type Session } from './session';

export const NEAR_KM = 5;
/** How many venues to offer when none is near. */
const NEAREST_VENUES = 3;

/** Dates in Singapore, such as `2027-01-05`. Both ends are included. */
export interface DateRange {
  from: string;
  to: string;
}

export interface SessionFilter {
  area?: string;
  language?: string;
  dates?: DateRange;
  near?: Point;
}

/** A session with what listing it needs, worked out once for all filters. */
export interface Listed {
  session: Session;
  start: number;
  date: string;
  /** From `near`, in a straight line. */
  metres?: number;
}

/** Those that are not cancelled, soonest first. */
export function listSessions(sessions: Session[]): Listed[] {
  return sessions
    .filter(({ status }) => status !== 'cancelled')
    .map((session) => {
      const start = Date.parse(session.startsAt);
      return { session, start, date: singaporeClock(start).date };
    })
    .sort((a, b) => a.start - b.start);
}

/** `far`: nothing that matches is near, so these are at the nearest venues instead. */
export function filterSessions(listed: Listed[], { area, language, dates, near }: SessionFilter) {
  const matching = listed.filter(
    ({ session, date }) =>
      (!area || session.area === area) &&
      (!language || session.language === language) &&
      (!dates || (date >= dates.from && date <= dates.to)),
  );
  if (!near) return { found: matching, far: false };

  const measured = matching.map((item) => ({ ...item, metres: metresBetween(near, item.session) }));
  const nearest = [...new Set(measured.map(({ metres }) => metres))]
    .sort((a, b) => a - b)
    .slice(0, NEAREST_VENUES);
  const far = nearest.length > 0 && nearest.every((metres) => metres > NEAR_KM * 1000);
  const reach = far ? Math.max(...nearest) : NEAR_KM * 1000;
  return { found: measured.filter(({ metres }) => metres <= reach), far };
}

export function addDays(date: string, days: number): string {
  return singaporeClock(singaporeInstant(date) + days * DAY).date;
}

export function usualRanges(now: number) {
  const { date, weekday } = singaporeClock(now);
  return {
    weekend: { from: addDays(date, Math.max(0, 5 - weekday)), to: addDays(date, 6 - weekday) },
    week: { from: date, to: addDays(date, 6) },
  } satisfies Record<string, DateRange>;
}

/** A tap on a calendar picks one day, and a second tap stretches it to a range, whichever way. */
export function rangeAfterTap(range: DateRange | undefined, date: string): DateRange {
  if (!range || range.from !== range.to) return { from: date, to: date };
  return date < range.from ? { from: date, to: range.to } : { from: range.from, to: date };
}

/** The weeks of a month (`2027-01`), Monday to Sunday, with their days in the months on either side. */
export function weeksOfMonth(month: string): string[][] {
  const first = `${month}-01`;
  const start = addDays(first, -singaporeClock(singaporeInstant(first)).weekday);
  return Array.from({ length: 6 }, (_, week) =>
    Array.from({ length: 7 }, (_, day) => addDays(start, week * 7 + day)),
  ).filter((week) => week.some((date) => date.startsWith(month)));
}

const ALTERNATIVES = 3;

/** For someone who finds a class full: the nearest others with room, those in its language first. */
export function nearestWithRoom(sessions: Session[], full: Session, seats: number, now: number): Session[] {
  return sessions
    .filter((other) => other.id !== full.id && other.status === 'open' && seatsLeft(other) >= seats)
    .filter(({ startsAt }) => Date.parse(startsAt) > now)
    .map((session) => ({
      session,
      metres: metresBetween(full, session),
      isOther: session.language !== full.language,
    }))
    .sort(
      (a, b) =>
        Number(a.isOther) - Number(b.isOther) ||
        a.metres - b.metres ||
        Date.parse(a.session.startsAt) - Date.parse(b.session.startsAt),
    )
    .slice(0, ALTERNATIVES)
    .map(({ session }) => session);
}
