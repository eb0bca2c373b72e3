import type { Correction } from '@cpr/core/bookings/form';
import { canCancel, canChange } from '@cpr/core/bookings/rules';
import { SECOND } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { countUses } from '../../platform/db/rate-limits';
import { readHeldNetworks } from '../bursts/find';
import { refuse } from '../refusals';
import { amend, changesAddress, peopleAfter, planAmendment, type AmendmentPlan } from '../seats/amend';
import { cancelBookings } from '../seats/free';
import { withSeats, type SeatLock } from '../seats/lock';
import { idsOf, isOnWaitingList, readSeat, type Seat } from '../seats/queries';
import { bookingFrom, confirmationTo, hashNetwork, isOverSeatLimit, readUpcoming } from './limits';
import { stateOf } from './view';

// These are for a learner who has shown that the booking is theirs.

async function ownSeat({ tx }: SeatLock, id: string): Promise<Seat> {
  const seat = await readSeat(tx, id);
  if (seat?.booking.forgottenAt !== null) throw refuse('booking-not-found');
  return seat;
}

/** Cancelling twice is harmless. */
export function cancelOwnBooking(context: Context, id: string): Promise<void> {
  return withSeats(context, async (lock) => {
    const seat = await ownSeat(lock, id);
    if (isOnWaitingList(seat.booking)) throw refuse('booking-not-found');
    if (seat.booking.status === 'cancelled') return;
    if (!canCancel(stateOf(seat), lock.now)) throw refuse('too-late-to-cancel');
    await cancelBookings(lock, [id], { by: 'learner', tell: true });
  });
}

/** Refuses if the party has just been given a seat, so that it does not lose the seat by accident. */
export function leaveWaitingList(context: Context, id: string): Promise<void> {
  return withSeats(context, async (lock) => {
    if (!isOnWaitingList((await ownSeat(lock, id)).booking)) throw refuse('already-booked');
    await cancelBookings(lock, [id], { by: 'learner', tell: true });
  });
}

/** The limits on booking hold for growing a booking too. */
async function refuseIfOverLimit(
  { tx, now }: SeatLock,
  context: Context,
  plan: AmendmentPlan,
  clientAddress: string,
) {
  const heldUntil = (await readHeldNetworks(tx, now)).get(hashNetwork(clientAddress));
  if (heldUntil && plan.added.length > 0) throw refuse('network-held', Math.ceil((heldUntil - now) / SECOND));
  const overrun = await countUses(tx, [bookingFrom(clientAddress, context.settings)], now);
  if (overrun) throw refuse('too-many-requests', overrun.retryAfterSeconds);

  const mobile = plan.kept[0].mobile ?? '';
  if (mobile === plan.booking.mobile && plan.added.length <= plan.dropped.length) return;
  const upcoming = await readUpcoming(
    tx,
    { devices: [plan.booking.deviceHash ?? ''], numbers: [mobile] },
    now,
    context.demo,
  );
  const elsewhere = upcoming.filter(({ id }) => !idsOf(plan.before).includes(id));
  if (isOverSeatLimit(elsewhere, mobile, peopleAfter(plan).length)) throw refuse('too-many-seats');
}

export function correctOwnBooking(
  context: Context,
  id: string,
  correction: Correction,
  clientAddress: string,
): Promise<void> {
  return withSeats(context, async (lock) => {
    const seat = await ownSeat(lock, id);
    const state = stateOf(seat);
    if (!canChange(state, lock.now)) throw refuse('too-late-to-change');
    const plan = await planAmendment(lock, seat, correction);
    if (plan.dropped.some(({ status }) => status !== state.status)) throw refuse('too-late-to-change');
    // One person may come in place of another until the start, since that leaves no seat empty.
    const freesSeats = state.status === 'confirmed' && plan.dropped.length > plan.added.length;
    if (freesSeats && !canCancel(state, lock.now)) throw refuse('too-late-to-cancel');
    if (seat.session.accessKey === null) await refuseIfOverLimit(lock, context, plan, clientAddress);

    const mailUses = changesAddress(plan) ? [confirmationTo(plan.kept[0].email ?? '')] : [];
    await amend(lock, plan, { mailWithheld: Boolean(await countUses(lock.tx, mailUses, lock.now)) });
  });
}
