import * as coverageTasks from './aeds/coverage/tasks';
import * as aedImportTasks from './aeds/imports/tasks';
import * as placeTasks from './aeds/places/tasks';
import * as snapshotTasks from './aeds/registry/snapshot-tasks';
import * as streetTasks from './aeds/streets/tasks';
import * as sessionImportTasks from './courses/imports/tasks';
import { openContext } from './platform/context';
import { UsageError } from './platform/usage-error';
import type { Task, TaskReply, TaskRequest } from './platform/tasks/task';

/** Every task, by the modules that declare them. */
const declared: Record<string, Task<never, unknown>>[] = [
  aedImportTasks,
  placeTasks,
  snapshotTasks,
  streetTasks,
  coverageTasks,
  sessionImportTasks,
];
const tasks = declared.flatMap((each) => Object.values(each));

async function answer({ settings, demo, now, name, input }: TaskRequest): Promise<TaskReply> {
  const context = await openContext(settings, { demo, now: () => now, noQueryTimeout: true });
  try {
    const work = await tasks.find((task) => task.name === name)?.load();
    if (!work) throw new Error(`task-process.ts does not list the task ${name}`);
    return { result: await work(context, input as never) };
  } catch (error) {
    if (error instanceof UsageError) return { refusal: error.message };
    // The code, which tells of a full disk, would not survive the trip as part of the error.
    return { failure: error, code: (error as NodeJS.ErrnoException).code };
  } finally {
    await context.db.destroy();
  }
}

process.once(
  'message',
  (request: TaskRequest) => void answer(request).then((reply) => process.send?.(reply)),
);
process.once('disconnect', () => process.exit());
