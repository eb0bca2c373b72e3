import type { StaffBookingForm } from '@cpr/core/bookings/form';
import { DOORS_OPEN_HOURS, obstacleToBooking, obstacleToWaiting } from '@cpr/core/bookings/rules';
import { HOUR } from '@cpr/core/time';
import { Refusal } from '../../platform/http/problem';
import { found, invalidField } from '../../staff/records';
import { refuse } from '../refusals';
import { amend, planAmendment, type Amendment } from '../seats/amend';
import { cancelBookings } from '../seats/free';
import type { SeatLock } from '../seats/lock';
import { isOnWaitingList, readBookings, readLine, readSeat, type Seat } from '../seats/queries';
import { activeIn } from '../seats/active';
import { repeatsSomeone } from '../seats/same-person';
import type { BookingRow } from '../seats/schema';
import { settleSeats } from '../seats/settle';
import { newParty, storeBookings } from '../seats/take';
import { updateBookings } from '../seats/update';
import { readSession, toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';

/** Gives away no-shows' seats until `seats` are free. If there are too few, it changes nothing and gives false. */
async function makeRoom(lock: SeatLock, session: SessionRow, seats: number): Promise<boolean> {
  const lacking = session.seatsTaken + seats - session.capacity;
  if (lacking <= 0) return true;
  const noShows = await activeIn(lock.tx, session.id)
    .where('status', '=', 'noShow')
    .orderBy('createdAt', 'desc')
    .limit(lacking)
    .execute();
  if (noShows.length < lacking) return false;
  await updateBookings(lock, noShows, { status: 'replaced' });
  return true;
}

/** For someone who rings up or walks in, so it is allowed after the start, and no limit but the seats applies. */
export async function bookForCaller(
  lock: SeatLock,
  sessionId: string,
  form: StaffBookingForm,
): Promise<BookingRow> {
  const { tx, now } = lock;
  const session = await readSession(tx, sessionId);
  if (!session) throw refuse('session-not-found');
  const { fullName, mobile, email, ageBand, others = [] } = form;
  const seats = 1 + others.length;
  const obstacle = obstacleToBooking(toSession(session), false, now, { byStaff: true, seats });
  if (obstacle && obstacle !== 'session-full') throw refuse(obstacle);

  const mustWait = !(await makeRoom(lock, session, seats));
  if (mustWait) {
    const refusal = form.orWait
      ? obstacleToWaiting(toSession(session), now, { seats, waiting: session.waiting })
      : 'session-full';
    if (refusal) throw refuse(refusal);
  }
  const inLine = mustWait && {
    status: 'waiting' as const,
    turn: (await readLine(tx, sessionId)).lastTurn + 1,
  };
  const party = newParty(session, { fullName, mobile, email, ageBand, others, ...inLine }, now);
  const withNumber = await activeIn(tx, sessionId).where('mobile', '=', mobile).execute();
  // Someone who waits may be given a seat, but not a second place in line.
  const rivals = withNumber.filter(({ status }) => mustWait || status !== 'waiting');
  if (repeatsSomeone(party, rivals)) throw refuse('same-person');
  await storeBookings(lock, party);
  return party[0];
}

async function existingSeat({ tx }: SeatLock, id: string): Promise<Seat> {
  const seat = await readSeat(tx, id);
  if (!seat) throw refuse('booking-not-found');
  return seat;
}

const readAgain = async ({ tx }: SeatLock, id: string) => found((await readBookings(tx, 'id', [id]))[0]);

/** The centre can cancel at any time, which is why latecomers are told to contact it. */
export async function cancelForCaller(lock: SeatLock, id: string): Promise<BookingRow> {
  const { booking, session } = await existingSeat(lock, id);
  if (['attended', 'noShow', 'replaced'].includes(booking.status)) {
    throw new Refusal(409, 'attendance-marked', 'Clear the attendance mark before cancelling this booking.');
  }
  await cancelBookings(lock, [id], { by: 'staff', tell: lock.now < session.endsAt });
  return readAgain(lock, id);
}

export async function correctForCaller(
  lock: SeatLock,
  id: string,
  correction: Amendment,
): Promise<BookingRow> {
  const seat = await existingSeat(lock, id);
  const { forgottenAt, partyId, deviceHash } = seat.booking;
  if (forgottenAt !== null) throw refuse('booking-not-found');
  if (correction.email === null && deviceHash)
    throw invalidField('email', 'A booking made in the app needs an address');
  // The number and the address of a party are those of the person who booked it.
  const allowed = partyId ? { fullName: correction.fullName, ageBand: correction.ageBand } : correction;
  await amend(lock, await planAmendment(lock, seat, allowed));
  return readAgain(lock, id);
}

/** `confirmed` clears a mark made by mistake. A no-show keeps the seat until someone who walks in needs it. */
export async function markAttendance(
  lock: SeatLock,
  id: string,
  status: 'attended' | 'noShow' | 'confirmed',
): Promise<BookingRow> {
  const { booking, session } = await existingSeat(lock, id);
  const wasReplaced = booking.status === 'replaced';
  if (booking.status === status || (wasReplaced && status === 'noShow')) return booking;
  if (booking.status === 'cancelled' || session.cancelledAt !== null) {
    throw new Refusal(409, 'booking-cancelled', 'This booking or its session has been cancelled.');
  }
  if (isOnWaitingList(booking))
    throw new Refusal(409, 'no-seat', 'They were on the waiting list, and have no seat. Book them first.');
  if (status !== 'confirmed' && lock.now < session.startsAt - DOORS_OPEN_HOURS * HOUR) {
    const detail = `Attendance can be marked from ${DOORS_OPEN_HOURS} hours before the session starts.`;
    throw new Refusal(409, 'too-early-to-mark', detail);
  }
  if (wasReplaced && !(await makeRoom(lock, session, 1))) {
    throw new Refusal(
      409,
      'session-full',
      'Their seat went to someone who walked in, and no other is free. Add a seat to the session first.',
    );
  }
  await updateBookings(lock, [booking], { status, remindAt: null });
  if (wasReplaced) await settleSeats(lock, [session.id]);
  return readAgain(lock, id);
}
