import type { ServiceModule } from '../../platform/module';
import { staffApi } from '../../staff/guard';
import { coverageRoutes } from './staff-routes';

export const coverage: ServiceModule = { staffApi: staffApi(coverageRoutes) };
