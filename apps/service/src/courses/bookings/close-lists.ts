import { CANCEL_NOTICE_HOURS } from '@cpr/core/bookings/rules';
import { HOUR } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { closeWaitingList } from '../seats/free';
import { withSeats } from '../seats/lock';

const overdue = (db: Database, now: number) =>
  db
    .selectFrom('sessions')
    .select('id')
    .where('waiting', '>', 0)
    .where('startsAt', '<', now + CANCEL_NOTICE_HOURS * HOUR)
    .execute();

export async function closeWaitingLists(context: Context): Promise<void> {
  if ((await overdue(context.db, context.now())).length === 0) return;
  await withSeats(context, async (lock) => {
    for (const { id } of await overdue(lock.tx, lock.now)) await closeWaitingList(lock, id);
  });
}
