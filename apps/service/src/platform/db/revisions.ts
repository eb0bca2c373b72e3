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

/** Gives nothing if the database is away, or slow to say. */
function tryRevision(db: Database, name: string): Promise<number | undefined> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => resolve(undefined), PATIENCE_MS);
    readRevision(db, name)
      .then(resolve, (error: Error) => (troubleOf(error) ? resolve(undefined) : reject(error)))
      .finally(() => clearTimeout(timer));
  });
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
  let cached: { revision: number; value: Promise<Value> } | undefined;
  return async () => {
    const latest = cached && (await tryRevision(db, name));
    const revision = latest ?? cached?.revision ?? (await readRevision(db, name));
    if (cached?.revision === revision) return cached.value;
    const value = build();
    cached = { revision, value };
    value.catch(() => {
      if (cached?.value === value) cached = undefined;
    });
    return value;
  };
}
