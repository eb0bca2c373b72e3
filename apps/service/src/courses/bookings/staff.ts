import type { StaffBookingForm } from '@cpr/core/bookings/form';
import { DOORS_OPEN_HOURS } from '@cpr/core/bookings/rules';
import { HOUR } from '@cpr/core/time';
import { readSession } from '../sessions/queries';
import { lockSeats } from '../seats/seats';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import { cancelBookings } from './cancel';
import { newBooking, storeBookings } from './new-bookings';
import { readSeat, type Seat } from './queries';
import { refuse } from './refusals';
import type { BookingRow } from './schema';

/** For someone who rings up or walks in, so it is allowed after the start, and no limit but the seats applies. */
export async function bookForCaller(
  tx: Database,
  sessionId: string,
  form: StaffBookingForm,
  now: number,
): Promise<BookingRow> {
  await lockSeats(tx);
  const session = await readSession(tx, sessionId);
  if (!session) throw refuse('session-not-found');
  if (session.cancelledAt !== null) throw refuse('session-cancelled');
  if (session.seatsTaken >= session.capacity) throw refuse('session-full');

  const { fullName, mobile, email, ageBand } = form;
  const booking = newBooking(session, { fullName, mobile, email, ageBand }, now);
  await storeBookings(tx, [booking], now);
  return booking;
}

async function lockBooking(tx: Database, id: string): Promise<Seat> {
  await lockSeats(tx);
  const seat = await readSeat(tx, id);
  if (!seat) throw refuse('booking-not-found');
  return seat;
}

/** The centre can cancel at any time, which is why latecomers are told to contact it. */
export async function cancelForCaller(tx: Database, id: string, now: number): Promise<BookingRow> {
  const { booking, session } = await lockBooking(tx, id);
  if (booking.status === 'attended' || booking.status === 'noShow') {
    throw new Refusal(409, 'attendance-marked', 'Clear the attendance mark before cancelling this booking.');
  }
  const [cancelled] = await cancelBookings(
    tx,
    { column: 'id', id, by: 'staff', tell: now < session.endsAt },
    now,
  );
  return cancelled ?? booking;
}

/** `confirmed` clears a mark made by mistake. The seat stays taken whichever it is. */
export async function markAttendance(
  tx: Database,
  id: string,
  status: 'attended' | 'noShow' | 'confirmed',
  now: number,
): Promise<BookingRow> {
  const { booking, session } = await lockBooking(tx, id);
  if (booking.status === status) return booking;
  if (booking.status === 'cancelled' || session.cancelledAt !== null) {
    throw new Refusal(409, 'booking-cancelled', 'This booking or its session has been cancelled.');
  }
  if (status !== 'confirmed' && now < session.startsAt - DOORS_OPEN_HOURS * HOUR) {
    const detail = `Attendance can be marked from ${DOORS_OPEN_HOURS} hours before the session starts.`;
    throw new Refusal(409, 'too-early-to-mark', detail);
  }
  return tx
    .updateTable('bookings')
    .set({ status, remindAt: null, version: booking.version + 1 })
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirstOrThrow();
}
