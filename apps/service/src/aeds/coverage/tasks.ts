import { defineTask } from '../../platform/tasks/task';

export const coverageTask = defineTask(
  'measure coverage',
  async () => (await import('./measure')).measureCoverage,
);
