import { chunk } from 'es-toolkit';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import type { SeatLock } from './lock';
import { idsOf } from './queries';
import type { BookingRow } from './schema';

/** Makes the same change to each booking, raises their versions, and gives them as they then are. */
export async function updateBookings(
  { tx }: SeatLock,
  bookings: { id: string }[],
  change: Partial<BookingRow>,
): Promise<BookingRow[]> {
  const updated: BookingRow[] = [];
  for (const some of chunk(bookings, ROWS_PER_STATEMENT)) {
    const rows = await tx
      .updateTable('bookings')
      .set((row) => ({ ...change, version: row('version', '+', 1) }))
      .where('id', 'in', idsOf(some))
      .returningAll()
      .execute();
    updated.push(...rows);
  }
  return updated;
}

/** For people who drop out of a party. Nothing is kept of them, so adding and dropping cannot pile up rows. */
export async function deleteBookings({ tx }: SeatLock, people: BookingRow[]): Promise<void> {
  if (people.length > 0) await tx.deleteFrom('bookings').where('id', 'in', idsOf(people)).execute();
}
