import type { RosterEntry } from '@cpr/core/staff/sessions';
import { MINUTE } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { MAIL } from './notify';
import { isOnWaitingList } from './queries';
import type { BookingRow } from './schema';

/** Mail that has waited this long is as good as lost to someone whose class is soon. */
const STUCK_AFTER_MS = 10 * MINUTE;

/** A query for the ids of the bookings whose mail has bounced, has failed so far, or is stuck in the queue. */
export const withFailedMail = (db: Database, now: number) =>
  db
    .selectFrom('outbox')
    .select('about')
    .where('channel', '=', MAIL)
    .where((row) => row('lastError', 'is not', null).or('outbox.createdAt', '<', now - STUCK_AFTER_MS));

/** The call that staff owe someone, if they have news that mail cannot be trusted to bring. A party gets one call. */
export function callFor(booking: BookingRow, hasFailedMail = false): RosterEntry['call'] {
  const { news, mobile, email, partyId, rungAt } = booking;
  if (news === null || mobile === null || partyId !== null || isOnWaitingList(booking)) return undefined;
  const isUnmailed = email === null || (booking.mailWithheld && news === 'promoted');
  const reason = booking.wasCheckedIn ? 'checkedIn' : isUnmailed ? 'noMail' : hasFailedMail && 'mailFailed';
  return reason ? { about: news, reason, isDone: rungAt !== null } : undefined;
}
