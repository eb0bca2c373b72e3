import { hash } from 'node:crypto';
import { MINUTE } from '@cpr/core/time';
import ipaddr from 'ipaddr.js';
import type { Job } from '../jobs';
import type { Database } from './database';

export interface RateLimit {
  name: string;
  max: number;
  windowMs: number;
}

/** One home or phone has a whole /64 of IPv6 addresses to itself. */
export function networkOf(clientAddress: string): string {
  if (!clientAddress.includes(':') || !ipaddr.isValid(clientAddress)) return clientAddress;
  return ipaddr.process(clientAddress).toByteArray().slice(0, 8).join('.');
}

/**
 * Counts one use by `who`, in the database so that all processes share the count.
 * Returns the seconds to wait, which is 0 while the limit holds.
 */
export async function countUse(db: Database, limit: RateLimit, who: string, now: number): Promise<number> {
  const key = hash('sha256', `${limit.name}\n${who}`, 'base64url');
  const nextReset = now + limit.windowMs;
  const { used, resetsAt } = await db
    .insertInto('rateLimits')
    .values({ key, used: 1, resetsAt: nextReset })
    .onConflict((conflict) =>
      conflict.column('key').doUpdateSet((row) => {
        const whenOver = () => row.case().when('rateLimits.resetsAt', '<=', now);
        return {
          used: whenOver()
            .then(1)
            .else(row('rateLimits.used', '+', 1))
            .end(),
          resetsAt: whenOver().then(row.ref('excluded.resetsAt')).else(row.ref('rateLimits.resetsAt')).end(),
        };
      }),
    )
    .returning(['used', 'resetsAt'])
    .executeTakeFirstOrThrow();
  return used > limit.max ? Math.ceil((resetsAt - now) / 1000) : 0;
}

export const forgetOldUses: Job = {
  name: 'forget old rate limits',
  everyMs: 10 * MINUTE,
  run: ({ db, now }) => db.deleteFrom('rateLimits').where('resetsAt', '<=', now()).execute(),
};
