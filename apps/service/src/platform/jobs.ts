import { channel } from 'node:diagnostics_channel';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE } from '@cpr/core/time';
import type { Context } from './context';
import { taskStopped } from './tasks/run';
import { openTrustedClock, type TrustedClock } from './trusted-clock';

/** Background work. Every process runs every job, so a job claims its work in the database. */
export interface Job {
  name: string;
  everyMs: number;
  /** Set on a job that deletes, anonymises or publishes by the date. Its `now` then distrusts a jump of the clock. */
  irreversible?: boolean;
  run: (context: Context, stopping: AbortSignal) => Promise<unknown>;
}

/** A diagnostics channel that publishes the name of each job that fails, for the metrics. */
export const jobFailures = channel('cpr-training:job-failed');

/** Puts the irreversible jobs on one trusted clock, and adds the job that saves it. */
function onTrustedClock(jobs: Job[]): Job[] {
  if (!jobs.some(({ irreversible }) => irreversible)) return jobs;
  let opening: Promise<TrustedClock> | undefined;
  const clockOf = (context: Context) =>
    (opening ??= openTrustedClock(context).catch((error: unknown) => {
      opening = undefined;
      throw error;
    }));
  const guarded = (job: Job): Job => ({
    ...job,
    run: async (context, stopping) => job.run({ ...context, now: (await clockOf(context)).read }, stopping),
  });
  return [
    {
      name: 'save the trusted time',
      everyMs: MINUTE,
      run: async (context) => (await clockOf(context)).save(),
    },
    ...jobs.map((job) => (job.irreversible ? guarded(job) : job)),
  ];
}

/** Runs each job now and then at its interval. The result stops them, and waits for runs under way. */
export function startJobs(context: Context, jobs: Job[]): () => Promise<void> {
  const stops = onTrustedClock(jobs).map((job) => {
    const controller = new AbortController();
    const finished = repeat(context, job, controller.signal);
    return () => {
      controller.abort();
      return finished;
    };
  });
  return async () => void (await Promise.all(stops.map((stop) => stop())));
}

async function repeat(context: Context, job: Job, signal: AbortSignal) {
  let lastFault: string | undefined;
  while (!signal.aborted) {
    try {
      await job.run(context, signal);
      if (lastFault) context.log.info({ job: job.name }, 'Job works again');
      lastFault = undefined;
    } catch (err) {
      if (err === taskStopped && signal.aborted) return;
      jobFailures.publish(job.name);
      // Some jobs run every second, and would fill the log during an outage.
      if (String(err) !== lastFault) context.log.error({ err, job: job.name }, 'Job failed');
      lastFault = String(err);
    }
    const wait = lastFault ? Math.min(job.everyMs, MINUTE) : job.everyMs;
    await sleep(wait, undefined, { signal }).catch(() => undefined);
  }
}
