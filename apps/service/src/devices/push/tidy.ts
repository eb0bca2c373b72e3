import { DAY, HOUR } from '@cpr/core/time';
import type { Job } from '../../platform/jobs';

const REFUSALS_KEPT_MS = 7 * DAY;

export function tidyJob(channels: string[]): Job {
  return {
    name: 'tidy push',
    everyMs: HOUR,
    irreversible: true,
    async run({ db, now, settings }) {
      // A token held only for booking notices goes with the bookings. The app registers again when it is opened.
      await db
        .deleteFrom('pushDevices')
        .where('news', '=', 0)
        .where('registeredAt', '<', now() - settings.RETENTION_DAYS * DAY)
        .where((row) =>
          row.not(
            row.exists(
              row
                .selectFrom('bookings')
                .select('id')
                .whereRef('bookings.deviceHash', '=', 'pushDevices.deviceHash'),
            ),
          ),
        )
        .execute();
      await db
        .deleteFrom('outbox')
        .where('channel', 'in', channels)
        .where('dueAt', 'is', null)
        .where('createdAt', '<', now() - REFUSALS_KEPT_MS)
        .execute();
    },
  };
}
