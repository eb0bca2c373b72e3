import { SEATED_STATUSES } from '@cpr/core/bookings/rules';
import { uniq } from 'es-toolkit';
import type { SeatLock } from './lock';

/**
 * Every seat that is taken, freed or added passes through here.
 * Seats are counted, not added up, which leaves no way for the count and the bookings to drift apart.
 */
export async function settleSeats(lock: SeatLock, sessionIds: string[]): Promise<void> {
  if (sessionIds.length === 0) return;
  lock.markListChanged();
  await lock.tx
    .updateTable('sessions')
    .set((row) => ({
      seatsTaken: row
        .selectFrom('bookings')
        .select(({ fn }) => fn.countAll<number>().as('seated'))
        .whereRef('bookings.sessionId', '=', 'sessions.id')
        .where('bookings.status', 'in', SEATED_STATUSES),
    }))
    .where('id', 'in', uniq(sessionIds))
    .execute();
}
