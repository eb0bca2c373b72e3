import { APP_VERSION_HEADER } from '@cpr/core/app-version';
import { SECOND } from '@cpr/core/time';
import type { FastifyReply, FastifyRequest } from 'fastify';

const REFUSALS_PER_SECOND = 50;

/** The route's pattern stands for the address, which can hold a device id, a token or a searched name. */
export function describeRequest({ method, routeOptions }: FastifyRequest, { statusCode }: FastifyReply) {
  return { method, route: routeOptions.url ?? 'unknown', status: statusCode };
}

/**
 * Reads that went well are nearly all of the traffic, so they are logged only for debugging.
 * A flood of refusals is only counted, or it would fill the disk, and stall the process behind the log's reader.
 */
export function requestLogger() {
  let [secondEndsAt, refusals, leftOut] = [0, 0, 0];
  function isOverLimit(): boolean {
    if (performance.now() > secondEndsAt) [secondEndsAt, refusals] = [performance.now() + SECOND, 0];
    return ++refusals > REFUSALS_PER_SECOND;
  }

  return (request: FastifyRequest, reply: FastifyReply, done: () => void): void => {
    const isRefusal = reply.statusCode >= 400;
    const isQuiet = !isRefusal && (request.method === 'GET' || request.method === 'HEAD');
    if (isRefusal && isOverLimit()) leftOut += 1;
    else if (!isQuiet || request.log.level === 'debug') {
      // Anything else in the header is someone's own text, which stays out of the log.
      const app = /^\d{1,4}\.\d{1,4}\.\d{1,4}$/.exec(String(request.headers[APP_VERSION_HEADER]))?.[0];
      const line = { ...describeRequest(request, reply), app, ms: Math.round(reply.elapsedTime) };
      request.log[isQuiet ? 'debug' : 'info']({ ...line, ...(leftOut > 0 && { leftOut }) }, 'Request');
      leftOut = 0;
    }
    done();
  };
}
