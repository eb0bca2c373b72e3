import { HOUR, iso } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import type { Job } from '../../platform/jobs';
import { issueLink } from './links';
import { hasAdministrator } from './members';

/** Every start prints a fresh link until one of them has been used. */
export async function firstAdministratorNote({ db, now }: Context, address: string): Promise<string[]> {
  if (await hasAdministrator(db)) return [];
  const link = address + (await issueLink(db, null, now()));
  return ['', 'Open this link to make the first administrator of the console. It works once.', `  ${link}`];
}

export const forgetExpiredAccess: Job = {
  name: 'forget expired sign-ins and links',
  everyMs: HOUR,
  irreversible: true,
  async run({ db, now }) {
    await db.deleteFrom('staffLinks').where('expiresAt', '<', now()).execute();
    for (const table of ['staffSignIns', 'staffChallenges'] as const) {
      await db.deleteFrom(table).where('expiresAt', '<', iso(now())).execute();
    }
  },
};
