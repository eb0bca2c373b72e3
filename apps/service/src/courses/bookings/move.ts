import type { SessionRow } from '../sessions/schema';
import type { Database } from '../../platform/db/database';
import { notify } from '../messages/notices';
import { reminderTime } from '../messages/reminders';
import type { BookingRow } from './schema';

/** Marks the bookings of a session that has moved, and tells each learner. */
export async function moveBookings(
  tx: Database,
  before: SessionRow,
  startsAt: number,
  now: number,
): Promise<BookingRow[]> {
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
  await notify(tx, 'moved', bookings, now);
  return bookings;
}
