import type { ServiceModule } from '../../platform/module';
import { readReceipts } from './receipts';
import { migrations } from './schema';
import { tidyJob } from './tidy';

/** Each channel's subject runs its own delivery job, so a booking notice never waits behind an article's readers. */
export const push = (channels: { name: string }[]): ServiceModule => ({
  migrations,
  jobs: [readReceipts, tidyJob(channels.map(({ name }) => name))],
});
