import { fork } from 'node:child_process';
import { MINUTE } from '@cpr/core/time';
import { Mutex } from 'es-toolkit';
import type { Context } from '../context';
import { DataError } from '../data-error';
import { doTask, type Answer, type Order, type TaskInput, type TaskName, type TaskResult } from './tasks';

const HEAP_MB = 700;
const LONGEST_TASK_MS = 3 * MINUTE;

/** Only the build has a task-process.js. Source, as tests load it, and a task's own tasks are run in place. */
const runsInPlace = import.meta.url.endsWith('.ts') || process.argv[1]?.endsWith('task-process.js');

/** One of each kind at a time, so that several uploads together need no more memory than one. */
const turns: Partial<Record<TaskName, Mutex>> = {};

/** A process, not a thread: a thread that runs out of memory inside JSON.parse takes the service with it. */
function inProcess(order: Order): Promise<unknown> {
  const child = fork(new URL('task-process.js', import.meta.url), {
    execArgv: [`--max-old-space-size=${HEAP_MB}`],
    serialization: 'advanced',
    timeout: LONGEST_TASK_MS,
  });
  return new Promise((resolve, reject) => {
    child.once('message', (answer: Answer) => {
      child.disconnect();
      if ('result' in answer) resolve(answer.result);
      else if ('refusal' in answer) reject(new DataError(answer.refusal));
      else
        reject(
          Object.assign(new Error(`The task ${order.name} failed: ${String(answer.failure)}`), {
            code: answer.code,
          }),
        );
    });
    child.once('error', reject);
    child.once('close', (_code, signal) => {
      const stopped = signal
        ? new DataError('That needs more memory or time than is allowed. Try fewer rows.')
        : new Error(`The task ${order.name} ended without an answer`);
      reject(stopped);
    });
    child.send(order);
  });
}

/** Does heavy work apart from the service, which goes on answering. A refusal comes back as a `DataError`. */
export async function runTask<Name extends TaskName>(
  context: Context,
  name: Name,
  input: TaskInput<Name>,
): Promise<TaskResult<Name>> {
  const { settings, demo, now } = context;
  const turn: Mutex = (turns[name] ??= new Mutex());
  await turn.acquire();
  try {
    const work = runsInPlace
      ? doTask(context, name, input)
      : inProcess({ settings, demo, now: now(), name, input });
    return (await work) as TaskResult<Name>;
  } finally {
    turn.release();
  }
}
