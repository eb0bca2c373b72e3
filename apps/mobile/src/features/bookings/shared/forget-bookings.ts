import { queryClient } from '@/data/query-client';
import {
  attemptsRecord,
  attendanceRecords,
  bookingsResource,
  draftRecord,
  seenChangesRecord,
  unsavedEdits,
} from './store';

/** Removes every trace of bookings from this device. Resolves to false if the device refused. */
export async function forgetBookings(): Promise<boolean> {
  // A request in flight would store the bookings again.
  await queryClient.cancelQueries(bookingsResource.query);
  unsavedEdits.clear();
  const records = [bookingsResource.copy, attemptsRecord, attendanceRecords, draftRecord, seenChangesRecord];
  return (await Promise.all(records.map((record) => record.clear()))).every(Boolean);
}
