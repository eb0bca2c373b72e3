import type { StaffBookingForm } from '@cpr/core/bookings/form';
import { DOORS_OPEN_HOURS, obstacleToBooking } from '@cpr/core/bookings/rules';
import { HOUR } from '@cpr/core/time';
import { readSession, toSession } from '../sessions/queries';
import type { SeatLock } from '../seats/lock';
import { Refusal } from '../../platform/http/problem';
import { cancelBookings } from '../seats/free';
import { newBooking, storeBookings } from '../seats/take';
import { readSeat, type Seat } from '../seats/queries';
import { refuse } from '../refusals';
import type { BookingRow } from '../seats/schema';

/** For someone who rings up or walks in, so it is allowed after the start, and no limit but the seats applies. */
export async function bookForCaller(
  lock: SeatLock,
  sessionId: string,
  form: StaffBookingForm,
): Promise<BookingRow> {
  const { tx, now } = lock;
  const session = await readSession(tx, sessionId);
  if (!session) throw refuse('session-not-found');
  const obstacle = obstacleToBooking(toSession(session), false, now, { byStaff: true });
  if (obstacle) throw refuse(obstacle);

  const { fullName, mobile, email, ageBand } = form;
  const booking = newBooking(session, { fullName, mobile, email, ageBand }, now);
  await storeBookings(lock, [booking]);
  return booking;
}

async function existingSeat({ tx }: SeatLock, id: string): Promise<Seat> {
  const seat = await readSeat(tx, id);
  if (!seat) throw refuse('booking-not-found');
  return seat;
}

/** The centre can cancel at any time, which is why latecomers are told to contact it. */
export async function cancelForCaller(lock: SeatLock, id: string): Promise<BookingRow> {
  const { booking, session } = await existingSeat(lock, id);
  if (booking.status === 'attended' || booking.status === 'noShow') {
    throw new Refusal(409, 'attendance-marked', 'Clear the attendance mark before cancelling this booking.');
  }
  const [cancelled] = await cancelBookings(lock, {
    column: 'id',
    id,
    by: 'staff',
    tell: lock.now < session.endsAt,
  });
  return cancelled ?? booking;
}

/** `confirmed` clears a mark made by mistake. The seat stays taken whichever it is. */
export async function markAttendance(
  lock: SeatLock,
  id: string,
  status: 'attended' | 'noShow' | 'confirmed',
): Promise<BookingRow> {
  const { booking, session } = await existingSeat(lock, id);
  if (booking.status === status) return booking;
  if (booking.status === 'cancelled' || session.cancelledAt !== null) {
    throw new Refusal(409, 'booking-cancelled', 'This booking or its session has been cancelled.');
  }
  if (status !== 'confirmed' && lock.now < session.startsAt - DOORS_OPEN_HOURS * HOUR) {
    const detail = `Attendance can be marked from ${DOORS_OPEN_HOURS} hours before the session starts.`;
    throw new Refusal(409, 'too-early-to-mark', detail);
  }
  return lock.tx
    .updateTable('bookings')
    .set({ status, remindAt: null, version: booking.version + 1 })
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirstOrThrow();
}
