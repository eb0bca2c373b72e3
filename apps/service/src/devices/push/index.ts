import { deliveryJob } from '../../platform/outbox/delivery';
import type { Subject } from '../../platform/subject';
import { bookingPush } from '../../courses/messages/push';
import { announceArticles, newsPush } from '../../content/news/push';
import { readReceipts } from './receipts';
import { migrations } from './schema';
import { tidyJob } from './tidy';

// Each has its own job, so a booking notice never waits behind an article's readers.
const channels = [bookingPush, newsPush];

export const push: Subject = {
  migrations,
  jobs: [
    announceArticles,
    ...channels.map(deliveryJob),
    readReceipts,
    tidyJob(channels.map(({ name }) => name)),
  ],
};
