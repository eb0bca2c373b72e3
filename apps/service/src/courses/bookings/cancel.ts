import { canCancel } from '@cpr/core/bookings/rules';
import type { Context } from '../../platform/context';
import { refuse } from '../refusals';
import { cancelBookings } from '../seats/free';
import { withSeats } from '../seats/lock';
import { readSeat, type Seat } from '../seats/queries';
import { stateOf } from './view';

/** For a learner who has shown that the booking is theirs. Cancelling twice is harmless. */
export function cancelOwnBooking(context: Context, id: string): Promise<Seat> {
  return withSeats(context, async (lock) => {
    const before = await readSeat(lock.tx, id);
    if (before && canCancel(stateOf(before), lock.now)) {
      await cancelBookings(lock, { column: 'id', id, by: 'learner', tell: true });
    }
    const seat = await readSeat(lock.tx, id);
    if (seat?.booking.forgottenAt !== null) throw refuse('booking-not-found');
    if (seat.booking.status !== 'cancelled') throw refuse('too-late-to-cancel');
    return seat;
  });
}
