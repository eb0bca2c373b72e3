import type { ServiceModule } from '../platform/module';
import { accountRoutes } from './access/account-routes';
import { addStaffCommand } from './access/command';
import { memberRoutes } from './access/member-routes';
import { signInRoutes } from './access/sign-in-routes';
import { firstAdministratorNote, forgetExpiredAccess } from './access/upkeep';
import { auditRoutes } from './audit-routes';
import { serveConsole } from './console-pages';
import { staffApi } from './guard';
import { forgetOldWrites } from './idempotency/claim';
import { migrations as idempotencyMigrations } from './idempotency/schema';
import { migrations } from './schema';
import { uploadRoutes } from './uploads/routes';
import { serveUploads } from './uploads/serve';
import { deleteUnusedUploads } from './uploads/unused';

export const staff: ServiceModule = {
  migrations: { ...migrations, ...idempotencyMigrations },
  staffApi: staffApi(signInRoutes, accountRoutes, memberRoutes, auditRoutes, uploadRoutes),
  async pages(app, context) {
    serveUploads(app, context);
    await serveConsole(app, context);
  },
  jobs: [forgetExpiredAccess, deleteUnusedUploads, forgetOldWrites],
  commands: addStaffCommand,
  startNotes: firstAdministratorNote,
};
