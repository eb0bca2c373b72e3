import { randomUUID } from 'node:crypto';
import { performance } from 'node:perf_hooks';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND } from '@cpr/core/time';
import type { Context } from '../context';
import type { Job } from '../jobs';
import type { OutboxRow } from './schema';

export type Message = Pick<OutboxRow, 'id' | 'about' | 'recipient' | 'kind' | 'sequence' | 'createdAt'>;

/** `error` is stored and logged, so it is a code and never the other side's words, which may hold an address. */
export type Outcome =
  /** Sent, or no longer worth sending. */
  | { status: 'done' }
  | { status: 'retry'; error: string }
  /** Refused for good. It is kept for staff to see. */
  | { status: 'failed'; error: string };

export interface Channel {
  name: string;
  batchSize: number;
  /** Gives each message's outcome, in order. It may wait to pace itself. If it throws, all are tried again. */
  send: (messages: Message[], context: Context, stopping: AbortSignal) => Promise<Outcome[]>;
}

/** Renewed while a batch is being sent, so it runs out only when its worker has died. */
export const LEASE_MS = MINUTE;
const FIRST_RETRY_MS = 2 * SECOND;
export const LONGEST_RETRY_MS = 15 * MINUTE;

async function claim({ db, now }: Context, channel: Channel, lease: string): Promise<OutboxRow[]> {
  // Reading first keeps an idle worker from taking SQLite's write lock every second.
  const due = await db
    .selectFrom('outbox')
    .select('id')
    .where('channel', '=', channel.name)
    .where('dueAt', '<=', now())
    .where((row) =>
      row.not(
        row.exists(
          row
            .selectFrom('outbox as earlier')
            .select('earlier.id')
            .whereRef('earlier.about', '=', 'outbox.about')
            .whereRef('earlier.recipient', '=', 'outbox.recipient')
            .whereRef('earlier.sequence', '<', 'outbox.sequence')
            .where('earlier.dueAt', 'is not', null),
        ),
      ),
    )
    .orderBy('dueAt')
    .limit(channel.batchSize)
    .execute();
  if (due.length === 0) return [];

  const ids = due.map(({ id }) => id);
  return db
    .updateTable('outbox')
    .set({ lease, dueAt: now() + LEASE_MS })
    .where('id', 'in', ids)
    .where('dueAt', '<=', now())
    .returningAll()
    .execute();
}

async function sendUnderLease(
  context: Context,
  channel: Channel,
  messages: OutboxRow[],
  lease: string,
  stopping: AbortSignal,
): Promise<Outcome[]> {
  const { db, log, now } = context;
  const ids = messages.map(({ id }) => id);
  const renewal = setInterval(() => {
    db.updateTable('outbox')
      .set({ dueAt: now() + LEASE_MS })
      .where('id', 'in', ids)
      .where('lease', '=', lease)
      .execute()
      .catch((err: unknown) => log.warn({ err, channel: channel.name }, 'Could not renew a lease'));
  }, LEASE_MS / 4);
  try {
    return await channel.send(messages, context, stopping);
  } catch (err) {
    log.error({ err, channel: channel.name }, 'Could not send messages');
    return [];
  } finally {
    clearInterval(renewal);
  }
}

async function settle({ db, log, now }: Context, messages: OutboxRow[], outcomes: Outcome[]) {
  await db.transaction().execute(async (tx) => {
    const done: string[] = [];
    for (const [index, { id, channel, lease, attempts }] of messages.entries()) {
      const outcome = outcomes[index] ?? { status: 'retry', error: 'internal' };
      if (outcome.status === 'done') {
        done.push(id);
        continue;
      }
      log.warn({ channel, message: id, ...outcome }, 'A message was not delivered');
      const wait = Math.min(FIRST_RETRY_MS * 2 ** attempts, LONGEST_RETRY_MS);
      await tx
        .updateTable('outbox')
        .set({
          lease: null,
          attempts: attempts + 1,
          lastError: outcome.error,
          dueAt: outcome.status === 'retry' ? now() + wait : null,
        })
        .where('id', '=', id)
        .where('lease', '=', lease)
        .execute();
    }
    if (done.length > 0) await tx.deleteFrom('outbox').where('id', 'in', done).execute();
  });
}

/** Sends a channel's messages until none is due, or it must pause. Any number of workers may run it at once. */
export async function deliver(
  context: Context,
  channel: Channel,
  stopping = new AbortController().signal,
  mustPause?: () => Promise<boolean>,
): Promise<void> {
  while (!stopping.aborted) {
    const lease = randomUUID();
    const messages = await claim(context, channel, lease);
    if (messages.length === 0) return;
    await settle(context, messages, await sendUnderLease(context, channel, messages, lease, stopping));
    if (await mustPause?.()) return;
  }
}

async function isBusyWithOtherWork(): Promise<boolean> {
  const before = performance.eventLoopUtilization();
  await sleep(20);
  return performance.eventLoopUtilization(before).utilization > 0.5;
}

/** For the `jobs` of the subject that owns the channel. In a rush it sends a batch a second, so requests go first. */
export function deliveryJob(channel: Channel): Job {
  return {
    name: `deliver ${channel.name}`,
    everyMs: SECOND,
    run: (context, stopping) => deliver(context, channel, stopping, isBusyWithOtherWork),
  };
}
