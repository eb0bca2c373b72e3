import { hash } from 'node:crypto';
import type { BookingProblem } from '@cpr/core/bookings/booking';
import { DAY, MINUTE, SECOND } from '@cpr/core/time';
import { uniq } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { networkOf } from '../../platform/db/rate-limits';
import type { Refusal } from '../../platform/http/problem';
import type { Settings } from '../../platform/settings';
import { refuse } from './refusals';

/** Enough for someone who books for a whole family or a group of seniors. */
export const BOOKINGS_PER_MAILBOX_PER_DAY = 30;

export interface Allowance {
  key: string;
  max: number;
  windowMs: number;
  problem: BookingProblem;
}

/** Capitals, dots and a +tag mostly lead to the same mailbox. */
const mailboxOf = (email: string) => email.toLowerCase().replace(/\+[^@]*|\./g, '');

const keyOf = (name: string) => hash('sha256', name, 'base64url');

export function allowancesOf(clientAddress: string, email: string, settings: Settings): Allowance[] {
  return [
    {
      key: keyOf(`bookings from ${networkOf(clientAddress)}`),
      max: settings.BOOKINGS_PER_MINUTE,
      windowMs: MINUTE,
      problem: 'too-many-requests',
    },
    {
      key: keyOf(`bookings for ${mailboxOf(email)}`),
      max: BOOKINGS_PER_MAILBOX_PER_DAY,
      windowMs: DAY,
      problem: 'too-much-mail',
    },
  ];
}

/**
 * The counts for a whole group of bookings, read and written once, which is safe under the seat lock.
 * Unlike `countUse`, it counts only what is granted: trying for a full session uses nothing up.
 */
export async function openTally(tx: Database, allowances: Allowance[], now: number) {
  const rows = await tx
    .selectFrom('rateLimits')
    .selectAll()
    .where('key', 'in', uniq(allowances.map(({ key }) => key)))
    .where('resetsAt', '>', now)
    .execute();
  const counts = new Map(rows.map((row) => [row.key, row]));

  return {
    /** Uses one of each, or of none if any has run out. */
    spend(wanted: Allowance[]): Refusal | undefined {
      for (const { key, max, problem } of wanted) {
        const count = counts.get(key);
        if (count && count.used >= max) return refuse(problem, Math.ceil((count.resetsAt - now) / SECOND));
      }
      for (const { key, windowMs } of wanted) {
        const { used = 0, resetsAt = now + windowMs } = counts.get(key) ?? {};
        counts.set(key, { key, used: used + 1, resetsAt });
      }
      return undefined;
    },
    save: () =>
      tx
        .insertInto('rateLimits')
        .values([...counts.values()])
        .onConflict((conflict) =>
          conflict.column('key').doUpdateSet((row) => ({
            used: row.ref('excluded.used'),
            resetsAt: row.ref('excluded.resetsAt'),
          })),
        )
        .execute(),
  };
}
