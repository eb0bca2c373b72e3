import type { ServiceModule } from '../module';
import { recallFutureMessages } from './delivery';
import { migrations } from './schema';

export const outbox: ServiceModule = { migrations, jobs: [recallFutureMessages] };
