import { randomUUID } from 'node:crypto';
import { chunk } from 'es-toolkit';
import type { Database } from '../db/database';
import { ROWS_PER_STATEMENT } from '../db/sql';
import type { OutboxRow } from './schema';

/** It holds only keys: a channel reads the words and the address when it sends. */
export type NewMessage = Pick<OutboxRow, 'channel' | 'about' | 'recipient' | 'kind'> & { sequence?: number };

/** Call in the transaction that makes the change, so that the change and its message stand or fall together. */
export async function enqueue(tx: Database, messages: NewMessage[], now: number): Promise<void> {
  for (const some of chunk(messages, ROWS_PER_STATEMENT)) {
    // Ids that begin alike lie together in their index. Random ones would each rewrite a page of it.
    const batch = randomUUID();
    const rows = some.map(({ channel, about, recipient, kind, sequence = 0 }, index) => ({
      id: `${batch}-${index}`,
      channel,
      about,
      recipient,
      kind,
      sequence,
      createdAt: now,
      dueAt: now,
      attempts: 0,
    }));
    await tx.insertInto('outbox').values(rows).execute();
  }
}

/** Drops what has not yet been delivered about these bookings or articles. */
export async function withdrawMessages(tx: Database, about: string[]): Promise<void> {
  for (const some of chunk(about, ROWS_PER_STATEMENT)) {
    await tx.deleteFrom('outbox').where('about', 'in', some).execute();
  }
}

/** A query for a channel's messages that have failed. Those with no `dueAt` are no longer being tried. */
export function undelivered(db: Database, channel: string) {
  return db.selectFrom('outbox').where('channel', '=', channel).where('lastError', 'is not', null);
}

/** Tries a message that has failed again now, unless a worker is already doing so. */
export async function retryMessage(tx: Database, id: string, now: number): Promise<void> {
  await tx
    .updateTable('outbox')
    .set({ dueAt: now, attempts: 0 })
    .where('id', '=', id)
    .where('lease', 'is', null)
    .execute();
}

/** The same for all of a channel's. Gives how many. */
export async function retryUndelivered(tx: Database, channel: string, now: number): Promise<number> {
  const { numUpdatedRows } = await tx
    .updateTable('outbox')
    .set({ dueAt: now, attempts: 0 })
    .where('id', 'in', undelivered(tx, channel).select('id'))
    .where('lease', 'is', null)
    .executeTakeFirstOrThrow();
  return Number(numUpdatedRows);
}
