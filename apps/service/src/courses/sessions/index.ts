import { HOUR } from '@cpr/core/time';
import type { ServiceModule } from '../../platform/module';
import { sessionRoutes } from './routes';
import { keepSamplesAhead } from './samples';
import { migrations } from './schema';
import { staffApi } from '../../staff/guard';
import { sessionRoutes as staffSessionRoutes } from './staff-routes';
import { translations } from './translations';

export const sessions: ServiceModule = {
  migrations,
  staffApi: staffApi(staffSessionRoutes, translations),
  prepare: keepSamplesAhead,
  api: sessionRoutes,
  jobs: [{ name: 'keep sample sessions ahead', everyMs: 6 * HOUR, run: keepSamplesAhead }],
};
