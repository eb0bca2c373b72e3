import type { Subject } from '../platform/subject';
import { accountRoutes } from './access/account-routes';
import { addStaffCommand } from './access/command';
import { memberRoutes } from './access/member-routes';
import { signInRoutes } from './access/sign-in-routes';
import { firstAdministratorNote, forgetExpiredAccess } from './access/upkeep';
import { auditRoutes } from './audit-routes';
import { serveConsole } from './console-pages';
import { staffApi } from './guard';
import { forgetOldWrites } from './repeats/claim';
import { migrations as repeatMigrations } from './repeats/schema';
import { migrations } from './schema';
import { uploadRoutes } from './uploads/routes';
import { serveUploads } from './uploads/serve';
import { deleteUnusedUploads } from './uploads/unused';
import { aedRoutes } from '../aeds/registry/staff-routes';
import { bookingRoutes } from '../courses/bookings/staff-routes';
import { mailRoutes } from '../courses/messages/staff-routes';
import { newsRoutes } from '../content/news/staff-routes';
import { overviewRoutes } from './overview-routes';
import { placeRoutes } from '../aeds/places/staff-routes';
import { questionRoutes } from '../content/questions/staff-routes';
import { rosterRoutes } from '../courses/bookings/roster-routes';
import { sessionRoutes } from '../courses/sessions/staff-routes';
import { settingsRoutes } from '../content/config/staff-routes';
import { translationRoutes } from '../content/translations/staff-routes';
import { tutorialRoutes } from '../content/tutorials/staff-routes';

export const staff: Subject = {
  migrations: { ...migrations, ...repeatMigrations },
  api: staffApi(
    signInRoutes,
    accountRoutes,
    memberRoutes,
    auditRoutes,
    overviewRoutes,
    sessionRoutes,
    placeRoutes,
    rosterRoutes,
    bookingRoutes,
    mailRoutes,
    aedRoutes,
    newsRoutes,
    tutorialRoutes,
    questionRoutes,
    translationRoutes,
    settingsRoutes,
    uploadRoutes,
  ),
  async pages(app, context) {
    serveUploads(app, context);
    await serveConsole(app, context);
  },
  jobs: [forgetExpiredAccess, deleteUnusedUploads, forgetOldWrites],
  commands: addStaffCommand,
  startNotes: firstAdministratorNote,
};
