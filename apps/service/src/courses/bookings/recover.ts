import { sql } from 'kysely';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { countUses, findOverrun } from '../../platform/db/rate-limits';
import { refuse } from '../refusals';
import { withSeats } from '../seats/lock';
import { BOOKING_PUSH, notify } from '../seats/notify';
import { idsOf, readBookings } from '../seats/queries';
import { isActive } from '../seats/active';
import type { BookingRow } from '../seats/schema';
import { linkRequest } from './limits';
import type { Links } from './links';
import { canBeInApp } from './view';

/** A teacher's address may be on hundreds of pupils' bookings. The latest are moved. */
const MOST_MOVED = 50;

async function bookingsWithAddress(db: Database, email: string): Promise<BookingRow[]> {
  const bookings = await db
    .selectFrom('bookings')
    .selectAll()
    .where('email', 'is not', null)
    .where(sql`lower(email)`, '=', email.toLowerCase())
    .orderBy('createdAt', 'desc')
    .limit(MOST_MOVED)
    .execute();
  return bookings.filter((booking) => canBeInApp(booking) && isActive(booking));
}

/** Mails a link if the address has bookings. Neither the answer nor the limits depend on whether it has. */
export async function sendRecoveryLink(
  context: Context,
  email: string,
  clientAddress: string,
): Promise<void> {
  const uses = linkRequest(clientAddress, email);
  const overrun =
    (await findOverrun(context.db, uses, context.now())) ??
    (await withSeats(context, async (lock) => {
      const overrunMeanwhile = await countUses(lock.tx, uses, lock.now);
      if (!overrunMeanwhile)
        await notify(lock, 'recovery', (await bookingsWithAddress(lock.tx, email)).slice(0, 1));
      return overrunMeanwhile;
    }));
  if (overrun) throw refuse('too-many-links', overrun.retryAfterSeconds);
}

/** Gives the ids of the link's bookings that the device then holds. Whichever device had them loses them. */
export async function moveToDevice(
  context: Context,
  links: Links,
  token: string,
  deviceHash: string,
): Promise<string[]> {
  const one = await links.follow('move', token);
  const { booking: linked } = one ?? (await links.follow('moveAll', token, context.now())) ?? {};
  if (!linked) throw refuse('link-not-valid');

  return withSeats(context, async ({ tx }) => {
    const offered = one
      ? (await readBookings(tx, 'id', [linked.id])).filter(canBeInApp)
      : await bookingsWithAddress(tx, linked.email ?? '');
    if (offered.length === 0) throw refuse('link-not-valid');
    const held = (await readBookings(tx, 'deviceHash', [deviceHash])).filter(isActive);
    const moved = offered.filter((booking) => {
      // A device holds one booking for a session.
      const rival = isActive(booking) && held.find(({ sessionId }) => sessionId === booking.sessionId);
      if (rival) return rival.id === booking.id;
      held.push(booking);
      return true;
    });
    if (moved.length === 0) throw refuse('already-booked');

    const ids = idsOf(moved);
    await tx.updateTable('bookings').set({ deviceHash }).where('id', 'in', ids).execute();
    await tx
      .updateTable('outbox')
      .set({ recipient: deviceHash })
      .where('about', 'in', ids)
      .where('channel', '=', BOOKING_PUSH)
      .execute();
    return ids;
  });
}
