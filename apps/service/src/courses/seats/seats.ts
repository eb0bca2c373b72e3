import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';

export const SESSIONS_REVISION = 'sessions';

/**
 * The first write of every transaction that changes sessions or bookings. All update this one row, so on
 * either database they take turns across processes, and what they then read stays true until they commit.
 */
export function lockSeats(tx: Database): Promise<void> {
  return bumpRevision(tx, SESSIONS_REVISION);
}

/** Call after adding or cancelling bookings. Counting, not adding, leaves no way for the two to drift apart. */
export async function recountSeats(tx: Database, sessionIds: string[]): Promise<void> {
  await tx
    .updateTable('sessions')
    .set((row) => ({
      seatsTaken: row
        .selectFrom('bookings')
        .select(({ fn }) => fn.countAll<number>().as('live'))
        .whereRef('bookings.sessionId', '=', 'sessions.id')
        .where('bookings.status', '!=', 'cancelled'),
    }))
    .where('id', 'in', [...new Set(sessionIds)])
    .execute();
}
