import { BOOKING_PROBLEMS, type BookingProblem } from '@cpr/core/bookings/booking';
import { CANCEL_NOTICE_HOURS, MAX_SEATS_PER_NUMBER, MAX_UPCOMING_BOOKINGS } from '@cpr/core/bookings/rules';
import { Refusal } from '../platform/http/problem';

const reasons: Record<BookingProblem, string> = {
  'session-not-found': 'There is no such session.',
  'session-full': 'This session does not have enough seats free.',
  'session-cancelled': 'This session has been cancelled.',
  'session-started': 'This session has already begun.',
  'already-booked': 'This device already has a seat in this session, or is waiting for one.',
  'same-person': 'Someone with this name and number is already booked for this session, or waiting for it.',
  'session-changed': 'The time or the place of this session has changed. Nothing was booked.',
  'waiting-list-closed': `The waiting list closes ${CANCEL_NOTICE_HOURS} hours before the start.`,
  'waiting-list-full': 'The waiting list of this session is full.',
  'too-late-to-change': 'This booking can no longer be changed. Contact the centre.',
  'id-taken': 'This id is in use. Send the booking with a new one.',
  'too-many-requests': 'Too many bookings have come from this network. Try again in a minute.',
  'too-many-bookings': `A device can hold ${MAX_UPCOMING_BOOKINGS} upcoming bookings. Cancel one first.`,
  'too-many-seats': `One phone number can hold ${MAX_SEATS_PER_NUMBER} upcoming seats. For a group, ask the centre for a private class.`,
  'too-many-links': 'Too many links have been asked for. Use one that was sent earlier, or try again later.',
  'network-held': 'Bookings from this network are paused. Use another network, or contact the centre.',
  'link-not-valid': 'This link is cut short or out of date. Ask for a new one.',
  'booking-not-found': 'There is no such booking.',
  'too-late-to-cancel': `Cancelling closes ${CANCEL_NOTICE_HOURS} hours before the start. Contact the centre.`,
};

export function refuse(code: BookingProblem, retryAfterSeconds?: number): Refusal {
  return new Refusal(BOOKING_PROBLEMS[code], code, reasons[code], { retryAfterSeconds });
}
