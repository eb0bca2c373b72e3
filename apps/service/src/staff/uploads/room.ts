import type { Context } from '../../platform/context';
import { isPostgres } from '../../platform/db/database';
import { fitsInPostgres, freeBytesIn, roomInSqlite } from '../../platform/db/disk-space';
import { Refusal } from '../../platform/http/problem';

/** The files that staff send leave this much for bookings, sign-ins and erasures. */
const RESERVED_BYTES = 64_000_000;
/** Smaller files skip the check on PostgreSQL, where it means a trial write of `RESERVED_BYTES`. */
const SMALL_BYTES = 1_000_000;

const noRoom = new Refusal(
  503,
  'storage-full',
  'There is no room for this file. Try a smaller one, or ask whoever runs this service to free some space.',
);

export async function requireRoomIn(folder: string, bytes: number): Promise<void> {
  if (bytes + RESERVED_BYTES > (await freeBytesIn(folder))) throw noRoom;
}

export async function requireRoomInDatabase(context: Context, bytes: number): Promise<void> {
  const fits = isPostgres(context.db)
    ? bytes < SMALL_BYTES || (await fitsInPostgres(context.db, bytes + RESERVED_BYTES))
    : bytes + RESERVED_BYTES <= (await roomInSqlite(context));
  if (!fits) throw noRoom;
}
