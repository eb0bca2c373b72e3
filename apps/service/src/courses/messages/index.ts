import { MINUTE } from '@cpr/core/time';
import type { ServiceModule } from '../../platform/module';
import { deliveryJob } from '../../platform/outbox/delivery';
import { staffApi } from '../../staff/guard';
import { bookingMail } from './mail';
import { bookingPush } from './push';
import { queueReminders } from './reminders';
import { mailRoutes } from './staff-routes';

export const messages: ServiceModule = {
  staffApi: staffApi(mailRoutes),
  jobs: [
    deliveryJob(bookingMail),
    deliveryJob(bookingPush),
    { name: 'queue reminders', everyMs: MINUTE, run: queueReminders },
  ],
  startNotes: ({ settings: { SMTP_URL, PUBLIC_URL } }) =>
    SMTP_URL && !PUBLIC_URL ? ['', 'Set PUBLIC_URL, or links in mail will open only on this machine.'] : [],
};
