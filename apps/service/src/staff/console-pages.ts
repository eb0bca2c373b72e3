import { existsSync } from 'node:fs';
import fastifyStatic from '@fastify/static';
import type { Context } from '../platform/context';
import type { App } from '../platform/http/app';
import { consolePolicy } from '../platform/http/security-headers';
import { CONSOLE_DIR } from '../platform/paths';

/** The console's routes follow the `#`, so it is one page and its scripts. */
export async function serveConsole(app: App, { settings }: Context): Promise<void> {
  if (!existsSync(CONSOLE_DIR)) return;
  const policy = consolePolicy(settings);
  app.get('/console', (_request, reply) => reply.redirect('/console/'));
  await app.register(fastifyStatic, {
    root: CONSOLE_DIR,
    prefix: '/console/',
    decorateReply: false,
    preCompressed: true,
    cacheControl: false,
    setHeaders(reply, path) {
      reply.headers({
        'cache-control': path.endsWith('.html') ? 'no-cache' : 'public, max-age=31536000, immutable',
        'content-security-policy': policy,
      });
    },
  });
}
