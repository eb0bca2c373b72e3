import { createHmac, randomBytes, timingSafeEqual } from 'node:crypto';
import { DAY, SECOND } from '@cpr/core/time';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { Context } from '../../platform/context';
import { readSecret } from '../../platform/db/secrets';
import { setCookie } from './auth';

// OWASP's "device cookie": a browser that has given the right password gets an allowance of tries of its own.
// The cookie grants no access, and stops counting when the password changes.

const COOKIE = /(?:^|; )cpr-staff\.browser=([\w-]{22})\.([\w-]{43})(?:;|$)/;
const ATTRIBUTES = `Max-Age=${(365 * DAY) / SECOND}; Path=/api/staff/sign-in; HttpOnly; SameSite=Strict`;

async function signatureOf({ db }: Context, browserId: string, passwordId: string): Promise<string> {
  const key = await readSecret(db, 'staff');
  return createHmac('sha256', key).update(`known browser ${browserId} ${passwordId}`).digest('base64url');
}

export async function rememberBrowser(context: Context, passwordId: string, reply: FastifyReply) {
  const browserId = randomBytes(16).toString('base64url');
  const signature = await signatureOf(context, browserId, passwordId);
  setCookie(context, `cpr-staff.browser=${browserId}.${signature}; ${ATTRIBUTES}`, reply);
}

/** The browser's id, if it has given or chosen this password before. */
export async function recogniseBrowser(context: Context, passwordId: string, { headers }: FastifyRequest) {
  const [, browserId, signature] = COOKIE.exec(headers.cookie ?? '') ?? [];
  if (!browserId || !signature) return undefined;
  const expected = await signatureOf(context, browserId, passwordId);
  return timingSafeEqual(Buffer.from(signature), Buffer.from(expected)) ? browserId : undefined;
}
