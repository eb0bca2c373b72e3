import { hash, randomBytes } from 'node:crypto';
import { LINK_DAYS } from '@cpr/core/staff/members';
import { DAY } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';

const hashOf = (token: string) => hash('sha256', token, 'base64url');

export const usedLink = () =>
  new Refusal(410, 'link-used', 'This link has been used or is too old. Ask an administrator for a new one.');

/**
 * The path of a link that sets this member's password once or, without a member, makes the first
 * administrator. The token follows the `#`, which browsers never send, so no proxy can log it.
 */
export async function issueLink(tx: Database, userId: string | null, now: number): Promise<string> {
  const token = randomBytes(32).toString('base64url');
  await tx
    .insertInto('staffLinks')
    .values({ tokenHash: hashOf(token), userId, expiresAt: now + LINK_DAYS * DAY })
    .execute();
  return `/console/#/welcome?token=${token}`;
}

export async function readLink(db: Database, token: string, now: number) {
  const link = await db
    .selectFrom('staffLinks')
    .leftJoin('staff', 'staff.id', 'staffLinks.userId')
    .select(['staff.id', 'staff.name', 'staff.email'])
    .where('tokenHash', '=', hashOf(token))
    .where('expiresAt', '>', now)
    .executeTakeFirst();
  if (!link) throw usedLink();
  const { id, name, email } = link;
  return { member: id && name && email ? { id, name, email } : null };
}

export async function spendLink(tx: Database, token: string): Promise<void> {
  const { numDeletedRows } = await tx
    .deleteFrom('staffLinks')
    .where('tokenHash', '=', hashOf(token))
    .executeTakeFirstOrThrow();
  if (numDeletedRows === 0n) throw usedLink();
}
