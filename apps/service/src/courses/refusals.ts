import { BOOKING_PROBLEMS, type BookingProblem } from '@cpr/core/bookings/booking';
import { CANCEL_NOTICE_HOURS, MAX_UPCOMING_BOOKINGS } from '@cpr/core/bookings/rules';
import { Refusal } from '../platform/http/problem';

const reasons: Record<BookingProblem, string> = {
  'session-not-found': 'There is no such session.',
  'session-full': 'This session is full.',
  'session-cancelled': 'This session has been cancelled.',
  'session-started': 'This session has already begun.',
  'already-booked': 'This device already has a seat in this session.',
  'id-taken': 'This id is in use. Send the booking with a new one.',
  'too-many-requests': 'Too many bookings have come from this network. Try again in a minute.',
  'too-many-bookings': `A device can hold ${MAX_UPCOMING_BOOKINGS} upcoming bookings. Cancel one first.`,
  'too-much-mail': 'This e-mail address has had too many bookings today. Use another, or try tomorrow.',
  'booking-not-found': 'There is no such booking.',
  'too-late-to-cancel': `Cancelling closes ${CANCEL_NOTICE_HOURS} hours before the start. Contact the centre.`,
};

export function refuse(code: BookingProblem, retryAfterSeconds?: number): Refusal {
  return new Refusal(BOOKING_PROBLEMS[code], code, reasons[code], { retryAfterSeconds });
}
