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
process.once('disconnect', () => process.exit());
