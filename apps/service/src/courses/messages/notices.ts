import { canCancel } from '@cpr/core/bookings/rules';
import type { Context } from '../../platform/context';
import { isShown } from '../sessions/queries';
import type { Database } from '../../platform/db/database';
import type { Message } from '../../platform/outbox/delivery';
import { enqueue, type NewMessage } from '../../platform/outbox/outbox';
import { findSeats, type Seat } from '../bookings/queries';
import type { BookingRow } from '../bookings/schema';
import { stateOf } from '../bookings/view';

export const MAIL = 'mail';
export const BOOKING_PUSH = 'booking-push';

/** What the learner did not do themselves, and so is also worth a notification. */
const PUSHED_KINDS = ['reminder', 'moved', 'staffCancelled', 'sessionCancelled'] as const;
const KINDS = ['confirmed', 'cancelled', ...PUSHED_KINDS] as const;
export type NoticeKind = (typeof KINDS)[number];

export interface Notice extends Seat {
  kind: NoticeKind;
}

/** Queues word of a change to each learner. Pass the bookings as they are after it. */
export function notify(tx: Database, kind: NoticeKind, bookings: BookingRow[], now: number): Promise<void> {
  const isPushed = PUSHED_KINDS.some((pushed) => pushed === kind);
  const messages: NewMessage[] = [];
  for (const { id, email, deviceHash, version } of bookings) {
    const message = { about: id, kind, sequence: version };
    if (email) messages.push({ ...message, channel: MAIL, recipient: id });
    if (deviceHash && isPushed) messages.push({ ...message, channel: BOOKING_PUSH, recipient: deviceHash });
  }
  return enqueue(tx, messages, now);
}

function isStillTrue(notice: Notice, now: number): boolean {
  if (notice.booking.forgottenAt !== null) return false;
  if (notice.kind === 'reminder') return canCancel(stateOf(notice), now);
  return notice.kind !== 'moved' || notice.booking.status === 'confirmed';
}

/** What each message is to say, or undefined where events have overtaken it. */
export async function readNotices(
  { db, demo, now }: Context,
  messages: Message[],
): Promise<(Notice | undefined)[]> {
  const ids = messages.map(({ about }) => about);
  const seats = new Map((await findSeats(db, 'id', ids)).map((seat) => [seat.booking.id, seat]));
  return messages.map((message) => {
    const seat = seats.get(message.about);
    const kind = KINDS.find((known) => known === message.kind);
    const notice = seat && kind && { ...seat, kind };
    return notice && isShown(notice.session, demo) && isStillTrue(notice, now()) ? notice : undefined;
  });
}
