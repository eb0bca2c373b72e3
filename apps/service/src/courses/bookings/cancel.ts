import { canCancel } from '@cpr/core/bookings/rules';
import type { Context } from '../../platform/context';
import { lockSeats, recountSeats } from '../seats/seats';
import type { Database } from '../../platform/db/database';
import { notify } from '../messages/notices';
import { readSeat, type Seat } from './queries';
import { refuse } from './refusals';
import type { BookingRow } from './schema';
import { stateOf } from './view';

const NOTICE_OF = { learner: 'cancelled', staff: 'staffCancelled', session: 'sessionCancelled' } as const;

interface Cancellation {
  column: 'id' | 'sessionId';
  id: string;
  by: keyof typeof NOTICE_OF;
  tell: boolean;
}

/** Cancels those that are confirmed, and frees their seats. The caller holds the seat lock. */
export async function cancelBookings(
  tx: Database,
  { column, id, by, tell }: Cancellation,
  now: number,
): Promise<BookingRow[]> {
  const cancelled = await tx
    .updateTable('bookings')
    .set((row) => ({ status: 'cancelled', cancelledBy: by, remindAt: null, version: row('version', '+', 1) }))
    .where(column, '=', id)
    .where('status', '=', 'confirmed')
    .returningAll()
    .execute();
  if (cancelled[0]) await recountSeats(tx, [cancelled[0].sessionId]);
  if (tell) await notify(tx, NOTICE_OF[by], cancelled, now);
  return cancelled;
}

/** For a learner who has shown that the booking is theirs. Cancelling twice is harmless. */
export function cancelOwnBooking({ db, now }: Context, id: string): Promise<Seat> {
  return db.transaction().execute(async (tx) => {
    await lockSeats(tx);
    const before = await readSeat(tx, id);
    if (before && canCancel(stateOf(before), now())) {
      await cancelBookings(tx, { column: 'id', id, by: 'learner', tell: true }, now());
    }
    const seat = await readSeat(tx, id);
    if (seat?.booking.forgottenAt !== null) throw refuse('booking-not-found');
    if (seat.booking.status !== 'cancelled') throw refuse('too-late-to-cancel');
    return seat;
  });
}
