import type { Context } from '../../platform/context';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { withSeats } from '../seats/lock';
import { notify } from '../seats/notify';

export async function queueReminders(context: Context): Promise<void> {
  const due = context.db.selectFrom('bookings').select('id').where('remindAt', '<=', context.now());
  while (await due.limit(1).executeTakeFirst()) {
    await withSeats(context, async (lock) => {
      const bookings = await lock.tx
        .updateTable('bookings')
        .set({ remindAt: null })
        .where('id', 'in', due.limit(ROWS_PER_STATEMENT))
        .returningAll()
        .execute();
      await notify(lock, 'reminder', bookings);
    });
  }
}
