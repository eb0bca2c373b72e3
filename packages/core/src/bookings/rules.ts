import { seatsLeft, type Session } from '../courses/session';
import { HOUR } from '../time';
import type { BookingStatus } from './booking';

export const CANCEL_NOTICE_HOURS = 24;
export const MAX_UPCOMING_BOOKINGS = 10;
/** People are ticked off at the door, so marking attendance opens before the start. */
export const DOORS_OPEN_HOURS = 2;

/** A booking takes a seat while it has one of these statuses. */
export const SEATED_STATUSES = ['confirmed', 'attended', 'noShow'] as const;

export type Obstacle = 'session-cancelled' | 'session-started' | 'already-booked' | 'session-full';

/** What stands in the way of booking, if anything. `alreadyBooked`: this device has a confirmed seat in it. */
export function obstacleToBooking(
  session: Pick<Session, 'status' | 'startsAt' | 'capacity' | 'seatsTaken'>,
  alreadyBooked: boolean,
  now: number,
  /** Staff may book someone who walks in after the start. */
  { byStaff = false } = {},
): Obstacle | undefined {
  if (session.status === 'cancelled') return 'session-cancelled';
  if (!byStaff && now >= Date.parse(session.startsAt)) return 'session-started';
  if (alreadyBooked) return 'already-booked';
  return session.status === 'full' || seatsLeft(session) === 0 ? 'session-full' : undefined;
}

interface Held {
  status: BookingStatus;
  moved?: object;
  session: Pick<Session, 'startsAt'>;
}

/** The last instant for cancelling. Nobody is held to a time or place that they did not choose. */
export function cancelDeadline({ moved, session }: Omit<Held, 'status'>): number {
  return Date.parse(session.startsAt) - (moved ? 0 : CANCEL_NOTICE_HOURS * HOUR);
}

export function canCancel(booking: Held, now: number): boolean {
  return booking.status === 'confirmed' && now <= cancelDeadline(booking);
}

/** A booking stays among the upcoming ones until its session ends, as its code is wanted at the door. */
export function isUpcoming({ session }: { session: Pick<Session, 'endsAt'> }, now: number): boolean {
  return now < Date.parse(session.endsAt);
}
