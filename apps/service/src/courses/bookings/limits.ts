import { hash } from 'node:crypto';
import { MAX_SEATS_PER_NUMBER } from '@cpr/core/bookings/rules';
import { DAY, HOUR, MINUTE } from '@cpr/core/time';
import { uniq } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { networkOf, type Use } from '../../platform/db/rate-limits';
import type { Settings } from '../../platform/settings';
import { mailboxOf } from '../seats/notify';
import { ACTIVE_STATUSES } from '../seats/active';

/** Anyone can type a stranger's address. Past this many a day a booking is still made, but gets no mail. */
export const CONFIRMATIONS_PER_DAY = 4;

export const confirmationTo = (email: string): Use => ({
  limit: { name: 'confirmations to a mailbox', max: CONFIRMATIONS_PER_DAY, windowMs: DAY },
  who: mailboxOf(email),
});

export const bookingFrom = (clientAddress: string, settings: Settings): Use => ({
  limit: { name: 'bookings from a network', max: settings.BOOKINGS_PER_MINUTE, windowMs: MINUTE },
  who: networkOf(clientAddress),
});

export const linkRequest = (clientAddress: string, email: string): Use[] => [
  { limit: { name: 'links asked for by a network', max: 30, windowMs: HOUR }, who: networkOf(clientAddress) },
  { limit: { name: 'links to a mailbox', max: 2, windowMs: DAY }, who: mailboxOf(email) },
];

/** Stored with a booking in place of its IP address, to find bursts. */
export const hashNetwork = (clientAddress: string) =>
  hash('sha256', `network ${networkOf(clientAddress)}`, 'base64url').slice(0, 22);

/** The seats and places in line that these devices and numbers have in sessions that have not begun. */
export function readUpcoming(
  db: Database,
  of: { devices: string[]; numbers: string[] },
  now: number,
  demo: boolean,
) {
  return db
    .selectFrom('bookings')
    .innerJoin('sessions', 'sessions.id', 'bookings.sessionId')
    .select(['bookings.id', 'deviceHash', 'sessionId', 'status', 'fullName', 'mobile', 'accessKey'])
    .where((row) => row('deviceHash', 'in', uniq(of.devices)).or('mobile', 'in', uniq(of.numbers)))
    .where('status', 'in', ACTIVE_STATUSES)
    .where('startsAt', '>', now)
    .$if(!demo, (query) => query.where('sample', '=', 0))
    .execute();
}

export type Upcoming = Awaited<ReturnType<typeof readUpcoming>>;

/** Private classes do not count, as one teacher may give their number for every pupil. */
export function isOverSeatLimit(upcoming: Upcoming, mobile: string, moreSeats: number): boolean {
  const held = upcoming.filter((seat) => seat.mobile === mobile && seat.accessKey === null);
  return held.length + moreSeats > MAX_SEATS_PER_NUMBER;
}
