import { defineTask } from '../../platform/tasks/task';

export const previewSessionFile = defineTask(
  'preview session file',
  async () => (await import('./preview')).previewFile,
);
export const exportSessions = defineTask(
  'export sessions',
  async () => (await import('./export')).exportSessions,
);
export const readNameList = defineTask(
  'read a list of names',
  async () => (await import('./read-names')).readNames,
);
