import { defineTask } from '../../platform/tasks/task';

export const buildPlaces = defineTask(
  'build places',
  async () => (await import('./snapshot')).buildPlacesSnapshot,
);
