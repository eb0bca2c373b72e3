import {
  codeSchema,
  firstAdministratorSchema,
  newPasswordSchema,
  signInSchema,
} from '@cpr/core/staff/members';
import { z } from 'zod';
import { Refusal } from '../../platform/http/problem';
import { audited } from '../audit';
import type { StaffRoutes } from '../guard';
import { invalidField } from '../records';
import { countAttempt, orRefuse } from './attempts';
import { authOf, loadBetterAuth, passCookies, withCookies } from './auth';
import { readLink, spendLink, usedLink } from './links';
import { addMember, hasAdministrator, lockStaff, setPassword } from './members';

const config = { role: 'anyone' } as const;
const tokenSchema = z.object({ token: z.string().max(100) });

export const wrongCode = () => invalidField('code', 'That code is not right. Try the newest one');

/** The only staff routes that answer someone who is signed out. */
export const signInRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  app.get('/sign-in', { config }, async () => ({ isSetUp: await hasAdministrator(db) }));

  app.post('/sign-in', { config, schema: { body: signInSchema } }, async (request, reply) => {
    await countAttempt(context, request, request.body.email);
    const { api } = await authOf(context);
    const { headers, response } = await orRefuse(
      api.signInEmail({ ...withCookies(request), body: request.body }),
      new Refusal(401, 'wrong-password', 'The e-mail address or the password is not right.'),
    );
    passCookies(context, headers, reply);
    return { needsCode: 'twoFactorRedirect' in response };
  });

  app.post('/sign-in/code', { config, schema: { body: codeSchema } }, async (request, reply) => {
    await countAttempt(context, request);
    const { api } = await authOf(context);
    // With a session's cookie, better-auth would take the code as turning two-step sign-in on.
    const cookie = request.headers.cookie?.match(/cpr-staff\.two_factor=[^;]*/)?.[0];
    const attempt = { ...withCookies({ headers: { cookie } }), body: request.body };
    const { headers } = await orRefuse<{ headers: Headers }>(
      /^\d+$/.test(request.body.code) ? api.verifyTOTP(attempt) : api.verifyBackupCode(attempt),
      wrongCode(),
    );
    passCookies(context, headers, reply);
    return {};
  });

  app.post('/welcome', { config, schema: { body: tokenSchema } }, async (request) => {
    await countAttempt(context, request);
    return readLink(db, request.body.token, now());
  });

  app.post(
    '/welcome/password',
    { config, schema: { body: tokenSchema.extend({ password: newPasswordSchema }) } },
    async (request) => {
      const { token, password } = request.body;
      await countAttempt(context, request);
      const { member } = await readLink(db, token, now());
      if (!member) throw usedLink();
      const hash = await (await loadBetterAuth()).hashPassword(password);
      await audited(context, member, async (tx, audit) => {
        await spendLink(tx, token);
        await setPassword(tx, member.id, hash, now());
        await audit({ resource: 'members', recordId: member.id, summary: 'Set their password' });
      });
      return {};
    },
  );

  app.post(
    '/welcome/administrator',
    { config, schema: { body: firstAdministratorSchema.extend(tokenSchema.shape) } },
    async (request) => {
      const { token, password, ...person } = request.body;
      await countAttempt(context, request);
      if ((await readLink(db, token, now())).member) throw usedLink();
      const hash = await (await loadBetterAuth()).hashPassword(password);
      await audited(context, person, async (tx, audit) => {
        await lockStaff(tx);
        await spendLink(tx, token);
        if (await hasAdministrator(tx)) throw usedLink();
        const { id } = await addMember(tx, audit, { ...person, role: 'administrator' }, now());
        await setPassword(tx, id, hash, now());
      });
      return {};
    },
  );
};
