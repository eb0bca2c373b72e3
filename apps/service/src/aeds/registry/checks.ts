import type { RestockKind } from '@cpr/core/reports/report';
import type { AedChecks } from '@cpr/core/reports/review';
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

export async function readChecks(db: Database, aedId: string): Promise<AedChecks> {
  const row = await db
    .selectFrom('aedChecks')
    .select(['seenAt', 'restockFor', 'restockSince'])
    .where('aedId', '=', aedId)
    .executeTakeFirst();
  return row ?? { seenAt: null, restockFor: null, restockSince: null };
}

/** An AED that is already listed keeps its earliest date, and "damaged" outranks "used". */
export async function addToRestockList(tx: Database, aedId: string, reason: RestockKind, at: number) {
  const listed = await readChecks(tx, aedId);
  const restock = {
    restockFor: listed.restockFor === 'damaged' ? listed.restockFor : reason,
    restockSince: Math.min(at, listed.restockSince ?? at),
  };
  await tx
    .insertInto('aedChecks')
    .values({ aedId, ...restock })
    .onConflict((conflict) => conflict.column('aedId').doUpdateSet(restock))
    .execute();
}

/** Resolves to whether it was on the list. */
export async function takeOffRestockList(tx: Database, aedId: string): Promise<boolean> {
  const row = await tx
    .updateTable('aedChecks')
    .set({ restockFor: null, restockSince: null })
    .where('aedId', '=', aedId)
    .where('restockFor', 'is not', null)
    .returning('aedId')
    .executeTakeFirst();
  return row !== undefined;
}

export const restockList = (db: Database) =>
  db.selectFrom('aedChecks').innerJoin('aeds', 'id', 'aedId').where('restockFor', 'is not', null);
