import { isSeated } from '@cpr/core/bookings/rules';
import type { Counts } from '@cpr/core/courses/totals';
import { singaporeClock } from '@cpr/core/time';
import { sumBy } from 'es-toolkit';
import type { BookingRow } from '../seats/schema';

export const yearOf = (instant: number) => Number(singaporeClock(instant).date.slice(0, 4));

/** What `people` bookings with this status add to the totals. Demand is unmet when a waiting list closes with them still on it. */
export function countsOf(
  { status, cancelledBy }: Pick<BookingRow, 'status' | 'cancelledBy'>,
  people = 1,
): Counts {
  const when = (holds: boolean) => (holds ? people : 0);
  return {
    booked: when(isSeated(status) || status === 'replaced'),
    attended: when(status === 'attended'),
    noShows: when(status === 'noShow' || status === 'replaced'),
    unmet: when(status === 'closed' && cancelledBy === null),
  };
}

export const addUp = (rows: Counts[]): Counts => ({
  booked: sumBy(rows, ({ booked }) => booked),
  attended: sumBy(rows, ({ attended }) => attended),
  noShows: sumBy(rows, ({ noShows }) => noShows),
  unmet: sumBy(rows, ({ unmet }) => unmet),
});

export const countsAnyone = ({ booked, unmet }: Counts) => booked + unmet > 0;
