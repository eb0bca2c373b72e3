import { existsSync } from 'node:fs';
import { readdir, readFile } from 'node:fs/promises';
import { join, sep } from 'node:path';
import { EMERGENCY_NUMBER_SLOT } from '@cpr/core/emergency';
import { NOT_FOUND_PAGE, offlineAddressOfPage, routeOfPage, SERVICE_WORKER_FILE } from '@cpr/core/web-pages';
import fastifyStatic from '@fastify/static';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { HttpContext } from '../context';
import { WEB_APP_DIR } from '../paths';
import type { App } from './app';
import { prepareReply, sendPrepared, type PreparedReply } from './prepared-reply';
import { Refusal } from './problem';
import { appPolicy, digestOf } from './security-headers';

const HTML = 'text/html; charset=utf-8';
const HASHED_NAME = /[.-][0-9a-f]{32}[.@]/;
/** Pages share one read of the number. They must not wait behind each other while the database is silent. */
const config = { atOnce: Infinity };

/**
 * Serves the built web app, with the current emergency number written into its pages.
 * Every other address is not found, unless there is an `outage` to answer with.
 */
export async function serveWebApp(
  app: App,
  context: HttpContext,
  currentNumber: () => Promise<string>,
  outage?: Refusal,
): Promise<void> {
  const isBuilt = existsSync(WEB_APP_DIR);

  const policyFor = (html: string) => appPolicy(context.settings, html);

  function withNumber(file: string, type: string, suffix = '') {
    let latest: { number: string; prepared: PreparedReply; policy: string } | undefined;
    return async (request: FastifyRequest, reply: FastifyReply) => {
      const number = await currentNumber();
      if (latest?.number !== number) {
        const template = await readFile(join(WEB_APP_DIR, file), 'utf8');
        const text = template.replaceAll(EMERGENCY_NUMBER_SLOT, number + suffix);
        latest = { number, prepared: prepareReply(text, type), policy: policyFor(text) };
      }
      reply.header('content-security-policy', latest.policy);
      return sendPrepared(request, reply, latest.prepared, 'no-cache');
    };
  }

  const notFoundPage = withNumber(NOT_FOUND_PAGE, HTML);
  app.setNotFoundHandler((request, reply) => {
    if (outage) throw outage;
    const wantsPage = request.headers.accept?.includes('text/html') && !request.url.startsWith('/api/');
    if (isBuilt && wantsPage) return notFoundPage(request, reply.code(404));
    throw new Refusal(404, 'not-found', 'There is nothing at this address.');
  });
  if (!isBuilt) return;

  const files = (await readdir(WEB_APP_DIR, { recursive: true })).map((file) => file.replaceAll(sep, '/'));
  for (const file of files.filter((name) => name.endsWith('.html') && name !== NOT_FOUND_PAGE)) {
    const page = withNumber(file, HTML);
    const route = routeOfPage(file);
    const asTyped = route.replace(/\/?$/, '/');
    for (const address of new Set([route, asTyped, offlineAddressOfPage(file)]))
      app.get(address, { config }, page);
  }
  // Pages are cached with their Content-Security-Policy. Its digest goes into the service worker's page revisions,
  // so that a new policy makes browsers fetch the pages again.
  const worker = withNumber(
    SERVICE_WORKER_FILE,
    'text/javascript; charset=utf-8',
    digestOf(policyFor('')).slice(0, 8),
  );
  app.get(`/${SERVICE_WORKER_FILE}`, { config }, worker);

  await app.register(fastifyStatic, {
    root: WEB_APP_DIR,
    decorateReply: false,
    wildcard: false,
    index: false,
    globIgnore: ['**/*.html', '**/*.br', '**/*.gz', SERVICE_WORKER_FILE],
    preCompressed: true,
    cacheControl: false,
    setHeaders(reply, path) {
      reply.header(
        'cache-control',
        HASHED_NAME.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache',
      );
    },
  });
}
