import { randomBytes } from 'node:crypto';
import type { Database } from './database';

/** A random key, made on first use and kept in the database, so that all processes sign alike. */
export async function readSecret(db: Database, name: string): Promise<string> {
  // Reading first keeps it working on a full disk.
  const stored = await db.selectFrom('secrets').select('value').where('name', '=', name).executeTakeFirst();
  if (stored) return stored.value;
  const { value } = await db
    .insertInto('secrets')
    .values({ name, value: randomBytes(32).toString('base64url') })
    .onConflict((conflict) => conflict.column('name').doUpdateSet({ name }))
    .returning('value')
    .executeTakeFirstOrThrow();
  return value;
}
