import { groupBy } from 'es-toolkit';
import type { SeatLock } from '../seats/lock';
import { findSeats } from '../seats/queries';
import { addUp, countsAnyone, countsOf, yearOf } from './counts';

/** Call just before these people are forgotten. A booking keeps its outcome and its class, but not their age. */
export async function keepAgeTotals({ tx }: SeatLock, ids: string[]): Promise<void> {
  const people = (await findSeats(tx, 'id', ids)).flatMap(({ booking, session }) => {
    const { ageBand } = booking;
    const counts = countsOf(booking);
    const isCounted = ageBand && countsAnyone(counts) && !session.sample && session.cancelledAt === null;
    return isCounted ? { year: yearOf(session.startsAt), ageBand, ...counts } : [];
  });
  const groups = Object.values(groupBy(people, ({ year, ageBand }) => `${year} ${ageBand}`));
  const rows = groups.flatMap((group) => (group[0] ? { ...group[0], ...addUp(group) } : []));
  if (rows.length === 0) return;
  await tx
    .insertInto('ageTotals')
    .values(rows)
    .onConflict((conflict) =>
      conflict.columns(['year', 'ageBand']).doUpdateSet((row) => ({
        booked: row('ageTotals.booked', '+', row.ref('excluded.booked')),
        attended: row('ageTotals.attended', '+', row.ref('excluded.attended')),
        noShows: row('ageTotals.noShows', '+', row.ref('excluded.noShows')),
        unmet: row('ageTotals.unmet', '+', row.ref('excluded.unmet')),
      })),
    )
    .execute();
}
