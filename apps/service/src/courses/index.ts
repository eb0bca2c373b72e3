import { HOUR, MINUTE } from '@cpr/core/time';
import type { ServiceModule } from '../platform/module';
import { deliveryJob } from '../platform/outbox/delivery';
import { staffApi } from '../staff/guard';
import { closeWaitingLists } from './bookings/close-lists';
import { forgetPastLearners } from './bookings/forget';
import { bookingRoutes } from './bookings/routes';
import { forgetNetworks, logBursts } from './bursts/find';
import { migrations as burstMigrations } from './bursts/schema';
import { burstRoutes } from './bursts/staff-routes';
import { cancelPage } from './messages/cancel-page';
import { bookingMail } from './messages/mail';
import { bookingPush } from './messages/push';
import { queueReminders } from './messages/reminders';
import { mailRoutes } from './messages/staff-routes';
import { mailRecords } from './records/mail-records';
import { recordRoute, staffRecordRoutes } from './records/routes';
import { migrations as recordMigrations } from './records/schema';
import { deskRoutes } from './roster/booking-routes';
import { nameListPreviewRoutes, nameListRoutes } from './imports/name-list-routes';
import { rosterRoutes } from './roster/roster-routes';
import { instructorRoutes } from './schedule/instructors';
import { keepSamplesAhead } from './schedule/samples';
import { scheduleRoutes } from './schedule/staff-routes';
import { translations } from './schedule/translations';
import { migrations as seatMigrations } from './seats/schema';
import { sessionRoutes } from './sessions/routes';
import { migrations as sessionMigrations } from './sessions/schema';
import { migrations as totalsMigrations } from './totals/schema';
import { totalsRoutes } from './totals/staff-routes';

const sessions: ServiceModule = { migrations: sessionMigrations, api: sessionRoutes };

const seats: ServiceModule = { migrations: seatMigrations };

const bursts: ServiceModule = {
  migrations: burstMigrations,
  staffApi: staffApi(burstRoutes),
  jobs: [
    { name: 'log bursts of bookings', everyMs: MINUTE, run: logBursts },
    { name: "forget bookings' networks", everyMs: HOUR, run: forgetNetworks, irreversible: true },
  ],
};

const totals: ServiceModule = { migrations: totalsMigrations, staffApi: staffApi(totalsRoutes) };

const bookings: ServiceModule = {
  api: bookingRoutes,
  jobs: [
    { name: 'close waiting lists', everyMs: MINUTE, run: closeWaitingLists, irreversible: true },
    { name: 'forget past learners', everyMs: HOUR, run: forgetPastLearners, irreversible: true },
  ],
};

const records: ServiceModule = {
  migrations: recordMigrations,
  pages: recordRoute,
  staffApi: staffApi(staffRecordRoutes),
  jobs: [{ name: 'mail records of attendance', everyMs: 10 * MINUTE, run: mailRecords, irreversible: true }],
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
  staffApi: staffApi(scheduleRoutes, instructorRoutes, translations),
  prepare: keepSamplesAhead,
  jobs: [
    { name: 'keep sample sessions ahead', everyMs: 6 * HOUR, run: keepSamplesAhead, irreversible: true },
  ],
};

const roster: ServiceModule = { staffApi: staffApi(rosterRoutes, deskRoutes) };

const imports: ServiceModule = { staffApi: staffApi(nameListPreviewRoutes, nameListRoutes) };

/** Each folder imports only those before it here. */
export const courses: ServiceModule[] = [
  sessions,
  seats,
  bursts,
  totals,
  bookings,
  records,
  messages,
  schedule,
  roster,
  imports,
];
