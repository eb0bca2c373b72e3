import { canCancel } from '@cpr/core/bookings/rules';
import type { Context } from '../../platform/context';
import { isShown } from '../sessions/queries';
import type { Message } from '../../platform/outbox/delivery';
import { NOTICE_KINDS, type NoticeKind } from '../seats/notify';
import { findSeats, type Seat } from '../seats/queries';
import { stateOf } from '../bookings/view';

export { BOOKING_PUSH, MAIL } from '../seats/notify';

export interface Notice extends Seat {
  kind: NoticeKind;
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
    const kind = NOTICE_KINDS.find((known) => known === message.kind);
    const notice = seat && kind && { ...seat, kind };
    return notice && isShown(notice.session, demo) && isStillTrue(notice, now()) ? notice : undefined;
  });
}
