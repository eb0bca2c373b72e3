import { codeSchema, currentPasswordSchema, passwordChangeSchema } from '@cpr/core/staff/members';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { audited } from '../audit';
import type { StaffRoutes } from '../guard';
import { invalidField } from '../records';
import { acceptCodeOnce, limitTries, ownTries } from './attempts';
import { authOf, authOn, loadBetterAuth, passCookies, withCookies } from './auth';
import { rememberBrowser } from './known-browser';
import { endTwoStep, setPassword } from './members';
import { orRefuse, wrongCode } from './refusals';

const config = { role: 'instructor' } as const;
const passwordSchema = z.object({ password: currentPasswordSchema });
const wrongPassword = () => invalidField('password', 'That is not your password');
const ownEntry = ({ staff }: FastifyRequest, summary: string) => ({
  resource: 'members',
  recordId: staff.id,
  summary,
});

/** What every member can do to their own account. */
export const accountRoutes: StaffRoutes = (app, context) => {
  const limited = <Result>({ staff }: FastifyRequest, attempt: () => Promise<Result>) =>
    limitTries(context, ownTries(staff.id), attempt);

  async function checkPassword(request: FastifyRequest, password: string) {
    const { api } = await authOf(context);
    await limited(request, () =>
      orRefuse(api.verifyPassword({ ...withCookies(request), body: { password } }), wrongPassword()),
    );
  }

  app.get('/account', { config }, ({ staff }) => staff);

  app.post('/account/sign-out', { config }, async (request, reply) => {
    const { headers } = await (await authOf(context)).api.signOut(withCookies(request));
    passCookies(context, headers, reply);
    return {};
  });

  // It ends every sign-in, this one too.
  app.post(
    '/account/password',
    { config, schema: { body: passwordChangeSchema } },
    async (request, reply) => {
      await checkPassword(request, request.body.password);
      const hash = await (await loadBetterAuth()).hashPassword(request.body.newPassword);
      const passwordId = await audited(context, request.staff, async (tx, audit) => {
        await audit(ownEntry(request, 'Changed their password'));
        return setPassword(tx, request.staff.id, hash, context.now());
      });
      await rememberBrowser(context, passwordId, reply);
      return {};
    },
  );

  // Sign-in does not change until a code shows that the authenticator app has the key.
  app.post('/account/two-step/begin', { config, schema: { body: passwordSchema } }, async (request) => {
    const { api } = await authOf(context);
    const { response } = await limited(request, () =>
      orRefuse(api.enableTwoFactor({ ...withCookies(request), body: request.body }), wrongPassword()),
    );
    return response;
  });

  app.post('/account/two-step/on', { config, schema: { body: codeSchema } }, async (request, reply) => {
    const turnOn = () =>
      audited(context, request.staff, async (tx, audit) => {
        await audit(ownEntry(request, 'Turned two-step sign-in on'));
        const { api } = await authOn(tx);
        return orRefuse(api.verifyTOTP({ ...withCookies(request), body: request.body }), wrongCode());
      });
    const { headers } = await limited(request, () =>
      acceptCodeOnce(context, { memberId: request.staff.id, code: request.body.code }, turnOn),
    );
    passCookies(context, headers, reply);
    return {};
  });

  app.post('/account/two-step/off', { config, schema: { body: passwordSchema } }, async (request) => {
    await checkPassword(request, request.body.password);
    await audited(context, request.staff, async (tx, audit) => {
      await endTwoStep(tx, request.staff.id);
      await audit(ownEntry(request, 'Turned two-step sign-in off'));
    });
    return {};
  });
};
