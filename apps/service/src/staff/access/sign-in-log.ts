import type { Identity } from '@cpr/core/staff/members';
import { HOUR } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { countUse } from '../../platform/db/rate-limits';
import { writeAudit } from '../audit';

type Person = Pick<Identity, 'id' | 'name' | 'email'>;

const resource = 'sign-ins';
const STRANGER = { name: 'Someone', email: 'not signed in' };
/** For each account, so that an attack cannot bury the rest of the log. */
const LISTED = { name: 'failed sign-ins listed', max: 10, windowMs: HOUR };
const OVERFLOW_NOTED = { name: 'failed sign-ins left out', max: 1, windowMs: HOUR };

export function logSignIn({ db, now }: Context, member: Person): Promise<void> {
  return writeAudit(db, member, now(), { resource, recordId: member.id, summary: 'Signed in' });
}

/** An address that is nobody's is not written down: it may be a password typed into the wrong box. */
export async function logFailure({ db, now }: Context, member: Person | undefined, reason: string) {
  const who = member?.id ?? '';
  const failure = `Failed to sign in ${member ? `as ${member.name}` : "with an address that is not a member's"}`;
  const write = (summary: string) =>
    writeAudit(db, STRANGER, now(), { resource, recordId: member?.id, summary });
  if (!(await countUse(db, LISTED, who, now()))) return write(member ? `${failure}: ${reason}` : failure);
  if (await countUse(db, OVERFLOW_NOTED, who, now())) return;
  await write(`${failure} over ${LISTED.max} times. The rest of this hour's are not listed`);
}
