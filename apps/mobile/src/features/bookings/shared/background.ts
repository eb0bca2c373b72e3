import { keepRecords } from '@cpr/core/bookings/attendance';
import type { Booking } from '@cpr/core/bookings/booking';
import { isHeld, settles, type Attempt, type OwnBooking } from '@cpr/core/bookings/on-device';
import { isUpcoming } from '@cpr/core/bookings/rules';
import { MINUTE, SECOND } from '@cpr/core/time';
import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useNow } from '@/data/now';
import { queryClient } from '@/data/query-client';
import { useRecord } from '@/data/record';
import { sessionsResource } from '@/features/courses/shared/sessions';
import { useOwnBookings } from './own-bookings';
import { attemptsRecord, attendanceRecords, bookingsResource, draftRecord } from './store';

const WHILE_PENDING_MS = 3 * SECOND;
const WHILE_BOOKED_MS = 5 * MINUTE;

/** Polls the device's bookings, to settle pending ones and to get the centre's news. It never resends a booking. */
export function useBookingsBackground(): void {
  const now = useNow();
  const upcoming = useOwnBookings().bookings.filter((booking) => isUpcoming(booking, now));
  const some = (wanted: OwnBooking['status']) => upcoming.some(({ status }) => status === wanted);
  const refetchInterval = some('pending') ? WHILE_PENDING_MS : upcoming.some(isHeld) && WHILE_BOOKED_MS;
  useQuery({ ...bookingsResource.query, refetchInterval }, queryClient);

  const copy = useRecord(bookingsResource.copy).value;
  useEffect(() => {
    if (copy) void dropFinishedAttempts(copy.data, now);
  }, [copy, now]);
  useEffect(() => {
    if (copy) void keepAttendance(copy.data);
  }, [copy]);
}

async function keepAttendance(bookings: Booking[]): Promise<void> {
  // Most devices never have an attendance record, so skip the write for them.
  if (!bookings.some(({ records }) => records) && (await attendanceRecords.read()).length === 0) return;
  await attendanceRecords.update((kept) => keepRecords(kept, bookings));
}

async function dropFinishedAttempts(bookings: Booking[], now: number): Promise<void> {
  const isFinished = (attempt: Attempt) =>
    !isUpcoming(attempt, now) || bookings.some((booking) => settles(booking, attempt));
  if (!(await attemptsRecord.read()).some(isFinished)) return;
  await attemptsRecord.update((attempts) => attempts.filter((attempt) => !isFinished(attempt)));
  await draftRecord.clear();
  await queryClient.invalidateQueries(sessionsResource.query);
}
