import { z } from 'zod';
import type { Booking, BookingStatus } from '../bookings/booking';
import { bookingFormSchema, listedPersonSchema, type AgeBand, type ListedPerson } from '../bookings/form';
import { foldText } from '../bookings/names';
import { localDigits } from '../courses/phone';
import type { Session } from '../courses/session';
import {
  MAX_CAPACITY,
  paragraphs,
  sessionDetailsSchema,
  type SessionDetails,
} from '../courses/session-details';
import { iso, WEEK } from '../time';

export const MOST_WEEKS = 52;
const WEEKS_RULE = `Give a whole number from 1 to ${MOST_WEEKS}`;

export const newSessionsSchema = sessionDetailsSchema.safeExtend({
  weeks: z.int(WEEKS_RULE).min(1, WEEKS_RULE).max(MOST_WEEKS, WEEKS_RULE).default(1),
});

export function weeklyRepeats<Each extends Pick<SessionDetails, 'startsAt' | 'endsAt'>>(
  first: Each,
  weeks: number,
): Each[] {
  return Array.from({ length: weeks }, (_, week) => {
    const later = (instant: string) => iso(Date.parse(instant) + week * WEEK);
    return { ...first, startsAt: later(first.startsAt), endsAt: later(first.endsAt) };
  });
}

export interface StaffSession extends Session {
  /** The ids of members of the staff. */
  instructors: string[];
  /** People on its waiting list. */
  waiting: number;
  version: number;
}

/** A session as its own page reads it. */
export interface OpenedSession extends StaffSession {
  /** Nobody has ever booked it. */
  isDeletable: boolean;
  /** Of the upcoming sessions that were added with it, itself included. Left out if it stands alone. */
  series?: { upcoming: number; deletable: number };
  /** For a private class: the address to hand out. */
  link?: string;
}

export type Venue = Pick<SessionDetails, 'venueName' | 'venueAddress' | 'area' | 'lat' | 'lon'> & {
  /** The publisher's note on works or a move. The club may be shut. */
  notice?: string;
};

/** `replaced`: a no-show whose seat went to someone who walked in. Their own device sees `noShow`. */
export type StoredStatus = Exclude<BookingStatus, 'pending'> | 'replaced';

/** A change by the centre that learners must be told of, by phone if need be. */
export type NewsKind = 'moved' | 'changed' | 'message' | 'promoted' | 'sessionCancelled';

export type RingReason = 'noMail' | 'mailFailed' | 'checkedIn';

/** One person. The personal details are null once they have been erased. */
export interface RosterEntry {
  id: string;
  sessionId: string;
  /** For someone whom another person booked: the id of that person's booking. */
  partyId: string | null;
  refCode: string;
  status: StoredStatus;
  fullName: string | null;
  mobile: string | null;
  email: string | null;
  ageBand: AgeBand | null;
  /** False without an address, and where mail is withheld because the address reached its rate limit. */
  isMailed: boolean;
  /** Whether a device holds it, and so shows its news. */
  isInApp: boolean;
  cancelledBy: NonNullable<Booking['cancelledBy']> | null;
  /** Set where there is news that mail cannot be trusted to bring them. */
  call?: { about: NewsKind; reason: RingReason; isDone: boolean };
  /** `call` is set, and nobody has ticked it off. */
  mustRing: boolean;
  version: number;
}

export type FoundBooking = RosterEntry & Pick<Session, 'title' | 'startsAt' | 'venueName'>;

/** What the class has been told: staff's own message, or what changed. */
export interface StaffNotice {
  id: string;
  at: number;
  isMessage: boolean;
  text: string;
}

export interface Roster {
  session: OpenedSession;
  /** By name, each party together. */
  entries: RosterEntry[];
  /** In the order of the line. Those for whom the list closed follow. */
  waitingList: RosterEntry[];
  notices: StaffNotice[];
}

const LONGEST_MESSAGE = 1000;
export const classMessageSchema = z.object({ text: paragraphs(LONGEST_MESSAGE).min(1, 'Write the message') });

/** An address of null takes it away. */
export const staffCorrectionSchema = bookingFormSchema
  .pick({ fullName: true, mobile: true, ageBand: true })
  .extend({ email: bookingFormSchema.shape.email.nullable() })
  .partial();

export const nameListSchema = z.object({ people: z.array(listedPersonSchema).min(1).max(MAX_CAPACITY) });

/** What importing a list of names would do. */
export interface NameListPreview {
  people: ListedPerson[];
  /** How many of them are on the roster already, and would not be added again. */
  known: number;
  faults: { row: number; message: string }[];
  ignoredColumns: string[];
}

/** Many seats taken from one network in a short time. */
export interface Burst {
  id: string;
  from: number;
  to: number;
  seats: number;
  sessions: number;
  numbers: number;
  /** A few, to judge it by. */
  names: string[];
}

/** A burst that staff have cancelled. Its network cannot book until then. */
export interface Hold {
  id: string;
  seats: number;
  until: number;
}

/** What the courses add to the console's Today page. */
export interface CourseAlerts {
  toRing: number;
  bursts: Burst[];
  holds: Hold[];
}

export const STATUS_WORDS: Record<StoredStatus, string> = {
  confirmed: 'Booked',
  attended: 'Attended',
  noShow: 'No-show',
  replaced: 'No-show, seat given away',
  cancelled: 'Cancelled',
  waiting: 'Waiting',
  left: 'Left the waiting list',
  closed: 'Waited, got no seat',
};

export const AGE_BAND_WORDS: Record<AgeBand, string> = {
  under18: 'Under 18',
  '18to39': '18 to 39',
  '40to59': '40 to 59',
  '60plus': '60 or over',
};

/** A number is searched for as it is stored, whatever spaces or country code it was typed with. */
export function tidySearch(typed: string): string {
  const digits = localDigits(typed);
  return /^\d+$/.test(digits) ? digits : typed;
}

/** Whether each word typed is part of the name, the number, the address or the code. */
export function matchesSearch(
  { fullName, mobile, email, refCode }: Pick<RosterEntry, 'fullName' | 'mobile' | 'email' | 'refCode'>,
  typed: string,
): boolean {
  const text = foldText([fullName, mobile, email, refCode].join(' '));
  return foldText(tidySearch(typed))
    .split(/\s+/)
    .every((word) => text.includes(word));
}
