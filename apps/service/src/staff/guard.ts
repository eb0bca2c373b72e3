import type { Identity } from '@cpr/core/staff/members';
import { hasRole, type Role } from '@cpr/core/staff/roles';
import type { FastifyRequest } from 'fastify';
import type { Context } from '../platform/context';
import type { App } from '../platform/http/app';
import { Refusal } from '../platform/http/problem';
import { identify } from './access/auth';
import type { Write } from './idempotency/claim';
import { answerRepeats } from './idempotency/hooks';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** The least role that may use a staff route. Without one, only an administrator may. */
    role?: Role | 'anyone';
  }
  interface FastifyRequest {
    /** Set on every staff route that needs a role. */
    staff: Identity & { write?: Write };
  }
}

/** After an escaped backslash, the same letters are only text. */
const NUL_IN_JSON = /(?<!\\)(\\\\)*\\u0000/;

export type StaffRoutes = (app: App, context: Context) => void;

/** Browsers say where a request comes from; old ones only by `Origin`. Other clients have no cookie to abuse. */
function isCrossSite({ headers, host, method }: FastifyRequest, publicUrl?: string): boolean {
  const site = headers['sec-fetch-site'];
  if (site) return !(site === 'same-origin' || (site === 'none' && method === 'GET'));
  if (headers.origin === undefined) return false;
  const ours = [`http://${host}`, `https://${host}`, publicUrl && new URL(publicUrl).origin];
  return !ours.includes(headers.origin);
}

/** A module's `staffApi`, which puts these routes under `/api/staff`, behind sign-in and their roles. */
export function staffApi(...groups: StaffRoutes[]) {
  return async (api: App, context: Context): Promise<void> => {
    api.decorateRequest('staff');
    api.addHook('onRoute', (route) => {
      route.schema = { tags: ['staff'], ...route.schema };
    });
    api.addHook('onRequest', async (request, reply) => {
      if (isCrossSite(request, context.settings.PUBLIC_URL)) {
        throw new Refusal(403, 'cross-site', 'This request came from another site.');
      }
      const { role = 'administrator' } = request.routeOptions.config;
      if (role === 'anyone') return;
      const identity = await identify(context, request, reply);
      if (!identity) throw new Refusal(401, 'signed-out', 'Sign in to go on.');
      if (!hasRole(identity.role, role)) throw new Refusal(403, 'wrong-role', 'Your role cannot do this.');
      request.staff = identity;
    });
    api.addHook('preValidation', ({ body, headers }, _reply, done) => {
      // PostgreSQL cannot store the NUL character, which comes along with text pasted from some PDFs.
      const hasNul =
        headers['content-type']?.includes('json') && NUL_IN_JSON.test(JSON.stringify(body ?? ''));
      done(
        hasNul
          ? new Refusal(422, 'invalid', 'Some pasted text holds a character that is not text. Type it again.')
          : undefined,
      );
    });
    answerRepeats(api, context);
    for (const routes of groups) {
      await api.register(
        (scope: App, _options, done) => {
          routes(scope, context);
          done();
        },
        { prefix: '/staff' },
      );
    }
  };
}
