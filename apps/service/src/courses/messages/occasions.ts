import { canCancel, isSeated } from '@cpr/core/bookings/rules';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import type { Message } from '../../platform/outbox/delivery';
import { inFull, stateOf, type FullSeat } from '../bookings/view';
import { LETTER_KINDS, type LetterKind } from '../seats/notify';
import { readSeats } from '../seats/queries';
import { isActive } from '../seats/active';
import { isShown } from '../sessions/queries';

/** One message from the outbox, with what it is about. */
export interface Occasion extends FullSeat {
  kind: LetterKind;
  queuedAt: number;
}

/** The messages about these bookings that wait their turn behind an earlier one. */
function readQueued(db: Database, ids: string[]) {
  return db
    .selectFrom('outbox')
    .select(['about', 'recipient', 'sequence'])
    .where('about', 'in', ids)
    .where('dueAt', 'is not', null)
    .where('lease', 'is', null)
    .execute();
}

/** `isFollowed`: a later message about this booking is queued, and will correct this one. */
function isStillTrue(occasion: Occasion, isFollowed: boolean, now: number): boolean {
  const { kind, booking, session } = occasion;
  if (booking.forgottenAt !== null) return false;
  switch (kind) {
    case 'confirmed':
      return isSeated(booking.status) || isFollowed;
    case 'promoted':
      return isSeated(booking.status);
    case 'waiting':
      return booking.status === 'waiting';
    case 'reminder':
      return canCancel(stateOf(occasion), now);
    case 'moved':
    case 'changed':
    case 'message':
      return isActive(booking) && now < session.endsAt;
    case 'cancelled':
    case 'staffCancelled':
    case 'sessionCancelled':
    case 'listClosed':
      return !isActive(booking);
    case 'attended':
      return [booking, ...occasion.others].some(({ status }) => status === 'attended');
    case 'recovery':
      return true;
  }
}

/** What each message is to say, or undefined where events have overtaken it. */
export async function readOccasions(
  { db, demo, now }: Context,
  messages: Message[],
): Promise<(Occasion | undefined)[]> {
  const ids = messages.map(({ about }) => about);
  const seats = new Map((await inFull(db, await readSeats(db, ids))).map((seat) => [seat.booking.id, seat]));
  const queued = await readQueued(db, ids);
  return messages.map(({ about, recipient, sequence, createdAt, ...message }) => {
    const seat = seats.get(about);
    const kind = LETTER_KINDS.find((known) => known === message.kind);
    if (!seat || !kind || !isShown(seat.session, demo)) return undefined;
    const occasion = { ...seat, kind, queuedAt: createdAt };
    const isFollowed = queued.some(
      (later) => later.about === about && later.recipient === recipient && later.sequence > sequence,
    );
    return isStillTrue(occasion, isFollowed, now()) ? occasion : undefined;
  });
}
