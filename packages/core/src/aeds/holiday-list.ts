import { z } from 'zod';
import { oneLine } from '../one-line';
import { singaporeClock } from '../time';
import type { Holiday } from './holidays';

/** A year has 11 holidays, but two may share a day. With fewer, such as one polling day, its list is incomplete. */
const FEWEST_IN_A_YEAR = 10;

export const holidaySchema = z.object({
  date: z.iso.date('Choose a date').regex(/^20/, 'Choose a date in this century'),
  name: z.string().overwrite(oneLine).min(1, 'Give it a name').max(80, 'Use 80 characters or fewer'),
});

export interface ListedHoliday extends Holiday {
  /** Only those that staff added can be removed. */
  source: 'release' | 'ministry' | 'staff';
}

/** The first year, from the present one on, whose holidays are not all there. */
export function firstYearUnknown(holidays: Holiday[], now: number): number {
  const countIn = (year: number) => holidays.filter(({ date }) => date.startsWith(`${year}-`)).length;
  let year = parseInt(singaporeClock(now).date, 10);
  while (countIn(year) >= FEWEST_IN_A_YEAR) year++;
  return year;
}
