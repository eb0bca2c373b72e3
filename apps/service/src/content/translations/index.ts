import type { ServiceModule } from '../../platform/module';
import { migrations } from './schema';

export const translations: ServiceModule = { migrations };
