import { startOfDay } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';

/** Keeps the day alone, so that the public list does not tell when somebody stood there. The caller bumps the revision. */
export async function markSeen(tx: Database, aedId: string, at: number): Promise<void> {
  const seenAt = startOfDay(at);
  await tx
    .insertInto('aedChecks')
    .values({ aedId, seenAt })
    .onConflict((conflict) =>
      conflict
        .column('aedId')
        .doUpdateSet({ seenAt })
        .where((row) => row('aedChecks.seenAt', 'is', null).or('aedChecks.seenAt', '<', seenAt)),
    )
    .execute();
}
