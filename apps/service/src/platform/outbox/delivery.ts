import { randomUUID } from 'node:crypto';
import { performance } from 'node:perf_hooks';
import { setTimeout as sleep } from 'node:timers/promises';
import { HOUR, MINUTE, SECOND } from '@cpr/core/time';
import { difference, zip } from 'es-toolkit';
import type { Context } from '../context';
import { endsWithin } from '../ends-within';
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

export type ReportOutcome = (message: Message, outcome: Outcome) => void;

export interface Channel {
  name: string;
  batchSize: number;
  /** How many batches may be under way when they are slow. Without this, the next waits for the last. */
  slowBatchesAtOnce?: number;
  /**
   * Gives each message's outcome, in order. It may wait to pace itself. If it throws, all are tried again.
   * Outcomes that it reports as they come are recorded without waiting for a slow neighbour.
   */
  send: (
    messages: Message[],
    context: Context,
    stopping: AbortSignal,
    report: ReportOutcome,
  ) => Promise<Outcome[]>;
}

/** Renewed while a batch is being sent, so it runs out only when its worker has died. */
export const LEASE_MS = MINUTE;
const SLOW_BATCH_MS = 2 * SECOND;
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

function keepLease({ db, log, now }: Context, messages: OutboxRow[], lease: string) {
  const ids = messages.map(({ id }) => id);
  return setInterval(() => {
    db.updateTable('outbox')
      .set({ dueAt: now() + LEASE_MS })
      .where('id', 'in', ids)
      .where('lease', '=', lease)
      .execute()
      .catch((err: unknown) => log.warn({ err }, 'Could not renew a lease'));
  }, LEASE_MS / 4);
}

async function settle({ db, log, now }: Context, results: [OutboxRow, Outcome][]) {
  if (results.length === 0) return;
  await db.transaction().execute(async (tx) => {
    const done: string[] = [];
    for (const [{ id, channel, lease, attempts }, outcome] of results) {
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

async function sendBatch(
  context: Context,
  channel: Channel,
  { messages, lease }: { messages: OutboxRow[]; lease: string },
  stopping: AbortSignal,
): Promise<void> {
  const outcomes = new Map<Message, Outcome>();
  let unsettled = messages;
  async function settleKnown(otherwise?: Outcome) {
    const results = unsettled.flatMap((message): [OutboxRow, Outcome][] => {
      const outcome = outcomes.get(message) ?? otherwise;
      return outcome ? [[message, outcome]] : [];
    });
    await settle(context, results);
    unsettled = difference(
      unsettled,
      results.map(([message]) => message),
    );
  }

  const renewal = keepLease(context, messages, lease);
  const sending = channel
    .send(messages, context, stopping, (message, outcome) => outcomes.set(message, outcome))
    .then((all) => zip(messages, all).forEach(([message, outcome]) => outcomes.set(message, outcome)))
    .catch((err: unknown) => context.log.error({ err, channel: channel.name }, 'Could not send messages'));
  // A failure here is met again by the last call, which reports it.
  while (!(await endsWithin(sending, SLOW_BATCH_MS))) await settleKnown().catch(() => undefined);
  clearInterval(renewal);
  await settleKnown({ status: 'retry', error: 'internal' });
}

/** Sends a channel's messages until none is due, or it must pause. Any number of workers may run it at once. */
export async function deliver(
  context: Context,
  channel: Channel,
  stopping = new AbortController().signal,
  mustPause?: () => Promise<boolean>,
): Promise<void> {
  const underWay = new Set<Promise<void>>();
  const failures: unknown[] = [];

  /** False when there is no more to send for now. */
  async function startBatch(): Promise<boolean> {
    if (underWay.size >= (channel.slowBatchesAtOnce ?? 1)) return false;
    const lease = randomUUID();
    const messages = await claim(context, channel, lease);
    if (messages.length === 0) return false;
    const batch: Promise<void> = sendBatch(context, channel, { messages, lease }, stopping)
      .catch((error: unknown) => void failures.push(error))
      .finally(() => underWay.delete(batch));
    underWay.add(batch);
    await endsWithin(batch, SLOW_BATCH_MS);
    return !(await mustPause?.());
  }

  try {
    while (!stopping.aborted && failures.length === 0) {
      const hadSlowBatch = underWay.size > 0;
      if (await startBatch()) continue;
      if (!hadSlowBatch && underWay.size === 0) break;
      await endsWithin(Promise.race(underWay), SECOND);
    }
  } finally {
    await Promise.all(underWay);
  }
  if (failures.length > 0) throw failures[0];
}

/** For background work that should give way to requests. */
export async function isBusyWithOtherWork(): Promise<boolean> {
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

/** A message that was claimed or put off while the clock was ahead would otherwise wait until that day. */
export const recallFutureMessages: Job = {
  name: 'recall messages from the future',
  everyMs: MINUTE,
  async run({ db, now }) {
    const future = db
      .selectFrom('outbox')
      .select('id')
      .where('dueAt', '>', now() + HOUR);
    if (!(await future.limit(1).executeTakeFirst())) return;
    await db.updateTable('outbox').set({ dueAt: now() }).where('id', 'in', future).execute();
  },
};
