import { aedSearchSchema } from '@cpr/core/staff/aeds';
import type { ServiceModule } from '../../platform/module';
import { staffApi } from '../../staff/guard';
import type { Importer } from '../../staff/imports/kind';
import { fillEmptyDatabase } from '../registry/fill';
import { downloadRoutes, reviewRoutes } from './staff-routes';
import { exportAeds, previewAedFile } from './tasks';
import { aedWriter } from './write';

export const aedImports: ServiceModule = { staffApi: staffApi(reviewRoutes, downloadRoutes) };

export const aedImporter: Importer = {
  kind: 'aeds',
  description: 'add and change AEDs',
  preview: previewAedFile,
  writer: aedWriter,
  export: exportAeds,
  searchSchema: aedSearchSchema,
  // The registry is loaded only into an empty table, so it must go in before any imported row.
  prepare: fillEmptyDatabase,
};
