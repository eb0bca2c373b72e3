import { fork } from 'node:child_process';
import { MINUTE } from '@cpr/core/time';
import { limitAsync, memoize } from 'es-toolkit';
import type { Context } from '../context';
import { DataError } from '../data-error';
import { Refusal } from '../http/problem';
import type { Task, TaskReply, TaskRequest } from './task';

const HEAP_MB = 700;
const LONGEST_TASK_MS = 3 * MINUTE;

/** What a task throws when a stop cuts it short. It is no fault, so it is not logged. */
export const taskStopped = new Refusal(503, 'stopping', 'The service is stopping. Try again soon.', {
  retryAfterSeconds: 5,
});

/** Only the build has a task-process.js. Source, as tests load it, and a task's own tasks are run in place. */
const runsInPlace = import.meta.url.endsWith('.ts') || process.argv[1]?.endsWith('task-process.js');

/** One task of each name at a time, so that several uploads together need no more memory than one. */
const queueFor = memoize((_name: string) => limitAsync((work: () => Promise<unknown>) => work(), 1));

function errorForExit(name: string, signal: NodeJS.Signals | null): Error {
  // Ctrl-C and systemd send these to the service's children too.
  if (signal === 'SIGINT' || signal === 'SIGTERM') return taskStopped;
  if (signal) return new DataError('That needs more memory or time than is allowed. Try fewer rows.');
  return new Error(`The task ${name} ended without an answer`);
}

/** A process, not a thread: a thread that runs out of memory inside JSON.parse takes the service with it. */
function inChildProcess(request: TaskRequest, closed: AbortSignal): Promise<unknown> {
  const child = fork(new URL('task-process.js', import.meta.url), {
    execArgv: [`--max-old-space-size=${HEAP_MB}`],
    serialization: 'advanced',
    timeout: LONGEST_TASK_MS,
    signal: closed,
    killSignal: 'SIGKILL',
  });
  return new Promise((resolve, reject) => {
    child.once('message', (answer: TaskReply) => {
      child.disconnect();
      if ('result' in answer) return resolve(answer.result);
      if ('refusal' in answer) return reject(new DataError(answer.refusal));
      const failure = new Error(`The task ${request.name} failed: ${String(answer.failure)}`);
      reject(Object.assign(failure, { code: answer.code }));
    });
    child.on('error', (error) => reject(closed.aborted ? taskStopped : error));
    child.once('close', (_code, signal) => reject(errorForExit(request.name, signal)));
    child.send(request);
  });
}

/** Does heavy work apart from the service, which goes on answering. A refusal comes back as a `DataError`. */
export function runTask<Input, Result>(
  context: Context,
  { name, load }: Task<Input, Result>,
  input: NoInfer<Input>,
): Promise<Result> {
  const { settings, demo, now, closed } = context;
  return queueFor(name)(async () => {
    if (closed.aborted) throw taskStopped;
    if (runsInPlace) return (await load())(context, input);
    return inChildProcess({ settings, demo, now: now(), name, input }, closed);
  }) as Promise<Result>;
}
