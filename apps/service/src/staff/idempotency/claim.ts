import { DAY, HOUR } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import type { Job } from '../../platform/jobs';

/** One request for a change. Its repeats share `keyHash`, and each has its own `attempt`. */
export interface Write {
  keyHash: string;
  attempt: string;
}

/** `saved` is the reply that was lost, if it is known, so that the sender can carry on with that record. */
export const savedBefore = (saved?: unknown) =>
  new Refusal(
    409,
    'saved-before',
    'Your earlier try was saved, though its answer was lost. Nothing more was saved now. Check what is there before you try again.',
    { saved },
  );

/** Call in the transaction of the change, so that of several tries exactly one commits, even across a crash. */
export async function claimWrite(tx: Database, write: Write, now: number): Promise<void> {
  const holder = await tx
    .insertInto('staffWrites')
    .values({ ...write, savedAt: now })
    .onConflict((conflict) => conflict.column('keyHash').doUpdateSet({ keyHash: write.keyHash }))
    .returning('attempt')
    .executeTakeFirstOrThrow();
  if (holder.attempt !== write.attempt) throw savedBefore();
}

export const forgetOldWrites: Job = {
  name: 'forget idempotency keys',
  everyMs: HOUR,
  irreversible: true,
  run: ({ db, now }) =>
    db
      .deleteFrom('staffWrites')
      .where('savedAt', '<', now() - 7 * DAY)
      .execute(),
};
