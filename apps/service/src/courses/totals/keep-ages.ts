import { groupBy } from 'es-toolkit';
import type { SeatLock } from '../seats/lock';
import { addUp, countsAnyone, countsOf, yearOf } from './counts';

/** Call just before these people are forgotten. A booking keeps its outcome and its class, but not their age. */
export async function keepAgeTotals({ tx }: SeatLock, ids: string[]): Promise<void> {
  const facts = ['startsAt', 'ageBand', 'status', 'cancelledBy'] as const;
  const tallies = await tx
    .selectFrom('bookings')
    .innerJoin('sessions', 'sessions.id', 'bookings.sessionId')
    .select(({ fn }) => [...facts, fn.countAll<number>().as('people')])
    .where('bookings.id', 'in', ids)
    .where('sample', '=', 0)
    .where('cancelledAt', 'is', null)
    .groupBy(facts)
    .execute();
  const counted = tallies.flatMap(({ startsAt, ageBand, people, ...outcome }) => {
    const counts = countsOf(outcome, people);
    return ageBand && countsAnyone(counts) ? { year: yearOf(startsAt), ageBand, ...counts } : [];
  });
  const groups = Object.values(groupBy(counted, ({ year, ageBand }) => `${year} ${ageBand}`));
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
