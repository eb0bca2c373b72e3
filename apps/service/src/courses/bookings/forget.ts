import { DAY } from '@cpr/core/time';
import { chunk } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { lockSeats } from '../seats/seats';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { removeSavedMail } from '../../platform/mail/mailer';
import { withdrawMessages } from '../../platform/outbox/outbox';
import { cancelBookings } from './cancel';
import { findSeats, type Seat } from './queries';

const SESSIONS_AT_A_TIME = 25;

/** Leaves of each booking only what the counts need. Other tables hold its id, and nothing of the person. */
async function forget(context: Context, choose: (tx: Database) => Promise<string[]>): Promise<void> {
  const { db, settings, now } = context;
  const nobody = { deviceHash: null, fullName: null, mobile: null, email: null, ageBand: null };
  const forgotten = await db.transaction().execute(async (tx) => {
    await lockSeats(tx);
    const ids = await choose(tx);
    for (const some of chunk(ids, ROWS_PER_STATEMENT)) {
      await tx
        .updateTable('bookings')
        .set((row) => ({ ...nobody, remindAt: null, forgottenAt: now(), version: row('version', '+', 1) }))
        .where('id', 'in', some)
        .execute();
    }
    await withdrawMessages(tx, ids);
    // Before the commit, since afterwards nothing would lead back to the files if this failed.
    await removeSavedMail(settings, ids);
    return ids;
  });
  // And after it, for a message that was being saved just then.
  await removeSavedMail(settings, forgotten);
}

/**
 * For someone who asks to be erased. It frees their upcoming seats, even within the last day, and sends no mail.
 * `choose` runs in the same transaction, under the seat lock.
 */
export function eraseSeats(context: Context, choose: (tx: Database) => Promise<Seat[]>): Promise<void> {
  return forget(context, async (tx) => {
    const now = context.now();
    const seats = await choose(tx);
    for (const { booking } of seats.filter(({ session }) => now < session.startsAt)) {
      await cancelBookings(tx, { column: 'id', id: booking.id, by: 'learner', tell: false }, now);
    }
    return seats.map(({ booking }) => booking.id);
  });
}

/** For "Delete my details". */
export function eraseDevice(
  context: Context,
  deviceHash: string,
  alsoInTransaction?: (tx: Database) => Promise<unknown>,
): Promise<void> {
  return eraseSeats(context, async (tx) => {
    await tx.deleteFrom('outbox').where('recipient', '=', deviceHash).execute();
    await alsoInTransaction?.(tx);
    return findSeats(tx, 'deviceHash', [deviceHash]);
  });
}

/** Forgets the learners of sessions that ended more than RETENTION_DAYS ago. */
export async function forgetPastLearners(context: Context, stopping?: AbortSignal): Promise<void> {
  const remembered = (db: Database) =>
    db.selectFrom('bookings').select('bookings.id').where('forgottenAt', 'is', null);
  const sessions = await context.db
    .selectFrom('sessions')
    .select('id')
    .where('endsAt', '<=', context.now() - context.settings.RETENTION_DAYS * DAY)
    .where((row) => row.exists(remembered(context.db).where('sessionId', '=', row.ref('sessions.id'))))
    .execute();

  for (const some of chunk(sessions, SESSIONS_AT_A_TIME)) {
    if (stopping?.aborted) return;
    const sessionIds = some.map(({ id }) => id);
    await forget(context, async (tx) => {
      const bookings = await remembered(tx).where('sessionId', 'in', sessionIds).execute();
      return bookings.map(({ id }) => id);
    });
  }
}
