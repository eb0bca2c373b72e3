import type { Importer } from '../../staff/imports/kind';
import { exportSessions, previewSessionFile } from './tasks';
import { sessionWriter } from './write';

export const sessionImporter: Importer = {
  kind: 'sessions',
  description: 'add, change, move or cancel course sessions, and tell those who have booked',
  preview: previewSessionFile,
  writer: sessionWriter,
  export: exportSessions,
};
