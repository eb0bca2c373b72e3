import { MINUTE, SECOND } from '@cpr/core/time';
import fastifyStatic from '@fastify/static';
import swagger from '@fastify/swagger';
import { once } from 'es-toolkit';
import { fastify, LogController } from 'fastify';
import {
  jsonSchemaTransform,
  jsonSchemaTransformObject,
  serializerCompiler,
  validatorCompiler,
  type ZodTypeProvider,
} from 'fastify-type-provider-zod';
import manifest from '../../../../../package.json' with { type: 'json' };
import type { Context } from '../context';
import { MEDIA_DIR } from '../paths';
import type { Subject } from '../subject';
import { prepareJson, PUBLIC_CONTENT, sendPrepared } from './prepared-reply';
import { problemSender } from './problem';
import { logRequest } from './request-log';
import { safeHeaders } from './security-headers';
import { serveWebApp } from './web-app';

const BODY_LIMIT_BYTES = 64 * 1024;

const LONGEST_DRAIN_MS = 7 * SECOND;

function createApp(context: Context) {
  const headersFor = safeHeaders(context.settings);
  const sendProblem = problemSender(context);
  const app = fastify({
    loggerInstance: context.log,
    // Fastify's own lines hold the whole address, which can hold device ids and tokens.
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: context.settings.TRUST_PROXY,
    bodyLimit: BODY_LIMIT_BYTES,
    http: { headersTimeout: 20 * SECOND },
    // An import may work for three minutes before it answers.
    connectionTimeout: 5 * MINUTE,
    // Long enough for the largest video on a slow line.
    requestTimeout: 30 * MINUTE,
    return503OnClosing: false,
    // These come before any hook.
    frameworkErrors: (error, request, reply) =>
      void sendProblem(error, request, reply.headers(headersFor(request))),
  });
  app.setErrorHandler(sendProblem);
  app.addHook('onRequest', (request, reply, done) => {
    reply.headers(headersFor(request));
    done();
  });
  app.addHook('onResponse', logRequest);
  return app.withTypeProvider<ZodTypeProvider>();
}

export type App = ReturnType<typeof createApp>;

export async function buildApp(context: Context, subjects: Subject[]): Promise<App> {
  const app = createApp(context);
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);

  await app.register(swagger, {
    openapi: { openapi: '3.1.0', info: { title: 'CPR Companion', version: manifest.version } },
    transform: (route) =>
      route.url.startsWith('/api/') ? jsonSchemaTransform(route) : { url: route.url, schema: { hide: true } },
    transformObject: jsonSchemaTransformObject,
  });
  await app.register(fastifyStatic, {
    root: MEDIA_DIR,
    prefix: '/media/',
    cacheControl: false,
    setHeaders: (reply) => void reply.header('cache-control', PUBLIC_CONTENT),
  });

  const document = once(() => prepareJson(app.swagger()));
  app.get('/api/openapi.json', { schema: { hide: true } }, (request, reply) =>
    sendPrepared(request, reply, document()),
  );

  // Each subject has a scope of its own, so that its hooks and parsers reach no other.
  for (const { api, pages } of subjects) {
    if (api) await app.register(async (scope: App) => api(scope, context), { prefix: '/api' });
    if (pages) await app.register(async (scope: App) => pages(scope, context));
  }
  await serveWebApp(app, context);
  return app;
}

/** Takes no new connection, lets the requests under way finish for a while, and then cuts off the rest. */
export async function closeApp(app: App): Promise<void> {
  // Node would keep a connection that falls idle after the stop began.
  const sweep = setInterval(() => app.server.closeIdleConnections(), 50);
  const cutOff = setTimeout(() => app.server.closeAllConnections(), LONGEST_DRAIN_MS);
  await app.close();
  clearInterval(sweep);
  clearTimeout(cutOff);
}
