import { hash } from 'node:crypto';
import { MINUTE, SECOND } from '@cpr/core/time';
import { chunk, uniq } from 'es-toolkit';
import ipaddr from 'ipaddr.js';
import type { Job } from '../jobs';
import type { Database, Tables } from './database';
import { ROWS_PER_STATEMENT } from './sql';

/** At most `max` uses in a window that opens with the first. Counts are in the database, so processes share them. */
export interface RateLimit {
  name: string;
  max: number;
  windowMs: number;
}

/** One use of a limit by `who`, which is stored only as a hash. */
export interface Use {
  limit: RateLimit;
  who: string;
}

/** The first of the uses that was over its limit. */
export interface Overrun<Kind extends Use = Use> {
  use: Kind;
  retryAfterSeconds: number;
}

type Count = Tables['rateLimits'];

/** How far two hosts' clocks, or the times read by two waiting requests, may differ. */
const CLOCK_SKEW_MS = 30 * SECOND;

/** One home or phone has a whole /64 of IPv6 addresses to itself. */
export function networkOf(clientAddress: string, ipv6Bits = 64): string {
  if (!clientAddress.includes(':') || !ipaddr.isValid(clientAddress)) return clientAddress;
  return ipaddr
    .process(clientAddress)
    .toByteArray()
    .slice(0, ipv6Bits / 8)
    .join('.');
}

const keyOf = ({ limit, who }: Use) => hash('sha256', `${limit.name}\n${who}`, 'base64url');

/** A window that opened in the future was opened by a wrong clock, and counts as over. */
function currentCount(counts: Map<string, Count>, use: Use, now: number): Count {
  const key = keyOf(use);
  const fresh = { key, used: 0, resetsAt: now + use.limit.windowMs };
  const count = counts.get(key);
  return count && now < count.resetsAt && count.resetsAt <= fresh.resetsAt + CLOCK_SKEW_MS ? count : fresh;
}

function firstOverrun<Kind extends Use>(counts: Map<string, Count>, uses: Kind[], now: number) {
  for (const use of uses) {
    const { used, resetsAt } = currentCount(counts, use, now);
    if (used >= use.limit.max) return { use, retryAfterSeconds: Math.ceil((resetsAt - now) / SECOND) };
  }
  return undefined;
}

const byKey = (counts: Count[]) => new Map(counts.map((count) => [count.key, count]));

/** In the order of their keys, so that two transactions cannot each wait for the other. */
async function lockCounts(tx: Database, uses: Use[]): Promise<Count[]> {
  const counts: Count[] = [];
  for (const keys of chunk(uniq(uses.map(keyOf)).sort(), ROWS_PER_STATEMENT)) {
    const locked = await tx
      .insertInto('rateLimits')
      .values(keys.map((key) => ({ key, used: 0, resetsAt: 0 })))
      .onConflict((conflict) =>
        conflict.column('key').doUpdateSet((row) => ({ used: row.ref('rateLimits.used') })),
      )
      .returningAll()
      .execute();
    counts.push(...locked);
  }
  return counts;
}

/**
 * Counts many uses inside the caller's transaction, with one statement now and one at `save`.
 * `possibleUses` must name every use that `spend` will be given.
 */
export async function openTally(tx: Database, possibleUses: Use[], now: number) {
  const counts = byKey(await lockCounts(tx, possibleUses));
  const changed = new Map<string, Count>();
  return {
    /** Counts all of `uses`, or none if one is over its limit: what is refused uses nothing up. */
    spend<Kind extends Use>(uses: Kind[]): Overrun<Kind> | undefined {
      const overrun = firstOverrun(counts, uses, now);
      if (overrun) return overrun;
      for (const use of uses) {
        const before = currentCount(counts, use, now);
        if (!counts.has(before.key)) throw new Error(`The tally was not opened for "${use.limit.name}"`);
        const after = { ...before, used: before.used + 1 };
        counts.set(after.key, after);
        changed.set(after.key, after);
      }
      return undefined;
    },
    async save(): Promise<void> {
      for (const some of chunk([...changed.values()], ROWS_PER_STATEMENT)) {
        await tx
          .insertInto('rateLimits')
          .values(some)
          .onConflict((conflict) =>
            conflict.column('key').doUpdateSet((row) => ({
              used: row.ref('excluded.used'),
              resetsAt: row.ref('excluded.resetsAt'),
            })),
          )
          .execute();
      }
    },
  };
}

/** Says whether `uses` would be refused. It writes nothing and waits for no writer. */
export async function findOverrun<Kind extends Use>(db: Database, uses: Kind[], now: number) {
  const counts = await db.selectFrom('rateLimits').selectAll().where('key', 'in', uses.map(keyOf)).execute();
  return firstOverrun(byKey(counts), uses, now);
}

/** Counts all of one request's `uses`, or none. Given a transaction, the counts are part of it. */
export async function countUses<Kind extends Use>(
  db: Database,
  uses: Kind[],
  now: number,
): Promise<Overrun<Kind> | undefined> {
  async function count(tx: Database) {
    const tally = await openTally(tx, uses, now);
    const overrun = tally.spend(uses);
    await tally.save();
    return overrun;
  }
  if (db.isTransaction) return count(db);
  // Looking first keeps a flood of refused requests away from the disk.
  return (await findOverrun(db, uses, now)) ?? db.transaction().execute(count);
}

/** For a lone limit. Returns the seconds to wait, which is 0 while the limit holds. */
export async function countUse(db: Database, limit: RateLimit, who: string, now: number): Promise<number> {
  return (await countUses(db, [{ limit, who }], now))?.retryAfterSeconds ?? 0;
}

/** Takes back uses that were counted before it was known that they should not be. */
export async function refundUses(db: Database, uses: Use[]): Promise<void> {
  // One at a time, since one statement would lock its rows in any order.
  for (const key of uses.map(keyOf).sort()) {
    await db
      .updateTable('rateLimits')
      .set((row) => ({ used: row('used', '-', 1) }))
      .where('key', '=', key)
      .where('used', '>', 0)
      .execute();
  }
}

export const forgetOldUses: Job = {
  name: 'forget old rate limits',
  everyMs: 10 * MINUTE,
  run: ({ db, now }) => db.deleteFrom('rateLimits').where('resetsAt', '<=', now()).execute(),
};
