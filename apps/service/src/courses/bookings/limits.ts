import type { BookingProblem } from '@cpr/core/bookings/booking';
import { DAY, MINUTE } from '@cpr/core/time';
import { networkOf, type Use } from '../../platform/db/rate-limits';
import type { Settings } from '../../platform/settings';

/** Enough for someone who books for a whole family or a group of seniors. */
export const BOOKINGS_PER_MAILBOX_PER_DAY = 30;

/** Capitals, dots and a +tag mostly lead to the same mailbox. */
const mailboxOf = (email: string) => email.toLowerCase().replace(/\+[^@]*|\./g, '');

export function usesOf(clientAddress: string, email: string, settings: Settings) {
  return [
    {
      limit: { name: 'bookings from a network', max: settings.BOOKINGS_PER_MINUTE, windowMs: MINUTE },
      who: networkOf(clientAddress),
      problem: 'too-many-requests',
    },
    {
      limit: { name: 'bookings for a mailbox', max: BOOKINGS_PER_MAILBOX_PER_DAY, windowMs: DAY },
      who: mailboxOf(email),
      problem: 'too-much-mail',
    },
  ] satisfies (Use & { problem: BookingProblem })[];
}
