import { fork } from 'node:child_process';
import { MINUTE } from '@cpr/core/time';
import { Mutex } from 'es-toolkit';
import type { Context } from '../context';
import { DataError } from '../data-error';
import type { Task, TaskReply, TaskRequest } from './task';

const HEAP_MB = 700;
const LONGEST_TASK_MS = 3 * MINUTE;

/** Only the build has a task-process.js. Source, as tests load it, and a task's own tasks are run in place. */
const runsInPlace = import.meta.url.endsWith('.ts') || process.argv[1]?.endsWith('task-process.js');

/** One of each kind at a time, so that several uploads together need no more memory than one. */
const turns: Record<string, Mutex> = {};

/** A process, not a thread: a thread that runs out of memory inside JSON.parse takes the service with it. */
function inProcess(request: TaskRequest): Promise<unknown> {
  const child = fork(new URL('task-process.js', import.meta.url), {
    execArgv: [`--max-old-space-size=${HEAP_MB}`],
    serialization: 'advanced',
    timeout: LONGEST_TASK_MS,
  });
  return new Promise((resolve, reject) => {
    child.once('message', (answer: TaskReply) => {
      child.disconnect();
      if ('result' in answer) resolve(answer.result);
      else if ('refusal' in answer) reject(new DataError(answer.refusal));
      else
        reject(
          Object.assign(new Error(`The task ${request.name} failed: ${String(answer.failure)}`), {
            code: answer.code,
          }),
        );
    });
    child.once('error', reject);
    child.once('close', (_code, signal) => {
      const stopped = signal
        ? new DataError('That needs more memory or time than is allowed. Try fewer rows.')
        : new Error(`The task ${request.name} ended without an answer`);
      reject(stopped);
    });
    child.send(request);
  });
}

/** Does heavy work apart from the service, which goes on answering. A refusal comes back as a `DataError`. */
export async function runTask<Input, Result>(
  context: Context,
  { name, load }: Task<Input, Result>,
  input: NoInfer<Input>,
): Promise<Result> {
  const { settings, demo, now } = context;
  const turn: Mutex = (turns[name] ??= new Mutex());
  await turn.acquire();
  try {
    if (runsInPlace) return await (await load())(context, input);
    return (await inProcess({ settings, demo, now: now(), name, input })) as Result;
  } finally {
    turn.release();
  }
}
