import type { Booking } from '@cpr/core/bookings/booking';
import { SINGAPORE_ZONE } from '@cpr/core/time';
// The package's root exports these names too, but they throw.
import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar/legacy';
import { Platform } from 'react-native';

/** `handedOver`: the calendar has the entry, and does not say what became of it. */
export type CalendarOutcome = 'saved' | 'handedOver' | 'downloaded' | 'notAllowed' | 'noCalendar' | 'noFile';

/** Opens the system's own form, filled in. */
export async function addToCalendar({ calendar, session }: Booking): Promise<CalendarOutcome> {
  try {
    const needsPermission = Platform.OS === 'ios' && parseInt(Platform.Version, 10) < 17;
    if (needsPermission && !(await requestCalendarPermissionsAsync()).granted) return 'notAllowed';
    const { action } = await createEventInCalendarAsync({
      title: calendar.title,
      location: calendar.location,
      notes: calendar.notes,
      startDate: new Date(session.startsAt),
      endDate: new Date(session.endsAt),
      timeZone: SINGAPORE_ZONE,
    });
    return String(action) === 'saved' ? 'saved' : 'handedOver';
  } catch {
    return 'noCalendar';
  }
}
