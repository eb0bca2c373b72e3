import { MINUTE, SECOND } from '@cpr/core/time';
import { fastify, LogController, type FastifyBaseLogger } from 'fastify';
import type { ZodTypeProvider } from 'fastify-type-provider-zod';
import type { HttpContext } from '../context';
import { queueFairly } from './fair-queue';
import { problemSender } from './problem';
import { requestLogger } from './request-log';
import { safeHeaders } from './security-headers';

const BODY_LIMIT_BYTES = 64 * 1024;

const LONGEST_DRAIN_MS = 7 * SECOND;

export function createApp(context: HttpContext) {
  const headersFor = safeHeaders(context.settings);
  const sendProblem = problemSender(context);
  const loggerInstance: FastifyBaseLogger = context.log;
  const app = fastify({
    loggerInstance,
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
  queueFairly(app);
  app.addHook('onResponse', requestLogger());
  return app.withTypeProvider<ZodTypeProvider>();
}

export type App = ReturnType<typeof createApp>;

/** Takes no new connection, lets the requests under way finish for a while, and then cuts off the rest. */
export async function closeApp(app: App): Promise<void> {
  // Node would keep a connection that falls idle after the stop began.
  const sweep = setInterval(() => app.server.closeIdleConnections(), 50);
  const cutOff = setTimeout(() => app.server.closeAllConnections(), LONGEST_DRAIN_MS);
  await app.close();
  clearInterval(sweep);
  clearTimeout(cutOff);
}
