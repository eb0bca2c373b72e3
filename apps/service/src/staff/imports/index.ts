import type { ServiceModule } from '../../platform/module';
import { staffApi } from '../guard';
import { addImportCommands } from './commands';
import type { Importers } from './kind';
import { exportRoutes, importRoutes, previewRoutes } from './routes';
import { migrations } from './schema';
import { forgetOldImports } from './store';

/** Previewing, carrying out, undoing and exporting, which are the same for every kind of record. */
export const imports = (importers: Importers): ServiceModule => ({
  migrations,
  staffApi: staffApi(previewRoutes(importers), importRoutes(importers), exportRoutes(importers)),
  jobs: [forgetOldImports],
  commands: (program, withContext) => addImportCommands(program, withContext, importers),
});
