import { isIP } from 'node:net';
import { join, resolve } from 'node:path';
import { bundledConfig } from '@cpr/content/bundled-config';
import ipaddr from 'ipaddr.js';
import { z } from 'zod';
import { UsageError } from './usage-error';

const webUrl = z.url({
  protocol: /^https?$/,
  error: 'must be an address that starts with http:// or https://',
});
const baseUrl = webUrl.transform((url) => url.replace(/\/+$/, ''));
const count = z.coerce.number({ error: 'must be a whole number, 1 or more' }).int().min(1);
const port = z.coerce.number({ error: 'must be a port number' }).int().min(0).max(65535);
const folder = z.string().transform((path) => resolve(path));

/** As Fastify takes them. It refuses /0, which would believe everyone. */
const isProxy = (proxy: string) =>
  ['loopback', 'linklocal', 'uniquelocal'].includes(proxy) ||
  proxy.split('/').every(isIP) ||
  (ipaddr.isValidCIDR(proxy) && !proxy.endsWith('/0'));

/** docs/operators/settings.md explains each. */
const settingsSchema = z
  .object({
    PORT: port.default(8995),
    HOST: z.string().default('127.0.0.1'),
    PUBLIC_URL: baseUrl.optional(),
    TRUST_PROXY: z
      .string()
      .refine(
        (list) => list.split(',').every((proxy) => isProxy(proxy.trim())),
        'must be addresses or ranges, as in 10.0.0.2,172.16.0.0/12',
      )
      .default('loopback'),
    DATA_DIR: folder.prefault('data'),
    DATABASE_URL: z.url({ protocol: /^postgres(ql)?$/, error: 'must start with postgres://' }).optional(),
    OPEN_DATA_DIR: folder.optional(),
    LOG_LEVEL: z
      .enum(['silent', 'error', 'warn', 'info', 'debug'], 'must be silent, error, warn, info or debug')
      .default('info'),
    METRICS_PORT: port.optional(),
    METRICS_HOST: z.string().default('127.0.0.1'),

    SMTP_URL: z.url({ protocol: /^smtps?$/, error: 'must start with smtp:// or smtps://' }).optional(),
    MAIL_FROM: z
      .string()
      .regex(/\S@\S/, 'must hold an address, as in Courses <courses@example.com>')
      .default('CPR Companion <no-reply@localhost>'),
    BOOKINGS_PER_MINUTE: count.default(120),
    RETENTION_DAYS: count.default(bundledConfig.retentionDays),
    PRIVACY_CONTACT: z.string().max(200, 'must be 200 characters or fewer').optional(),

    APPLICATION_ID: z
      .string()
      .regex(/^[a-z]\w*(\.[a-z]\w*)+$/i, 'must be like sg.example.cpr')
      .optional(),
    APPLE_TEAM_ID: z
      .string()
      .regex(/^[A-Z0-9]{10}$/, 'must be ten capital letters and digits')
      .optional(),
    ANDROID_CERT_SHA256: z
      .string()
      .transform((list) =>
        list
          .trim()
          .toUpperCase()
          .split(/[\s,]+/),
      )
      .pipe(
        z.array(
          z.string().regex(/^([0-9A-F]{2}:){31}[0-9A-F]{2}$/, 'must be SHA-256 fingerprints, as AB:CD:…'),
        ),
      )
      .optional(),

    PHOTON_URL: webUrl.default(bundledConfig.photonUrl),
    TILE_URL: webUrl
      .refine((url) => ['{z}', '{x}', 'y}'].every((slot) => url.includes(slot)), 'must hold {z}, {x} and {y}')
      .default(bundledConfig.tileUrl),
    EXPO_BASE_URL: baseUrl.default('https://exp.host'),
    EXPO_ACCESS_TOKEN: z.string().optional(),
    DATA_GOV_URL: baseUrl.default('https://api-open.data.gov.sg'),
    DATA_GOV_API_KEY: z.string().optional(),
    POSTAL_CODES_URL: webUrl.default('https://download.geonames.org/export/zip/SG.zip'),
    MAP_TILES_URL: webUrl.default('https://tiles.openfreemap.org/planet'),
  })
  .transform((settings) => ({
    ...settings,
    OPEN_DATA_DIR: settings.OPEN_DATA_DIR ?? join(settings.DATA_DIR, 'open-data'),
  }));

export type Settings = z.infer<typeof settingsSchema>;
export type Environment = Record<string, string | undefined>;

export function readSettings(environment: Environment): Settings {
  // Compose files and shells often set a variable to nothing to mean that it is not set.
  const given = Object.entries(environment).filter(([, value]) => value?.trim());
  const result = settingsSchema.safeParse(Object.fromEntries(given));
  if (result.success) return result.data;
  // Values are left out, since some hold passwords.
  throw new UsageError(
    result.error.issues.map(({ path, message }) => `${String(path[0])}: ${message}`).join('\n'),
  );
}
