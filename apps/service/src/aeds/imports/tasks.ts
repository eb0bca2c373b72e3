import { defineTask } from '../../platform/tasks/task';

export const previewAedFile = defineTask(
  'preview AED file',
  async () => (await import('./preview')).previewFile,
);
export const previewAedDownload = defineTask(
  'preview AED download',
  async () => (await import('./preview')).previewDownload,
);
export const exportAeds = defineTask('export AEDs', async () => (await import('./export')).exportAeds);
