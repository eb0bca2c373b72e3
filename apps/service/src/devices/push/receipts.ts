import { setImmediate } from 'node:timers/promises';
import { MINUTE } from '@cpr/core/time';
import { countBy } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { Job } from '../../platform/jobs';
import { enqueue } from '../../platform/outbox/outbox';
import { expoClient, readRequestError } from './expo-client';
import { dropDeadTokens } from './registrations';
import { errorOf, PASSING_ERRORS, RECEIPT_DELAY_MS, RECEIPT_LIFETIME_MS } from './rules';

/** What the SDK advises for one request. */
const BATCH_SIZE = 300;

/** Claims tickets by moving `checkAt` ahead, so a receipt that is missing or unread is asked for again later. */
async function claimTickets({ db, now }: Context) {
  const due = db.selectFrom('pushTickets').select('id').where('checkAt', '<=', now()).limit(BATCH_SIZE);
  return db
    .updateTable('pushTickets')
    .set({ checkAt: now() + RECEIPT_DELAY_MS })
    .where('id', 'in', due)
    .where('checkAt', '<=', now())
    .returningAll()
    .execute();
}

/** False when there is no more to do for now. */
async function readSomeReceipts(context: Context): Promise<boolean> {
  const { db, log, settings } = context;
  const tickets = await claimTickets(context);
  if (tickets.length === 0) return false;
  const expo = await expoClient(settings);
  const receipts = await expo.getPushNotificationReceiptsAsync(tickets.map(({ id }) => id)).catch((error) => {
    log.warn({ error: readRequestError(error).code }, 'Could not read push receipts');
  });
  if (!receipts) return false;

  const answered = tickets.filter(({ id }) => receipts[id]);
  const failed = answered.flatMap((ticket) => {
    const error = errorOf(receipts[ticket.id]);
    return error ? [{ ...ticket, error }] : [];
  });
  if (failed.length > 0) {
    log.warn({ errors: countBy(failed, ({ error }) => error) }, 'Apple or Google refused notifications');
  }
  await db.transaction().execute(async (tx) => {
    if (answered.length === 0) return;
    await tx
      .deleteFrom('pushTickets')
      .where(
        'id',
        'in',
        answered.map(({ id }) => id),
      )
      .execute();
    await dropDeadTokens(
      tx,
      failed.filter(({ error }) => error === 'DeviceNotRegistered'),
    );
    for (const message of failed.filter(({ error }) => PASSING_ERRORS.has(error))) {
      // It keeps its age, so that it is not sent again and again for ever.
      await enqueue(tx, [message], message.createdAt);
    }
  });
  return true;
}

export const readReceipts: Job = {
  name: 'read push receipts',
  everyMs: MINUTE,
  async run(context, stopping) {
    const { db, now } = context;
    await db
      .deleteFrom('pushTickets')
      .where('sentAt', '<', now() - RECEIPT_LIFETIME_MS)
      .execute();
    while (!stopping.aborted && (await readSomeReceipts(context))) await setImmediate();
  },
};
