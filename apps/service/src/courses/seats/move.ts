import type { SessionRow } from '../sessions/schema';
import type { SeatLock } from './lock';
import { notify, reminderTime } from './notify';
import type { BookingRow } from './schema';

/** Marks the bookings of a session that has moved, and tells each learner. */
export async function moveBookings(
  lock: SeatLock,
  before: SessionRow,
  startsAt: number,
): Promise<BookingRow[]> {
  const { tx, now } = lock;
  const bookings = await tx
    .updateTable('bookings')
    .set((row) => ({
      movedAt: now,
      movedFromStartsAt: before.startsAt,
      movedFromVenueName: before.venueName,
      remindAt: reminderTime(startsAt, now),
      version: row('version', '+', 1),
    }))
    .where('sessionId', '=', before.id)
    .where('status', '=', 'confirmed')
    .returningAll()
    .execute();
  await notify(lock, 'moved', bookings);
  return bookings;
}
