import { defineTask } from '../../platform/tasks/task';

export const buildAedSnapshot = defineTask(
  'build the AED snapshot',
  async () => (await import('./snapshot-build')).makeAedSnapshot,
);
