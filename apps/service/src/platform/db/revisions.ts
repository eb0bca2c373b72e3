import { setImmediate } from 'node:timers/promises';
import { endsWithin } from '../ends-within';
import type { Database } from './database';
import { PATIENCE_MS, troubleOf } from './trouble';

/** Call in the transaction that changes `name`, so that every process drops what it made from it. */
export async function bumpRevision(tx: Database, name: string): Promise<void> {
  await tx
    .insertInto('revisions')
    .values({ name, revision: 1 })
    .onConflict((conflict) =>
      conflict.column('name').doUpdateSet((row) => ({ revision: row('revisions.revision', '+', 1) })),
    )
    .execute();
}

export async function readRevision(db: Database, name: string): Promise<number> {
  const row = await db.selectFrom('revisions').select('revision').where('name', '=', name).executeTakeFirst();
  return row?.revision ?? 0;
}

/**
 * Reads a revision for many callers at once. Each gets a read that began after it asked, so it sees every
 * change made before. It gives nothing while the database is away, or slow to say.
 */
function followRevision(db: Database, name: string): () => Promise<number | undefined> {
  let [last, next]: (Promise<number | undefined> | undefined)[] = [];
  let isOverdue = false;

  async function read() {
    const reading = readRevision(db, name)
      .catch((error: unknown) => {
        if (troubleOf(error)) return undefined;
        throw error;
      })
      .finally(() => (isOverdue = false));
    if (await endsWithin(reading, PATIENCE_MS)) return reading;
    isOverdue = true;
    return undefined;
  }

  async function readAfterLast() {
    await Promise.allSettled([last]);
    // Lets the requests that arrived together join in.
    await setImmediate();
    next = undefined;
    return (last = isOverdue ? undefined : read());
  }
  return async () => (isOverdue ? undefined : (next ??= readAfterLast()));
}

/**
 * Builds a value once for each revision of `name`, however many ask at the same time.
 * While the database is away the last one stands, so that the AEDs and the emergency number are still served.
 */
export function cachedByRevision<Value>(
  db: Database,
  name: string,
  build: () => Promise<Value>,
): () => Promise<Value> {
  const latestRevision = followRevision(db, name);
  let cached: { revision: number; value: Promise<Value> } | undefined;
  let lastBuilt: { value: Value } | undefined;

  async function rebuild(): Promise<Value> {
    lastBuilt = { value: await build() };
    return lastBuilt.value;
  }

  return async () => {
    const latest = (cached ?? lastBuilt) ? await latestRevision() : await readRevision(db, name);
    if (latest !== undefined && cached?.revision !== latest) {
      const made = (cached = { revision: latest, value: rebuild() });
      made.value.catch(() => {
        if (cached === made) cached = undefined;
      });
    }
    if (latest === undefined && lastBuilt) return lastBuilt.value;
    return (cached?.value ?? rebuild()).catch((error: unknown) => {
      if (lastBuilt && troubleOf(error)) return lastBuilt.value;
      throw error;
    });
  };
}
