import { defineTask } from '../../platform/tasks/task';

export const buildStreets = defineTask('build streets', async () => (await import('./build')).buildStreetMap);
