import { DECIDED_KEPT_DAYS } from '@cpr/core/reports/report';
import { DAY, HOUR } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { hashDeviceId } from '../../devices/device-hash';
import type { Job } from '../../platform/jobs';

/** Not the hash that bookings hold, so that the database cannot put a name to a position. */
export const reporterHashOf = (deviceId: string) => hashDeviceId(`reporter ${deviceId}`);

export function eraseReports(tx: Database, deviceId: string) {
  return tx.deleteFrom('aedReports').where('reporterHash', '=', reporterHashOf(deviceId)).execute();
}

export const forgetDecidedReports: Job = {
  name: 'forget decided reports',
  everyMs: HOUR,
  irreversible: true,
  run: ({ db, now }) =>
    db
      .deleteFrom('aedReports')
      .where('decidedAt', '<', now() - DECIDED_KEPT_DAYS * DAY)
      .execute(),
};
