import { DAY } from '@cpr/core/time';
import { eraseDevice } from '../courses/bookings/forget';
import { addBooking } from '../courses/bookings/testing';
import { mailRecords } from '../courses/records/mail-records';
import { markAttendance } from '../courses/roster/desk';
import { withSeats } from '../courses/seats/lock';
import { addSession } from '../courses/sessions/testing';
import { hashDeviceId } from '../devices/device-hash';
import type { Context } from '../platform/context';

/** Someone attended yesterday, was sent their record, and has since asked to be erased. */
export async function fillAttendanceTables(context: Context) {
  const lastWeek = { ...context, now: () => context.now() - 8 * DAY };
  const { id, deviceId } = await addBooking(lastWeek, (await addSession(lastWeek)).id);
  await withSeats(context, (lock) => markAttendance(lock, id, 'attended'));
  await mailRecords(context);
  await eraseDevice(context, hashDeviceId(deviceId));
}
