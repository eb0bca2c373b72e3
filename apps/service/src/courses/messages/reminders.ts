import { CANCEL_NOTICE_HOURS } from '@cpr/core/bookings/rules';
import { DAY, HOUR } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { lockSeats } from '../seats/seats';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { notify } from './notices';

/** A day before cancelling closes. Someone who books later than that has only just been written to. */
export function reminderTime(startsAt: number, now: number): number | null {
  const time = startsAt - CANCEL_NOTICE_HOURS * HOUR - DAY;
  return time > now ? time : null;
}

export async function queueReminders({ db, now }: Context): Promise<void> {
  const due = db.selectFrom('bookings').select('id').where('remindAt', '<=', now());
  while (await due.limit(1).executeTakeFirst()) {
    await db.transaction().execute(async (tx) => {
      await lockSeats(tx);
      const bookings = await tx
        .updateTable('bookings')
        .set({ remindAt: null })
        .where('id', 'in', due.limit(ROWS_PER_STATEMENT))
        .returningAll()
        .execute();
      await notify(tx, 'reminder', bookings, now());
    });
  }
}
