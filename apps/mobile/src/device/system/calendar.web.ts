import type { Booking } from '@cpr/core/bookings/booking';
import { MINUTE } from '@cpr/core/time';
import type { CalendarOutcome } from './calendar.native';
import { ANSWER_TIMEOUT_MS } from '../network/timeouts';

/** Downloads the service's .ics file. A plain link would leave the app for an error page when offline. */
export async function addToCalendar({ calendar, refCode }: Booking): Promise<CalendarOutcome> {
  try {
    const response = await fetch(calendar.icsPath, { signal: AbortSignal.timeout(ANSWER_TIMEOUT_MS) });
    if (!response.headers.get('content-type')?.startsWith('text/calendar')) return 'noFile';
    const link = document.createElement('a');
    link.href = URL.createObjectURL(await response.blob());
    link.download = `cpr-course-${refCode}.ics`;
    link.click();
    setTimeout(() => URL.revokeObjectURL(link.href), MINUTE);
    return 'downloaded';
  } catch {
    return 'noFile';
  }
}
