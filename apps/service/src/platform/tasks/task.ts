import type { Context } from '../context';

/**
 * Work that would keep the service from answering, so `runTask` does it in a child process. Its input and result
 * must be plain data, and task-process.ts must list it.
 */
export interface Task<Input, Result> {
  name: string;
  /** Imports the work, so that only the process that does it loads its code. */
  load: () => Promise<(context: Context, input: Input) => Promise<Result>>;
}

export const defineTask = <Input, Result>(
  name: string,
  load: Task<Input, Result>['load'],
): Task<Input, Result> => ({ name, load });

/** What the service sends to the child process. */
export interface TaskRequest extends Pick<Context, 'settings' | 'demo'> {
  name: string;
  input: unknown;
  now: number;
}

export type TaskReply = { result: unknown } | { refusal: string } | { failure: unknown; code?: string };
