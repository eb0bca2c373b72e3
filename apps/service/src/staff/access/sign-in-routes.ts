import {
  codeSchema,
  firstAdministratorSchema,
  newPasswordSchema,
  signInSchema,
} from '@cpr/core/staff/members';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import { audited } from '../audit';
import type { StaffRoutes } from '../guard';
import { acceptCodeOnce, limitTries, ownTries, strangersTries } from './attempts';
import { authOf, loadBetterAuth, passCookies, withCookies } from './auth';
import { recogniseBrowser, rememberBrowser } from './known-browser';
import { readLink, spendLink, usedLink } from './links';
import { addMember, findAccount, hasAdministrator, lockStaff, setPassword } from './members';
import { orRefuse, startAgain, wrongCode } from './refusals';
import { logFailure, logSignIn } from './sign-in-log';

const config = { role: 'anyone' } as const;
const tokenSchema = z.object({ token: z.string().max(100) });
const wrongPassword = new Refusal(401, 'wrong-password', 'The e-mail address or the password is not right.');

/** The member whose password was right, and the cookie that says so. better-auth checks its signature. */
async function readChallenge(db: Database, { headers }: FastifyRequest) {
  const [cookie, identifier = ''] = /cpr-staff\.two_factor=([\w-]+)[^;]*/.exec(headers.cookie ?? '') ?? [];
  const member = await db
    .selectFrom('staffChallenges')
    .innerJoin('staff', 'staff.id', 'staffChallenges.value')
    .select(['staff.id', 'name', 'email'])
    .where('identifier', '=', identifier)
    .executeTakeFirst();
  if (!member) throw startAgain;
  return { member, cookie };
}

/** The only staff routes that answer someone who is signed out. A link is too long to guess, and needs no limit. */
export const signInRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  const logged = (member: Parameters<typeof logFailure>[1], wrong: string) => async (error: unknown) => {
    if (error instanceof Refusal)
      await logFailure(context, member, error.status === 429 ? 'too many tries' : wrong);
    throw error;
  };

  app.get('/sign-in', { config }, async () => ({ isSetUp: await hasAdministrator(db) }));

  // Hashing a password takes one of Node's four threads, which also read files and compress.
  const hashing = { ...config, atOnce: 2 };
  app.post('/sign-in', { config: hashing, schema: { body: signInSchema } }, async (request, reply) => {
    const member = await findAccount(db, request.body.email);
    const account = member?.passwordId ?? request.body.email;
    const browserId = await recogniseBrowser(context, account, request);
    const tries = browserId ? ownTries(browserId) : await strangersTries(context, account, request.ip);
    const { headers, response } = await limitTries(context, tries, async () => {
      const { api } = await authOf(context);
      return orRefuse(api.signInEmail({ ...withCookies(request), body: request.body }), wrongPassword);
    }).catch(logged(member, 'wrong password'));

    const needsCode = 'twoFactorRedirect' in response;
    if (!needsCode) await logSignIn(context, response.user);
    passCookies(context, headers, reply);
    await rememberBrowser(context, account, reply);
    return { needsCode };
  });

  // better-auth limits these tries, and only someone who has the password can use them up.
  app.post('/sign-in/code', { config, schema: { body: codeSchema } }, async (request, reply) => {
    const { code } = request.body;
    const { member, cookie } = await readChallenge(db, request);
    const { api } = await authOf(context);
    // With a session's cookie too, better-auth would take the code as turning two-step sign-in on.
    const attempt = { ...withCookies({ headers: { cookie } }), body: { code } };
    const { headers } = await acceptCodeOnce(context, { memberId: member.id, code }, () =>
      orRefuse<{ headers: Headers }>(
        /^\d+$/.test(code) ? api.verifyTOTP(attempt) : api.verifyBackupCode(attempt),
        wrongCode(),
      ),
    ).catch(logged(member, 'right password, wrong code'));
    await logSignIn(context, member);
    passCookies(context, headers, reply);
    return {};
  });

  app.post('/welcome', { config, schema: { body: tokenSchema } }, ({ body }) =>
    readLink(db, body.token, now()),
  );

  app.post(
    '/welcome/password',
    { config, schema: { body: tokenSchema.extend({ password: newPasswordSchema }) } },
    async (request, reply) => {
      const { token, password } = request.body;
      const { member } = await readLink(db, token, now());
      if (!member) throw usedLink();
      const hash = await (await loadBetterAuth()).hashPassword(password);
      const passwordId = await audited(context, member, async (tx, audit) => {
        await spendLink(tx, token);
        await audit({ resource: 'members', recordId: member.id, summary: 'Set their password' });
        return setPassword(tx, member.id, hash, now());
      });
      await rememberBrowser(context, passwordId, reply);
      return {};
    },
  );

  app.post(
    '/welcome/administrator',
    { config, schema: { body: firstAdministratorSchema.extend(tokenSchema.shape) } },
    async (request, reply) => {
      const { token, password, ...person } = request.body;
      if ((await readLink(db, token, now())).member) throw usedLink();
      const hash = await (await loadBetterAuth()).hashPassword(password);
      const passwordId = await audited(context, person, async (tx, audit) => {
        await lockStaff(tx);
        await spendLink(tx, token);
        if (await hasAdministrator(tx)) throw usedLink();
        const { id } = await addMember(tx, audit, { ...person, role: 'administrator' }, now());
        return setPassword(tx, id, hash, now());
      });
      await rememberBrowser(context, passwordId, reply);
      return {};
    },
  );
};
