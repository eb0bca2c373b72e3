import { HOUR } from '@cpr/core/time';
import type { ServiceModule } from '../../platform/module';
import { cancelPage } from './cancel-page';
import { forgetPastLearners } from './forget';
import { bookingRoutes } from './routes';
import { migrations } from './schema';
import { staffApi } from '../../staff/guard';
import { rosterRoutes } from './roster-routes';
import { bookingRoutes as staffBookingRoutes } from './staff-routes';

export const bookings: ServiceModule = {
  migrations,
  staffApi: staffApi(rosterRoutes, staffBookingRoutes),
  api: bookingRoutes,
  pages: cancelPage,
  jobs: [{ name: 'forget past learners', everyMs: HOUR, run: forgetPastLearners }],
};
