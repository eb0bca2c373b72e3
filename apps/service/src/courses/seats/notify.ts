import { CANCEL_NOTICE_HOURS } from '@cpr/core/bookings/rules';
import { DAY, HOUR } from '@cpr/core/time';
import { enqueue, type NewMessage } from '../../platform/outbox/outbox';
import type { SeatLock } from './lock';
import type { BookingRow } from './schema';

export const MAIL = 'mail';
export const BOOKING_PUSH = 'booking-push';

/** What the learner did not do themselves, and so is also worth a notification. */
const PUSHED_KINDS = ['reminder', 'moved', 'staffCancelled', 'sessionCancelled'] as const;
export const NOTICE_KINDS = ['confirmed', 'cancelled', ...PUSHED_KINDS] as const;
export type NoticeKind = (typeof NOTICE_KINDS)[number];

/** Queues word of a change to each learner. Pass the bookings as they are after it. */
export function notify({ tx, now }: SeatLock, kind: NoticeKind, bookings: BookingRow[]): Promise<void> {
  const isPushed = PUSHED_KINDS.some((pushed) => pushed === kind);
  const messages: NewMessage[] = [];
  for (const { id, email, deviceHash, version } of bookings) {
    const message = { about: id, kind, sequence: version };
    if (email) messages.push({ ...message, channel: MAIL, recipient: id });
    if (deviceHash && isPushed) messages.push({ ...message, channel: BOOKING_PUSH, recipient: deviceHash });
  }
  return enqueue(tx, messages, now);
}

/** A day before cancelling closes. Someone who books later than that has only just been written to. */
export function reminderTime(startsAt: number, now: number): number | null {
  const time = startsAt - CANCEL_NOTICE_HOURS * HOUR - DAY;
  return time > now ? time : null;
}
