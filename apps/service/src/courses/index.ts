import { HOUR, MINUTE } from '@cpr/core/time';
import type { ServiceModule } from '../platform/module';
import { deliveryJob } from '../platform/outbox/delivery';
import { staffApi } from '../staff/guard';
import { forgetPastLearners } from './bookings/forget';
import { bookingRoutes } from './bookings/routes';
import { cancelPage } from './messages/cancel-page';
import { bookingMail } from './messages/mail';
import { bookingPush } from './messages/push';
import { queueReminders } from './messages/reminders';
import { mailRoutes } from './messages/staff-routes';
import { deskRoutes } from './roster/booking-routes';
import { rosterRoutes } from './roster/roster-routes';
import { keepSamplesAhead } from './schedule/samples';
import { scheduleRoutes } from './schedule/staff-routes';
import { translations } from './schedule/translations';
import { migrations as seatMigrations } from './seats/schema';
import { sessionRoutes } from './sessions/routes';
import { migrations as sessionMigrations } from './sessions/schema';

const sessions: ServiceModule = { migrations: sessionMigrations, api: sessionRoutes };

const bookings: ServiceModule = {
  migrations: seatMigrations,
  api: bookingRoutes,
  jobs: [{ name: 'forget past learners', everyMs: HOUR, run: forgetPastLearners, irreversible: true }],
};

const messages: ServiceModule = {
  staffApi: staffApi(mailRoutes),
  pages: cancelPage,
  jobs: [
    deliveryJob(bookingMail),
    deliveryJob(bookingPush),
    { name: 'queue reminders', everyMs: MINUTE, run: queueReminders, irreversible: true },
  ],
  startNotes: ({ settings: { SMTP_URL, PUBLIC_URL } }) =>
    SMTP_URL && !PUBLIC_URL ? ['', 'Set PUBLIC_URL, or links in mail will open only on this machine.'] : [],
};

const schedule: ServiceModule = {
  staffApi: staffApi(scheduleRoutes, translations),
  prepare: keepSamplesAhead,
  jobs: [
    { name: 'keep sample sessions ahead', everyMs: 6 * HOUR, run: keepSamplesAhead, irreversible: true },
  ],
};

const roster: ServiceModule = { staffApi: staffApi(rosterRoutes, deskRoutes) };

/** Each folder imports only those before it here. `seats`, which alone writes bookings, comes after `sessions`. */
export const courses: ServiceModule[] = [sessions, bookings, messages, schedule, roster];
