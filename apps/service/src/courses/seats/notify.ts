import { CANCEL_NOTICE_HOURS } from '@cpr/core/bookings/rules';
import { DAY, HOUR } from '@cpr/core/time';
import { uniqBy } from 'es-toolkit';
import { enqueue, type NewMessage } from '../../platform/outbox/outbox';
import type { SeatLock } from './lock';
import type { BookingRow } from './schema';

export const MAIL = 'mail';
export const BOOKING_PUSH = 'booking-push';

/** These follow from what the learner did, so they are mailed but get no push notification. */
const OWN_KINDS = ['confirmed', 'waiting', 'cancelled', 'recovery', 'attended'] as const;
/** What staff do to a whole class. Nobody else can cause these, so they are mailed even where other mail is withheld. */
const CLASS_KINDS = ['moved', 'changed', 'message', 'sessionCancelled'] as const;
export const LETTER_KINDS = [
  ...OWN_KINDS,
  ...CLASS_KINDS,
  'reminder',
  'promoted',
  'listClosed',
  'staffCancelled',
] as const;
export type LetterKind = (typeof LETTER_KINDS)[number];

const isOneOf = (kinds: readonly LetterKind[], kind: LetterKind) => kinds.includes(kind);
export const isOwnKind = (kind: LetterKind): kind is (typeof OWN_KINDS)[number] => isOneOf(OWN_KINDS, kind);

/** Capitals, dots and a +tag mostly lead to the same mailbox. */
export const mailboxOf = (email: string) => email.toLowerCase().replace(/\+[^@]*|\./g, '');

function toBeMailed(kind: LetterKind, bookings: BookingRow[]): BookingRow[] {
  const addressed = bookings.filter(({ email }) => email !== null);
  if (kind === 'recovery') return addressed;
  if (!isOneOf(CLASS_KINDS, kind)) return addressed.filter(({ mailWithheld }) => !mailWithheld);
  // A teacher who booked a whole class hears once for all the bookings whose mail was withheld.
  return uniqBy(addressed, ({ id, email, mailWithheld }) => (mailWithheld ? email?.toLowerCase() : id));
}

function message(
  kind: LetterKind,
  channel: string,
  recipient: string,
  { id, version }: BookingRow,
): NewMessage {
  return { channel, recipient, kind, about: id, sequence: version };
}

/** Queues word of a change to each learner. Pass the bookings as they are after it. */
export function notify({ tx, now }: SeatLock, kind: LetterKind, bookings: BookingRow[]): Promise<void> {
  const mails = toBeMailed(kind, bookings).map((booking) => message(kind, MAIL, booking.id, booking));
  const pushes = bookings.flatMap((booking) =>
    booking.deviceHash && !isOwnKind(kind) ? message(kind, BOOKING_PUSH, booking.deviceHash, booking) : [],
  );
  return enqueue(tx, [...mails, ...pushes], now);
}

/** Mails each learner that they have a seat, or a place on the waiting list. */
export async function acknowledge(lock: SeatLock, bookings: BookingRow[]): Promise<void> {
  for (const kind of ['confirmed', 'waiting'] as const) {
    await notify(
      lock,
      kind,
      bookings.filter(({ status }) => status === kind),
    );
  }
}

/** A day before cancelling closes. Someone who books later than that has only just been written to. */
export function reminderTime(startsAt: number, now: number): number | null {
  const time = startsAt - CANCEL_NOTICE_HOURS * HOUR - DAY;
  return time > now ? time : null;
}

/** By mail alone. A queued message is matched to staff's words by the time when they were written. */
export function resendMessage({ tx }: SeatLock, bookings: BookingRow[], writtenAt: number): Promise<void> {
  const mails = bookings
    .filter(({ email, mailWithheld }) => email !== null && !mailWithheld)
    .map((booking) => message('message', MAIL, booking.id, booking));
  return enqueue(tx, mails, writtenAt);
}
