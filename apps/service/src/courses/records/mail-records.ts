import { WEEK } from '@cpr/core/time';
import { uniq } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { withSeats } from '../seats/lock';
import { notify } from '../seats/notify';
import { readBookings } from '../seats/queries';

/** Attendance is sometimes marked days after a class. */
const MARKED_WITHIN = 2 * WEEK;

const findDue = (db: Database, now: number) =>
  db
    .selectFrom('sessions')
    .innerJoin('bookings', 'bookings.sessionId', 'sessions.id')
    .leftJoin('mailedRecords', 'bookingId', 'bookings.id')
    .select(['bookings.id', 'partyId'])
    .where('startsAt', '>', now - MARKED_WITHIN)
    .where('startsAt', '<', now)
    .where('endsAt', '<=', now)
    .where('status', '=', 'attended')
    .where('forgottenAt', 'is', null)
    .where('bookingId', 'is', null)
    .orderBy('sessionId')
    .limit(ROWS_PER_STATEMENT)
    .execute();

/** Once a class is over, writes to each who came. A party's records go together, to the one who booked. */
export async function mailRecords(context: Context): Promise<void> {
  // It looks before it takes the lock, which bookings wait for.
  while ((await findDue(context.db, context.now())).length > 0) {
    await withSeats(context, async (lock) => {
      const due = await findDue(lock.tx, lock.now);
      if (due.length === 0) return;
      await lock.tx
        .insertInto('mailedRecords')
        .values(due.map(({ id }) => ({ bookingId: id })))
        .execute();
      const holders = uniq(due.map(({ id, partyId }) => partyId ?? id));
      await notify(lock, 'attended', await readBookings(lock.tx, 'id', holders));
    });
  }
}
