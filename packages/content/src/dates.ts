import { SINGAPORE_ZONE } from '@cpr/core/time';

const styles = {
  /** 5 Jan 2027 */
  date: { day: 'numeric', month: 'short', year: 'numeric' },
  /** Tuesday, 5 January */
  day: { weekday: 'long', day: 'numeric', month: 'long' },
  /** Tuesday, 5 January 2027 */
  fullDate: { weekday: 'long', day: 'numeric', month: 'long', year: 'numeric' },
  /** January 2027 */
  month: { month: 'long', year: 'numeric' },
  /** 5 Jan */
  dayAndMonth: { day: 'numeric', month: 'short' },
  /** Tue */
  weekday: { weekday: 'short' },
  /** T */
  weekdayLetter: { weekday: 'narrow' },
  /** 7:00 pm */
  time: { hour: 'numeric', minute: '2-digit' },
  /** Tue, 5 Jan, 7:00 pm */
  dayAndTime: { weekday: 'short', day: 'numeric', month: 'short', hour: 'numeric', minute: '2-digit' },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

export type DateStyle = keyof typeof styles;

// Making a formatter costs far more than using one.
const formatters = new Map<string, Intl.DateTimeFormat>();

/** An instant in Singapore time, wherever the device or the server is. */
export function formatInstant(instant: number | string, style: DateStyle, language: string): string {
  const key = `${language} ${style}`;
  let formatter = formatters.get(key);
  if (!formatter) {
    formatter = new Intl.DateTimeFormat(`${language}-SG`, { ...styles[style], timeZone: SINGAPORE_ZONE });
    formatters.set(key, formatter);
  }
  return formatter.format(new Date(instant));
}
