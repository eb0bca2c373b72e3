import { formatInstant, type DateStyle } from '@cpr/content/dates';
import { singaporeClock, singaporeInstant } from '@cpr/core/time';

/** In Singapore's time, whatever the browser's zone. */
export const when = (instant: number | string, style: DateStyle) => formatInstant(instant, style, 'en');

export const dateAndTime = (instant: number | string) => `${when(instant, 'date')}, ${when(instant, 'time')}`;

export const dayAndDate = (instant: number | string) =>
  `${when(instant, 'weekday')}, ${when(instant, 'date')}`;

export const timeSpan = ({ startsAt, endsAt }: { startsAt: string; endsAt: string }) =>
  `${when(startsAt, 'time')} to ${when(endsAt, 'time')}`;

/** `19:30` */
export const clockTime = (minutes: number) =>
  [Math.floor(minutes / 60), minutes % 60].map((part) => String(part).padStart(2, '0')).join(':');

/** An instant as date and time inputs hold it. */
export function toInputs(instant: string): { date: string; time: string } {
  const { date, minuteOfDay } = singaporeClock(Date.parse(instant));
  return { date, time: clockTime(minuteOfDay) };
}

/** Undefined while either input is incomplete. */
export function fromInputs(date: string, time: string): string | undefined {
  const [hours = NaN, minutes = NaN] = time.split(':').map(Number);
  const instant = singaporeInstant(date, hours * 60 + minutes);
  return Number.isNaN(instant) ? undefined : new Date(instant).toISOString();
}
