import type { Identity } from '@cpr/core/staff/members';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { readSecret } from '../../platform/db/secrets';
import type { Auth } from './better-auth';

/** better-auth is large, and a service that only answers the app never needs it. */
export const loadBetterAuth = () => import('./better-auth');

/** Given a transaction, its changes are part of that transaction. */
export async function authOn(db: Database): Promise<Auth> {
  return (await loadBetterAuth()).createAuth(db, await readSecret(db, 'staff'));
}

const instances = new WeakMap<Context, Auth>();

export async function authOf(context: Context): Promise<Auth> {
  const auth = instances.get(context) ?? (await authOn(context.db));
  instances.set(context, auth);
  return auth;
}

/** What better-auth is told of a request. */
export const withCookies = ({ headers }: { headers: { cookie?: string } }) =>
  ({ headers: new Headers({ cookie: headers.cookie ?? '' }), returnHeaders: true }) as const;

export function setCookie({ settings }: Context, cookie: string, reply: FastifyReply): void {
  const isSecure = reply.request.protocol === 'https' || settings.PUBLIC_URL?.startsWith('https:');
  reply.header('set-cookie', isSecure ? `${cookie}; Secure` : cookie);
}

export function passCookies(context: Context, from: Headers, reply: FastifyReply): void {
  for (const cookie of from.getSetCookie()) setCookie(context, cookie, reply);
}

/** Read afresh for each request, so that a change of role or a removal holds at once in every process. */
export async function identify(
  context: Context,
  request: FastifyRequest,
  reply: FastifyReply,
): Promise<Identity | undefined> {
  if (!request.headers.cookie) return undefined;
  const { headers, response } = await (await authOf(context)).api.getSession(withCookies(request));
  passCookies(context, headers, reply);
  if (!response) return undefined;
  const { id, name, email, role, twoFactorEnabled } = response.user;
  return { id, name, email, role, twoStep: Boolean(twoFactorEnabled) };
}
