import { eraseReports } from './aeds/reports/forget';
import { eraseDevice } from './courses/bookings/forget';
import { hashDeviceId } from './devices/device-hash';
import { unregisterDevice } from './devices/push/registrations';
import type { Context } from './platform/context';

/** "Delete my details": a device's bookings, push token and reports go in one transaction. */
export function eraseEverythingOf(context: Context, deviceId: string) {
  const deviceHash = hashDeviceId(deviceId);
  return eraseDevice(context, deviceHash, async (tx) => {
    await unregisterDevice(tx, deviceHash);
    await eraseReports(tx, deviceId);
  });
}
