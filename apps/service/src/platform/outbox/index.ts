import type { ServiceModule } from '../module';
import { migrations } from './schema';

export const outbox: ServiceModule = { migrations };
