import { setTimeout as sleep } from 'node:timers/promises';
import { DAY, SECOND } from '@cpr/core/time';
import { chunk } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { isBusyWithOtherWork } from '../../platform/outbox/delivery';
import { removeSavedMail } from '../../platform/mail/mailer';
import { withdrawMessages } from '../../platform/outbox/outbox';
import { cancelBookings } from '../seats/free';
import { withSeats, type SeatLock } from '../seats/lock';
import { idsOf, readSeats, withOthers, type Seat } from '../seats/queries';
import { keepAgeTotals } from '../totals/keep-ages';

const SESSIONS_AT_A_TIME = 25;
const NOBODY = {
  deviceHash: null,
  network: null,
  fullName: null,
  searchName: null,
  mobile: null,
  email: null,
  ageBand: null,
  remindAt: null,
};

interface Forgetting {
  /** Gives the ids of the bookings. It only reads, and is called both before the lock and under it. */
  find: (db: Database) => Promise<string[]>;
  /** Runs in the same transaction, while the details are still there. */
  first?: (lock: SeatLock, ids: string[]) => Promise<unknown>;
}

/**
 * Leaves of each booking only what the counts need. Other tables hold its id, and nothing of the person.
 * It needs the seat lock even for a past class. Without it, a correction under way could write a name back, and two
 * processes could both add the same people to the age totals.
 */
async function forget(context: Context, { find, first }: Forgetting): Promise<string[]> {
  // Files go first, because once the details are gone nothing would lead back to them if this failed.
  await removeSavedMail(context.settings, await find(context.db));
  const forgotten = await withSeats(context, async (lock) => {
    const { tx, now } = lock;
    const ids = await find(tx);
    await first?.(lock, ids);
    for (const some of chunk(ids, ROWS_PER_STATEMENT)) {
      await keepAgeTotals(lock, some);
      // Not `updateBookings`, which would read every row back while bookings wait for the lock.
      await tx
        .updateTable('bookings')
        .set((row) => ({ ...NOBODY, forgottenAt: now, version: row('version', '+', 1) }))
        .where('id', 'in', some)
        .execute();
    }
    await withdrawMessages(tx, ids);
    return ids;
  });
  // The mail job may have saved another file during the transaction.
  await removeSavedMail(context.settings, forgotten);
  return forgotten;
}

/** For someone who asks to be erased, with those whom they booked for. It frees their seats, even within the last day, and sends no mail. */
export function eraseSeats(
  context: Context,
  find: Forgetting['find'],
  alsoInTransaction: (tx: Database, seats: Seat[]) => Promise<unknown>,
): Promise<string[]> {
  return forget(context, {
    find: async (db) => withOthers(db, await find(db)),
    async first(lock, ids) {
      const seats = await readSeats(lock.tx, ids);
      await alsoInTransaction(lock.tx, seats);
      const upcoming = seats.filter(({ session }) => lock.now < session.startsAt);
      await cancelBookings(lock, idsOf(upcoming.map(({ booking }) => booking)), {
        by: 'learner',
        tell: false,
      });
    },
  });
}

/** For "Delete my details". */
export async function eraseDevice(
  context: Context,
  deviceHash: string,
  alsoInTransaction?: (tx: Database) => Promise<unknown>,
): Promise<void> {
  await eraseSeats(
    context,
    (db) => db.selectFrom('bookings').select('id').where('deviceHash', '=', deviceHash).execute().then(idsOf),
    async (tx) => {
      await tx.deleteFrom('outbox').where('recipient', '=', deviceHash).execute();
      await alsoInTransaction?.(tx);
    },
  );
}

/** Forgets the learners of sessions that ended more than RETENTION_DAYS ago. */
export async function forgetPastLearners(context: Context, stopping?: AbortSignal): Promise<void> {
  const remembered = (db: Database) =>
    db.selectFrom('bookings').select('bookings.id').where('forgottenAt', 'is', null);
  const past = context.db
    .selectFrom('sessions')
    .select('id')
    .where('endsAt', '<=', context.now() - context.settings.RETENTION_DAYS * DAY);
  // Staff's messages may name people.
  await context.db.deleteFrom('sessionNotices').where('sessionId', 'in', past).execute();
  const sessions = await past
    .where((row) => row.exists(remembered(context.db).where('sessionId', '=', row.ref('sessions.id'))))
    .execute();

  for (const [at, some] of chunk(idsOf(sessions), SESSIONS_AT_A_TIME).entries()) {
    // After an outage the backlog may be months long. Pause under load, or bookings would get the lock only half the time.
    if (at > 0 && (await isBusyWithOtherWork())) await sleep(SECOND);
    if (stopping?.aborted) return;
    await forget(context, {
      find: (db) => remembered(db).where('sessionId', 'in', some).execute().then(idsOf),
    });
  }
}
