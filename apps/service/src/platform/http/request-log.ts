import { APP_VERSION_HEADER } from '@cpr/core/app-version';
import type { FastifyReply, FastifyRequest } from 'fastify';

/** The route's pattern stands for the address, which can hold a device id, a token or a searched name. */
export function describeRequest({ method, routeOptions }: FastifyRequest, { statusCode }: FastifyReply) {
  return { method, route: routeOptions.url ?? 'unknown', status: statusCode };
}

/** Reads that went well are nearly all of the traffic, so they are logged only for debugging. */
export function logRequest(request: FastifyRequest, reply: FastifyReply, done: () => void): void {
  const isQuiet = reply.statusCode < 400 && (request.method === 'GET' || request.method === 'HEAD');
  // Anything else in the header is someone's own text, which stays out of the log.
  const app = /^\d{1,4}\.\d{1,4}\.\d{1,4}$/.exec(String(request.headers[APP_VERSION_HEADER]))?.[0];
  if (!isQuiet || request.log.level === 'debug') {
    const line = { ...describeRequest(request, reply), ms: Math.round(reply.elapsedTime) };
    request.log[isQuiet ? 'debug' : 'info'](line, 'Request');
  }
  done();
}
