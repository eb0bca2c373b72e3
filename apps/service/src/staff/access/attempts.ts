import { HOUR, MINUTE } from '@cpr/core/time';
import type { FastifyRequest } from 'fastify';
import type { Context } from '../../platform/context';
import { countUse, networkOf, type RateLimit } from '../../platform/db/rate-limits';
import { Refusal } from '../../platform/http/problem';
import { loadBetterAuth } from './auth';

const fromAddress: RateLimit = { name: 'staff address', max: 200, windowMs: 15 * MINUTE };
const onAccountFromAddress: RateLimit = { name: 'staff account and address', max: 10, windowMs: 15 * MINUTE };
// Looser than the one above, so that a stranger at one address cannot lock a member out.
const onAccount: RateLimit = { name: 'staff account', max: 100, windowMs: HOUR };

/** Counts one try at a password, a code or a link, and refuses it if there have been too many. */
export async function countAttempt({ db, now }: Context, { ip }: FastifyRequest, account?: string) {
  const network = networkOf(ip);
  const counts: [RateLimit, string][] = [[fromAddress, network]];
  if (account) counts.push([onAccountFromAddress, `${account} ${network}`], [onAccount, account]);
  for (const [limit, who] of counts) {
    const retryAfterSeconds = await countUse(db, limit, who, now());
    if (retryAfterSeconds === 0) continue;
    const wait = `${Math.ceil(retryAfterSeconds / 60)} min`;
    throw new Refusal(429, 'too-many-attempts', `Too many tries. Wait ${wait} and try again.`, {
      retryAfterSeconds,
    });
  }
}

const startAgain = new Refusal(401, 'start-again', 'That took too long or too many tries. Sign in again.');
const refusalsByCode: Record<string, Refusal> = {
  INVALID_TWO_FACTOR_COOKIE: startAgain,
  TOO_MANY_ATTEMPTS_REQUEST_NEW_CODE: startAgain,
  ACCOUNT_TEMPORARILY_LOCKED: new Refusal(429, 'too-many-attempts', 'Too many wrong codes. Wait 15 min.'),
  TOTP_ALREADY_ENABLED: new Refusal(409, 'two-step-on', 'Two-step sign-in is on already.'),
};

/** Turns better-auth's refusal into ours. */
export async function orRefuse<Result>(attempt: Promise<Result>, usual: Refusal): Promise<Result> {
  try {
    return await attempt;
  } catch (error) {
    if (!(await loadBetterAuth()).isAPIError(error) || error.statusCode >= 500) throw error;
    throw refusalsByCode[error.body?.code ?? ''] ?? usual;
  }
}
