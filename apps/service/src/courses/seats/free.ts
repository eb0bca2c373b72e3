import type { SeatLock } from './lock';
import { notify } from './notify';
import type { BookingRow } from './schema';
import { settleSeats } from './settle';

const NOTICE_OF = { learner: 'cancelled', staff: 'staffCancelled', session: 'sessionCancelled' } as const;

interface Cancellation {
  column: 'id' | 'sessionId';
  id: string;
  by: keyof typeof NOTICE_OF;
  tell: boolean;
}

/** Cancels those that are confirmed, and frees their seats. */
export async function cancelBookings(
  lock: SeatLock,
  { column, id, by, tell }: Cancellation,
): Promise<BookingRow[]> {
  const cancelled = await lock.tx
    .updateTable('bookings')
    .set((row) => ({ status: 'cancelled', cancelledBy: by, remindAt: null, version: row('version', '+', 1) }))
    .where(column, '=', id)
    .where('status', '=', 'confirmed')
    .returningAll()
    .execute();
  if (cancelled[0]) await settleSeats(lock, [cancelled[0].sessionId]);
  if (tell) await notify(lock, NOTICE_OF[by], cancelled);
  return cancelled;
}
