import { HOUR, MINUTE } from '@cpr/core/time';
import { deliveryJob } from '../../platform/outbox/delivery';
import type { Subject } from '../../platform/subject';
import { cancelPage } from './cancel-page';
import { forgetPastLearners } from './forget';
import { bookingMail } from '../messages/mail';
import { queueReminders } from '../messages/reminders';
import { bookingRoutes } from './routes';
import { migrations } from './schema';

export const bookings: Subject = {
  migrations,
  api: bookingRoutes,
  pages: cancelPage,
  jobs: [
    deliveryJob(bookingMail),
    { name: 'queue reminders', everyMs: MINUTE, run: queueReminders },
    { name: 'forget past learners', everyMs: HOUR, run: forgetPastLearners },
  ],
  startNotes: ({ settings: { SMTP_URL, PUBLIC_URL } }) =>
    SMTP_URL && !PUBLIC_URL ? ['', 'Set PUBLIC_URL, or links in mail will open only on this machine.'] : [],
};
