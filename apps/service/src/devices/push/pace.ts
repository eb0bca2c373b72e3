import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';

// Expo counts real seconds, so this file reads the real clock and not the context's.

/** 500 a second. Expo allows a project 600, and a batch of 100 arrives all at once. */
const MS_PER_MESSAGE = 2;
const FIRST_PAUSE_MS = 100;
const LONGEST_PAUSE_MS = 30 * SECOND;
/** A turn that is further off than this was given by a clock that was ahead. */
const LONGEST_QUEUE_MS = 10 * MINUTE;

/** Reserves the next stretch of sending time, which all processes share, and says when it starts. */
async function reserve(db: Database, length: number): Promise<number> {
  const now = Date.now();
  const { nextAt } = await db
    .insertInto('pushPace')
    .values({ id: 1, nextAt: now + length, failures: 0 })
    .onConflict((conflict) =>
      conflict.column('id').doUpdateSet((row) => ({
        nextAt: row
          .case()
          .when(row.between('pushPace.nextAt', now, now + LONGEST_QUEUE_MS))
          .then(row('pushPace.nextAt', '+', length))
          .else(row.ref('excluded.nextAt'))
          .end(),
      })),
    )
    .returning('nextAt')
    .executeTakeFirstOrThrow();
  return nextAt - length;
}

/** False when the service began to stop meanwhile. */
export async function waitForTurn(db: Database, messages: number, signal: AbortSignal): Promise<boolean> {
  const startsAt = await reserve(db, messages * MS_PER_MESSAGE);
  return sleep(Math.max(0, startsAt - Date.now()), true, { signal }).catch(() => false);
}

/** The outbox backs off each message; this keeps the rest of a long queue from pressing on meanwhile. */
export async function pauseAfterFailure(db: Database): Promise<void> {
  const { failures } = await db
    .updateTable('pushPace')
    .set((row) => ({ failures: row('failures', '+', 1) }))
    .returning('failures')
    .executeTakeFirstOrThrow();
  await reserve(db, Math.min(FIRST_PAUSE_MS * 2 ** (failures - 1), LONGEST_PAUSE_MS));
}

export async function endPauses(db: Database): Promise<void> {
  await db.updateTable('pushPace').set({ failures: 0 }).where('failures', '>', 0).execute();
}
