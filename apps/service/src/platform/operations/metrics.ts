import { SECOND } from '@cpr/core/time';
import { fastify } from 'fastify';
import { collectDefaultMetrics, Counter, Gauge, Histogram, Registry } from 'prom-client';
import type { Context } from '../context';
import { isAnswering } from '../db/trouble';
import type { App } from '../http/app';
import { listen } from '../http/listen';
import { describeRequest } from '../http/request-log';
import { jobFailures } from '../jobs';

function countRequests(app: App, registry: Registry) {
  const durations = new Histogram({
    name: 'cpr_request_seconds',
    help: 'Time to answer, by route pattern',
    labelNames: ['method', 'route', 'status'],
    buckets: [0.005, 0.025, 0.1, 0.5, 2, 8],
    registers: [registry],
  });
  app.addHook('onResponse', (request, reply, done) => {
    durations.observe(describeRequest(request, reply), reply.elapsedTime / SECOND);
    done();
  });
}

function countJobFailures(app: App, registry: Registry) {
  const failures = new Counter({
    name: 'cpr_job_failures_total',
    help: 'Runs of background jobs that failed',
    labelNames: ['name'],
    registers: [registry],
  });
  const count = (name: unknown) => failures.inc({ name: String(name) });
  jobFailures.subscribe(count);
  app.addHook('onClose', () => void jobFailures.unsubscribe(count));
}

/** Returns a function that refreshes the database's gauges. */
function watchDatabase({ db, now }: Context, registry: Registry) {
  const gauge = (name: string, help: string, labelNames: string[] = []) =>
    new Gauge({ name, help, labelNames, registers: [registry] });
  const up = gauge('cpr_database_up', 'Whether the database answers');
  const waiting = gauge('cpr_outbox_waiting', 'Messages still to be sent', ['channel']);
  const oldest = gauge('cpr_outbox_oldest_seconds', 'Age of the oldest of them', ['channel']);

  return async () => {
    waiting.reset();
    oldest.reset();
    const isUp = await isAnswering(db);
    up.set(Number(isUp));
    if (!isUp) return;
    const channels = await db
      .selectFrom('outbox')
      .select(({ fn }) => ['channel', fn.countAll<number>().as('count'), fn.min('createdAt').as('since')])
      .where('dueAt', 'is not', null)
      .groupBy('channel')
      .execute();
    for (const { channel, count, since } of channels) {
      waiting.set({ channel }, count);
      oldest.set({ channel }, (now() - since) / SECOND);
    }
  };
}

/** On a port of their own, so that no proxy in front of the app can make them public. Gives their address. */
export async function serveMetrics(app: App, context: Context): Promise<string> {
  const registry = new Registry();
  collectDefaultMetrics({ register: registry });
  countRequests(app, registry);
  countJobFailures(app, registry);
  const readDatabase = watchDatabase(context, registry);

  const server = fastify({ forceCloseConnections: true });
  server.get('/metrics', async (_request, reply) => {
    await readDatabase();
    return reply.type(registry.contentType).send(await registry.metrics());
  });
  app.addHook('onClose', () => server.close());
  return `${await listen(server, context.settings, 'METRICS_')}/metrics`;
}
