import { isHeld, ownBookings, type OwnBooking } from '@cpr/core/bookings/on-device';
import { useMemo } from 'react';
import { useRecord } from '@/data/record';
import { attemptsRecord, bookingsResource } from './store';

/** What this device knows of its bookings. It makes no request. */
export function useOwnBookings(): { bookings: OwnBooking[]; loaded: boolean } {
  const copy = useRecord(bookingsResource.copy);
  const attempts = useRecord(attemptsRecord);
  return useMemo(() => {
    // Without the copy, an attempt that has been settled would look pending.
    const loaded = copy.loaded && attempts.loaded;
    const { data = [], fetchedAt = 0, skipped } = copy.value ?? {};
    // An attempt may be among the bookings that could not be read, so such a list does not show that it failed.
    const completeAt = skipped ? 0 : fetchedAt;
    return { bookings: loaded ? ownBookings(data, completeAt, attempts.value) : [], loaded };
  }, [copy, attempts]);
}

/** The seat or the place in line that the device has or awaits in each session, by the session's id. */
export function useSeatsHeld(): Map<string, OwnBooking> {
  const { bookings } = useOwnBookings();
  return useMemo(() => new Map(bookings.filter(isHeld).map((held) => [held.session.id, held])), [bookings]);
}
