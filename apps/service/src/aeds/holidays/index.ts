import type { ServiceModule } from '../../platform/module';
import { staffApi } from '../../staff/guard';
import { migrations } from './schema';
import { holidayRoutes } from './staff-routes';

export const holidays: ServiceModule = { migrations, staffApi: staffApi(holidayRoutes) };
