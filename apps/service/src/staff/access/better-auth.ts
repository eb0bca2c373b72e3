import { LONGEST_PASSWORD } from '@cpr/core/staff/members';
import { ROLES } from '@cpr/core/staff/roles';
import { HOUR, SECOND } from '@cpr/core/time';
import { betterAuth } from 'better-auth';
import { twoFactor } from 'better-auth/plugins/two-factor';
import type { Database } from '../../platform/db/database';

export { isAPIError } from 'better-auth/api';
export { hashPassword } from 'better-auth/crypto';

/** None of its HTTP routes is mounted: ours call the few operations that the console needs. */
export function createAuth(db: Database, secret: string) {
  return betterAuth({
    appName: 'CPR Companion',
    secret,
    // The SQLite flavour stores 0, 1 and ISO text, which PostgreSQL takes too, so both hold the same rows.
    database: { db, type: 'sqlite' },
    user: {
      modelName: 'staff',
      additionalFields: { role: { type: [...ROLES], required: true, input: false } },
    },
    account: { modelName: 'staffPasswords' },
    verification: { modelName: 'staffChallenges' },
    session: { modelName: 'staffSignIns', expiresIn: (12 * HOUR) / SECOND, updateAge: HOUR / SECOND },
    emailAndPassword: { enabled: true, disableSignUp: true, maxPasswordLength: LONGEST_PASSWORD },
    plugins: [twoFactor()],
    advanced: {
      cookiePrefix: 'cpr-staff',
      // Added for each request that comes over HTTPS.
      useSecureCookies: false,
      defaultCookieAttributes: { sameSite: 'strict', path: '/api/staff' },
      database: { validateSchema: false },
    },
    telemetry: { enabled: false },
    // It would log e-mail addresses.
    logger: { disabled: true },
  });
}

export type Auth = ReturnType<typeof createAuth>;
