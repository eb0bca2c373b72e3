import { HOUR, MINUTE } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { countUses, findOverrun, networkOf, refundUses, type Use } from '../../platform/db/rate-limits';
import { Refusal } from '../../platform/http/problem';
import { invalidField } from '../records';

const FROM_ADDRESS = { name: 'staff address', max: 200, windowMs: 15 * MINUTE };
const FROM_ONE_PLACE = { name: 'staff account from one place', max: 10, windowMs: 15 * MINUTE };
const ON_ACCOUNT = { name: 'staff account', max: 1000, windowMs: HOUR };
/** Past this count of `ON_ACCOUNT`, every network gets fewer tries. Refusing them all would lock the member out. */
const UNDER_ATTACK = { ...ON_ACCOUNT, max: 50 };
const WHILE_UNDER_ATTACK = { name: 'staff account under attack', max: 3, windowMs: HOUR };
/** The size of network that one attacker can have for nothing, in bits of an IPv6 address. */
const SITE_BITS = 48;
/** A code is right for 90 seconds. */
const CODE_USE = { name: 'staff authenticator code', max: 1, windowMs: 3 * MINUTE };

/** For a browser that the member has signed in from, or a member who is signed in: strangers cannot use these up. */
export const ownTries = (place: string): Use[] => [{ limit: FROM_ONE_PLACE, who: place }];

export async function strangersTries({ db, now }: Context, account: string, address: string): Promise<Use[]> {
  const network = networkOf(address);
  const tries = [
    { limit: FROM_ADDRESS, who: network },
    { limit: FROM_ONE_PLACE, who: `${account} ${network}` },
    { limit: ON_ACCOUNT, who: account },
  ];
  if (!(await findOverrun(db, [{ limit: UNDER_ATTACK, who: account }], now()))) return tries;
  return [...tries, { limit: WHILE_UNDER_ATTACK, who: `${account} ${networkOf(address, SITE_BITS)}` }];
}

/** Only wrong tries count. Each is counted first and a right one taken back, so that a rush cannot pass the limit. */
export async function limitTries<Result>({ db, now }: Context, tries: Use[], attempt: () => Promise<Result>) {
  const overrun = await countUses(db, tries, now());
  if (overrun) {
    const { retryAfterSeconds } = overrun;
    const detail = `Too many tries. Wait ${Math.ceil(retryAfterSeconds / 60)} min and try again.`;
    throw new Refusal(429, 'too-many-attempts', detail, { retryAfterSeconds });
  }
  const result = await attempt();
  await refundUses(db, tries);
  return result;
}

/** RFC 6238 lets a code through only once, and better-auth does not keep track. */
export async function acceptCodeOnce<Result>(
  { db, now }: Context,
  { memberId, code }: { memberId: string; code: string },
  verify: () => Promise<Result>,
): Promise<Result> {
  const use = [{ limit: CODE_USE, who: `${memberId} ${code}` }];
  if (await countUses(db, use, now()))
    throw invalidField('code', 'That code has been used. Wait for the next one');
  return verify().catch(async (error: unknown) => {
    await refundUses(db, use);
    throw error;
  });
}
