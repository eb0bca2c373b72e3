import { Readable } from 'node:stream';
import type { FastifyInstance, FastifyReply, FastifyRequest, HookHandlerDoneFunction } from 'fastify';
import { networkOf } from '../db/rate-limits';
import { Refusal } from './problem';
import { paced, paceRounds } from './rounds';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** How many of this route's requests are worked on together. The rest wait their turn. */
    atOnce?: number;
  }
}

/** Fewer than PostgreSQL's pool has connections, so that no one route can take them all. */
const USUAL_AT_ONCE = 4;
/** The longest queue that one network may have for one route. */
const MOST_WAITING = 1000;
/** How long a handler is given to end after its client has gone. */
const ABANDONED_MS = 1000;

const tooManyWaiting = new Refusal(
  503,
  'busy',
  'Too many requests from this network are waiting. Try again.',
  {
    retryAfterSeconds: 5,
  },
);
const clientLeft = new Refusal(400, 'bad-request', 'The request was cut short.');

interface Route {
  atOnce: number;
  running: number;
}

interface Line {
  route: Route;
  waiting: (() => void)[];
}

/**
 * Has requests take turns, by route and by network, so that a flood of one route delays only itself.
 * A turn lasts until the reply is ready, not until it has been read: a slow client holds none.
 */
export function queueFairly(app: FastifyInstance): void {
  const routes = new Map<string, Route>();
  /** In the order in which they are served. */
  const lines = new Map<string, Line>();
  const turns = new WeakMap<FastifyRequest, Route>();
  const mayWork = paceRounds(app.server);

  /** Each call is an immediate of its own, so the last request's promises have run and its time is counted. */
  function startNext() {
    if (!mayWork()) return void setImmediate(startNext);
    for (const [key, line] of lines) {
      if (line.route.running >= line.route.atOnce) continue;
      const start = line.waiting.shift();
      lines.delete(key);
      if (line.waiting.length > 0) lines.set(key, line);
      line.route.running += 1;
      return start?.();
    }
  }

  function endTurn(request: FastifyRequest) {
    const route = turns.get(request);
    if (!route) return;
    turns.delete(request);
    route.running -= 1;
    if (lines.size > 0) setImmediate(startNext);
  }

  function waitForTurn(
    name: string,
    atOnce: number,
    request: FastifyRequest,
    start: (error?: Refusal) => void,
  ) {
    const route = routes.get(name) ?? { atOnce, running: 0 };
    routes.set(name, route);
    const key = `${name} ${networkOf(request.ip ?? '')}`;
    const line = lines.get(key) ?? { route, waiting: [] };
    if (line.waiting.length >= MOST_WAITING) return start(tooManyWaiting);

    lines.set(key, line);
    line.waiting.push(() => {
      turns.set(request, route);
      start(request.socket.destroyed ? clientLeft : undefined);
    });
    setImmediate(startNext);
  }

  function waitToWork(request: FastifyRequest, reply: FastifyReply, done: HookHandlerDoneFunction) {
    const { url, config } = request.routeOptions;
    waitForTurn(`${request.method} ${url}`, config.atOnce ?? USUAL_AT_ONCE, request, (error) => {
      // Fastify sends nothing for a handler that returns nothing to a closed connection.
      reply.raw.once('close', () => {
        if (turns.has(request)) setTimeout(endTurn, ABANDONED_MS, request).unref();
      });
      done(error);
    });
  }

  /** The turn ends as it begins, or a body that is sent slowly would hold it. */
  function waitToReadBody(request: FastifyRequest, done: HookHandlerDoneFunction) {
    waitForTurn(`a body for ${request.routeOptions.url}`, Infinity, request, (error) => {
      endTurn(request);
      done(error);
    });
  }

  const hasBody = ({ method }: FastifyRequest) => method !== 'GET' && method !== 'HEAD';
  app.addHook('onRequest', (request, reply, done) =>
    hasBody(request) ? waitToReadBody(request, done) : waitToWork(request, reply, done),
  );
  app.addHook('preValidation', (request, reply, done) =>
    hasBody(request) ? waitToWork(request, reply, done) : done(),
  );
  app.addHook('onSend', (request, _reply, payload, done) => {
    endTurn(request);
    done(null, payload instanceof Readable ? paced(payload, mayWork) : payload);
  });
}
