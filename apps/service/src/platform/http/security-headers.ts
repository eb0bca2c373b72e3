import { hash } from 'node:crypto';
import type { FastifyRequest } from 'fastify';
import type { Settings } from '../settings';

const INLINE_SCRIPT = /<script\b[^>]*>([^]*?)<\/script>/g;
const NEVER = "base-uri 'none'; frame-ancestors 'none'";

export const digestOf = (text: string) => hash('sha256', text, 'base64');

/** A tile address may have `{s}` for one of several hosts. */
const sourceOf = (url: string) => new URL(url).origin.replace(/[\w-]*\{s\}[\w-]*/, '*');

/** For a page that names no policy of its own: our pictures, films and styles, map tiles, and no script. */
function plainPolicy({ TILE_URL }: Settings): string {
  return [
    "default-src 'none'",
    // React Native for Web writes style attributes, which no hash can cover.
    "style-src 'self' 'unsafe-inline'",
    // Leaflet cancels a tile by pointing it at an empty data: picture.
    `img-src 'self' data: ${sourceOf(TILE_URL)}`,
    // A saved video is played from a blob.
    "media-src 'self' blob:",
    "manifest-src 'self'",
    "form-action 'self'",
    NEVER,
  ].join('; ');
}

/** Only for what the build wrote, since every inline script in `html` is allowed by its hash. */
export function appPolicy(settings: Settings, html: string): string {
  const scripts = [...html.matchAll(INLINE_SCRIPT)].flatMap(([, code]) =>
    code ? `'sha256-${digestOf(code)}'` : [],
  );
  return [
    plainPolicy(settings),
    ["script-src 'self'", ...scripts].join(' '),
    `connect-src 'self' ${sourceOf(settings.PHOTON_URL)}`,
  ].join('; ');
}

export function consolePolicy({ TILE_URL }: Settings): string {
  return [
    "default-src 'self'",
    // Material UI writes its style sheets into the page.
    "style-src 'self' 'unsafe-inline'",
    `img-src 'self' data: ${sourceOf(TILE_URL)}`,
    "object-src 'none'",
    "form-action 'self'",
    NEVER,
  ].join('; ');
}

/** For a page that the service writes itself, with one style sheet in it and no script. */
export function ownPagePolicy(style: string): string {
  return `default-src 'none'; style-src 'sha256-${digestOf(style)}'; img-src data:; form-action 'self'; ${NEVER}`;
}

/** What every reply starts with. A route replaces those that it must, so one that forgets is still safe. */
export function safeHeaders(settings: Settings): (request: FastifyRequest) => Record<string, string> {
  const always = {
    'cache-control': 'no-store',
    'x-content-type-options': 'nosniff',
    // Tile servers ask to know the site, and need not know the page.
    'referrer-policy': 'strict-origin',
    ...(settings.PUBLIC_URL?.startsWith('https:') && { 'strict-transport-security': 'max-age=31536000' }),
  };
  const forApi = { ...always, 'content-security-policy': `default-src 'none'; ${NEVER}` };
  const forPages = {
    ...always,
    'content-security-policy': plainPolicy(settings),
    'x-frame-options': 'DENY',
    'cross-origin-opener-policy': 'same-origin',
    'permissions-policy':
      'geolocation=(self), camera=(self), accelerometer=(self), gyroscope=(self), microphone=(), payment=(), usb=()',
  };
  return ({ url }) => (url.startsWith('/api/') ? forApi : forPages);
}
