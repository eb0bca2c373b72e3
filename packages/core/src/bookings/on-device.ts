import { z } from 'zod';
import { sessionSchema } from '../courses/session';
import { MINUTE } from '../time';
import type { Booking, Notice } from './booking';
import { AGE_BANDS } from './form';
import { isSeated, isUpcoming } from './rules';

const SETTLES_WITHIN_MS = MINUTE;

/** A booking that the device has sent and has had no answer to. */
export const attemptSchema = z.object({
  id: z.string(),
  session: sessionSchema,
  // As they were sent. The form's rules may change, and must not cost anyone a stored attempt.
  details: z.object({
    fullName: z.string(),
    mobile: z.string(),
    email: z.string(),
    ageBand: z.enum(AGE_BANDS),
    others: z.array(z.object({ fullName: z.string(), ageBand: z.enum(AGE_BANDS) })).optional(),
    consent: z.literal(true),
  }),
  /** Set where it asked to join the waiting list. */
  toWait: z.boolean().optional(),
  sentAt: z.number(),
});

export type Attempt = z.infer<typeof attemptSchema>;
export type Unsettled = Attempt & { status: 'pending' | 'notBooked' };
export type OwnBooking = Booking | Unsettled;

export const isUnsettled = (own: OwnBooking): own is Unsettled => 'sentAt' in own;

/**
 * What the service listed at `listedAt`, and the attempts that it lacked. Only a list from a minute after an
 * attempt shows that it failed: time spent offline proves nothing.
 */
export function ownBookings(listed: Booking[], listedAt: number, attempts: Attempt[]): OwnBooking[] {
  const unsettled = attempts
    .filter((attempt) => !listed.some((booking) => settles(booking, attempt)))
    .map((attempt): Unsettled => {
      const status = listedAt - attempt.sentAt >= SETTLES_WITHIN_MS ? 'notBooked' : 'pending';
      return { ...attempt, status };
    });
  return [...unsettled, ...listed];
}

/** A seat in the same session settles an attempt too, since a device can hold only one. */
export function settles(booking: Booking, attempt: Attempt): boolean {
  return booking.id === attempt.id || (isSeated(booking.status) && booking.sessionId === attempt.session.id);
}

/** Whether it keeps this device from booking its session again. */
export function isHeld({ status }: OwnBooking): boolean {
  return isSeated(status) || status === 'pending' || status === 'waiting';
}

/** The rest of a party, without those whom staff have taken out of it. */
export const othersComing = ({ others = [] }: Pick<Booking, 'others'>) =>
  others.filter(({ status }) => status !== 'cancelled' && status !== 'left');

/** The seats that a booking holds or waits for. */
export const partySize = (booking: Pick<Booking, 'others'>) => 1 + othersComing(booking).length;

/** Upcoming ones soonest first, with those given up at their end; past ones latest first. */
export function splitByTime(bookings: OwnBooking[], now: number) {
  const start = ({ session }: OwnBooking) => Date.parse(session.startsAt);
  const last = (own: OwnBooking) => Number(!isHeld(own) && !isUnsettled(own));
  return {
    upcoming: bookings
      .filter((booking) => isUpcoming(booking, now))
      .sort((a, b) => last(a) - last(b) || start(a) - start(b)),
    past: bookings.filter((booking) => !isUpcoming(booking, now)).sort((a, b) => start(b) - start(a)),
  };
}

/** What the centre has told the holder. Release 0.2.0 kept only a move's former start and venue. */
export function noticesOf({
  notices = [],
  moved,
  session,
}: Pick<Booking, 'notices' | 'moved' | 'session'>): Notice[] {
  if (!moved || notices.some(({ at, change }) => change && at >= moved.at)) return notices;
  const before = { ...session, startsAt: moved.fromStartsAt, venueName: moved.fromVenueName };
  return [{ id: `moved ${moved.at}`, at: moved.at, change: { before, after: session } }, ...notices];
}

/** `key` differs for each piece of news, so that a second move is news again. */
export type News = { key: string } & (
  | { kind: 'sessionCancelled' | 'staffCancelled' | 'promoted' | 'listClosed' }
  | { kind: 'changed' | 'message'; notice: Notice }
);

/** What someone else has done to a booking, which its holder must be told. The latest comes first. */
export function newsOf(booking: Booking): News[] {
  const { id, status, cancelledBy, fromWaitingList } = booking;
  if (cancelledBy && cancelledBy !== 'learner')
    return [{ kind: `${cancelledBy}Cancelled`, key: `${id} cancelled` }];
  if (status === 'closed') return [{ kind: 'listClosed', key: `${id} closed` }];
  if (!isHeld(booking)) return [];
  const told = noticesOf(booking).map((notice): News => ({
    kind: notice.change ? 'changed' : 'message',
    key: `${id} ${notice.id}`,
    notice,
  }));
  const isNewlySeated = fromWaitingList && status === 'confirmed';
  return [
    ...told.reverse(),
    ...(isNewlySeated ? [{ kind: 'promoted', key: `${id} promoted` } as const] : []),
  ];
}
