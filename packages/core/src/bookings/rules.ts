import { seatsLeft, type Session } from '../courses/session';
import { HOUR } from '../time';
import type { BookingStatus } from './booking';

export const CANCEL_NOTICE_HOURS = 24;
/** These two count places on waiting lists too, so that a seat from a list never takes anyone past them. */
export const MAX_UPCOMING_BOOKINGS = 10;
export const MAX_SEATS_PER_NUMBER = 20;
/** In people, for one session. */
const LONGEST_WAITING_LIST = 1000;
/** People are ticked off at the door, so marking attendance opens before the start. */
export const DOORS_OPEN_HOURS = 2;

/** A booking takes a seat while it has one of these statuses. */
export const SEATED_STATUSES = ['confirmed', 'attended', 'noShow'] as const;

export const isSeated = (status: string) => SEATED_STATUSES.some((seated) => seated === status);

export type Obstacle = 'session-cancelled' | 'session-started' | 'already-booked' | 'session-full';

type Offered = Pick<Session, 'status' | 'startsAt' | 'capacity' | 'seatsTaken'>;

/** What stands in the way of booking, if anything. `alreadyBooked`: this device has a seat in it. */
export function obstacleToBooking(
  session: Offered,
  alreadyBooked: boolean,
  now: number,
  /** Staff may book someone who walks in after the start. */
  { byStaff = false, seats = 1 } = {},
): Obstacle | undefined {
  if (session.status === 'cancelled') return 'session-cancelled';
  if (!byStaff && now >= Date.parse(session.startsAt)) return 'session-started';
  if (alreadyBooked) return 'already-booked';
  return session.status === 'full' || seatsLeft(session) < seats ? 'session-full' : undefined;
}

/** The list closes when cancelling does: nobody should learn of their seat too late to come. */
export const waitingListClosesAt = ({ startsAt }: Pick<Session, 'startsAt'>) =>
  Date.parse(startsAt) - CANCEL_NOTICE_HOURS * HOUR;

/** What keeps a party that finds no room from waiting for it, if anything. */
export function obstacleToWaiting(session: Offered, now: number, { seats = 1, waiting = 0 } = {}) {
  if (session.status === 'cancelled' || now > waitingListClosesAt(session)) return 'waiting-list-closed';
  if (seats > session.capacity) return 'session-full';
  return waiting + seats > LONGEST_WAITING_LIST ? 'waiting-list-full' : undefined;
}

/** Who gets the free seats: each party in turn, if all of it fits. One that does not keeps its place. */
export function partiesToSeat<Party extends { length: number }>(line: Party[], freeSeats: number): Party[] {
  let left = freeSeats;
  return line.filter((party) => {
    if (party.length > left) return false;
    left -= party.length;
    return true;
  });
}

interface Held {
  status: BookingStatus;
  moved?: object;
  mayCancelLate?: boolean;
  session: Pick<Session, 'startsAt'>;
}

/** The last instant for cancelling. It is the start itself for a seat, time or place that the learner did not choose. */
export function cancelDeadline({ moved, mayCancelLate, session }: Omit<Held, 'status'>): number {
  return Date.parse(session.startsAt) - (moved || mayCancelLate ? 0 : CANCEL_NOTICE_HOURS * HOUR);
}

export function canCancel(booking: Held, now: number): boolean {
  return booking.status === 'confirmed' && now <= cancelDeadline(booking);
}

/** Whether the learner may still correct the details and add people. After that, staff can. */
export function canChange({ status, session }: Held, now: number): boolean {
  return (status === 'confirmed' || status === 'waiting') && now < Date.parse(session.startsAt);
}

/** A booking stays among the upcoming ones until its session ends, as its code is wanted at the door. */
export function isUpcoming({ session }: { session: Pick<Session, 'endsAt'> }, now: number): boolean {
  return now < Date.parse(session.endsAt);
}
