import { staffApi } from '../guard';
import type { Subject } from '../../platform/subject';
import { addImportCommands } from './commands';
import { exportRoutes, importRoutes, previewRoutes, reviewRoutes } from './routes';
import { migrations } from './schema';
import { forgetOldImports } from './store';

export const imports: Subject = {
  migrations,
  api: staffApi(previewRoutes, importRoutes, reviewRoutes, exportRoutes),
  jobs: [forgetOldImports],
  commands: addImportCommands,
};
