import type { Subject } from '../subject';
import { accountRoutes } from './access/account-routes';
import { addStaffCommand } from './access/command';
import { memberRoutes } from './access/member-routes';
import { signInRoutes } from './access/sign-in-routes';
import { firstAdministratorNote, forgetExpiredAccess } from './access/upkeep';
import { auditRoutes } from './audit-routes';
import { serveConsole } from './console-pages';
import { staffApi } from './guard';
import { migrations } from './schema';
import { uploadRoutes } from './uploads/routes';
import { serveUploads } from './uploads/serve';
import { deleteUnusedUploads } from './uploads/unused';
import { aedRoutes } from './work/aeds';
import { bookingRoutes } from './work/bookings';
import { mailRoutes } from './work/mail';
import { newsRoutes } from './work/news';
import { overviewRoutes } from './work/overview';
import { placeRoutes } from './work/places';
import { questionRoutes } from './work/questions';
import { rosterRoutes } from './work/rosters';
import { sessionRoutes } from './work/sessions';
import { settingsRoutes } from './work/settings';
import { translationRoutes } from './work/translations';
import { tutorialRoutes } from './work/tutorials';

export const staff: Subject = {
  migrations,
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
  jobs: [forgetExpiredAccess, deleteUnusedUploads],
  commands: addStaffCommand,
  startNotes: firstAdministratorNote,
};
