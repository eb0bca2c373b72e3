import { Refusal } from '../../platform/http/problem';
import { invalidField } from '../records';
import { loadBetterAuth } from './auth';

export const wrongCode = () => invalidField('code', 'That code is not right. Try the newest one');

export const startAgain = new Refusal(
  401,
  'start-again',
  'That took too long or too many tries. Sign in again.',
);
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
