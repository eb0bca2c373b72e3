import { MINUTE } from '@cpr/core/time';
import { followEmergencyNumber } from './content/config/queries';
import { inContext, openContext, type Context, type ContextOptions } from './platform/context';
import { migrate } from './platform/db/migrate';
import { forgetOldUses } from './platform/db/rate-limits';
import { troubleOf } from './platform/db/trouble';
import { closeApp, type App } from './platform/http/app';
import { buildApp } from './platform/http/build-app';
import { serveWebApp } from './platform/http/web-app';
import { listen } from './platform/http/listen';
import { startJobs, type Job } from './platform/jobs';
import type { Settings } from './platform/settings';
import { modules } from './modules';
import { saveRescueCopies } from './rescue-mode';

export interface Service {
  app: App;
  context: Context;
  address: string;
  /** Where Prometheus can read, if METRICS_PORT is set. */
  metricsAddress?: string;
  /** Lets the requests and jobs under way finish, ends any task that is left, and closes the database. */
  stop: () => Promise<void>;
}

export interface ServiceOptions extends ContextOptions {
  runJobs?: boolean;
  /** Adds the job that keeps on disk what rescue mode serves. */
  savesRescueCopies?: boolean;
  /** Is called when all is ready, just before the port is taken. */
  beforeListening?: () => void;
}

/** On a full disk the service starts without this work, since it can still be read, and a job finishes it later. */
async function prepareModules(context: Context): Promise<Job[]> {
  let isPrepared = false;
  async function run() {
    if (isPrepared) return;
    for (const { prepare } of modules) await prepare?.(context);
    isPrepared = true;
  }
  try {
    await run();
    return [];
  } catch (error) {
    if (troubleOf(error) !== 'full') throw error;
    return [{ name: 'finish starting', everyMs: MINUTE, run }];
  }
}

export async function startService(settings: Settings, options: ServiceOptions = {}): Promise<Service> {
  await inContext(settings, ({ db }) => migrate(db, modules), options);
  const closing = new AbortController();
  const context = await openContext(settings, { ...options, closed: closing.signal });
  let app: App | undefined;
  try {
    const unfinished = await prepareModules(context);
    const started = (app = await buildApp(context, modules));
    await serveWebApp(app, context, followEmergencyNumber(context));
    const metricsAddress =
      settings.METRICS_PORT === undefined
        ? undefined
        : await (await import('./platform/operations/metrics')).serveMetrics(app, context);
    await app.ready();
    options.beforeListening?.();
    const address = await listen(app, settings);
    context.baseUrl = settings.PUBLIC_URL ?? address;

    const jobs = [...unfinished, forgetOldUses, ...modules.flatMap(({ jobs = [] }) => jobs)];
    if (options.savesRescueCopies) jobs.push(saveRescueCopies(app));
    const stopJobs = startJobs(context, options.runJobs === false ? [] : jobs);
    async function stop() {
      await Promise.all([closeApp(started).then(() => closing.abort()), stopJobs()]);
      await context.db.destroy();
    }
    return { app, context, address, metricsAddress, stop };
  } catch (error) {
    await app?.close();
    await context.db.destroy();
    throw error;
  }
}
