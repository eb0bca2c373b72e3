import { activeIn } from './active';
import type { SeatLock } from './lock';
import { notify } from './notify';
import { readBookings, withOthers } from './queries';
import type { BookingRow } from './schema';
import { recount, settleSeats } from './settle';
import { updateBookings } from './update';

interface Cancellation {
  by: 'learner' | 'staff';
  tell: boolean;
}

/**
 * Cancels those that are confirmed, or takes them off the waiting list, with everyone whom they booked for.
 * Gives the bookings that changed, as they were.
 */
export async function cancelBookings(
  lock: SeatLock,
  ids: string[],
  { by, tell }: Cancellation,
): Promise<BookingRow[]> {
  const people = await readBookings(lock.tx, 'id', await withOthers(lock.tx, ids));
  const seated = people.filter(({ status }) => status === 'confirmed');
  const waiting = people.filter(({ status }) => status === 'waiting');
  const ending = { cancelledBy: by, remindAt: null, news: null };
  const cancelled = await updateBookings(lock, seated, { ...ending, status: 'cancelled' });
  const left = await updateBookings(lock, waiting, { ...ending, status: 'left' });
  if (tell && by === 'learner') await notify(lock, 'cancelled', cancelled);
  if (tell && by === 'staff') await notify(lock, 'staffCancelled', [...cancelled, ...left]);
  const changed = [...seated, ...waiting];
  await settleSeats(
    lock,
    changed.map(({ sessionId }) => sessionId),
  );
  return changed;
}

/** Tells those still waiting for a session that no seat came free. */
export async function closeWaitingList(lock: SeatLock, sessionId: string): Promise<void> {
  const waiting = await activeIn(lock.tx, sessionId).where('status', '=', 'waiting').execute();
  await notify(lock, 'listClosed', await updateBookings(lock, waiting, { status: 'closed' }));
  await recount(lock, [sessionId]);
}
