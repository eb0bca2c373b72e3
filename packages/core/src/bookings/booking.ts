import { z } from 'zod';
import { sessionFactsSchema, timeAndPlaceSchema } from '../courses/changes';
import { sessionIdSchema, sessionKeySchema, sessionSchema } from '../courses/session';
import { AGE_BANDS, bookingFormSchema } from './form';

/** Some platforms write UUIDs in capitals. */
export const uuidSchema = z.guid('Give a UUID').toLowerCase();

/** The body of `POST /bookings` and `POST /waiting-list`. A `status`, `refCode` or `createdAt` in it is ignored. */
export const bookingRequestSchema = bookingFormSchema
  .extend({
    /** Made by the client, so that sending it twice takes one seat. */
    id: uuidSchema.optional(),
    sessionId: sessionIdSchema,
    /** For a private class, from its link. */
    key: sessionKeySchema,
    /** The session as the person saw it. If it has moved since, nothing is booked. */
    shown: timeAndPlaceSchema.optional(),
    /** A secret: it is all that proves whose bookings are whose. */
    deviceId: uuidSchema,
    /** The language for mail and notifications, such as `zh`. */
    language: z
      .string()
      .regex(/^[a-z]{2,3}$/, 'Give a language code, such as en')
      .default('en'),
  })
  .meta({ id: 'BookingRequest' });

export type BookingRequest = z.infer<typeof bookingRequestSchema>;

/** `closed`: the list closed, or the session was cancelled, before a seat came free. */
export const WAITING_LIST_STATUSES = ['waiting', 'left', 'closed'] as const;

/**
 * Only the app uses `pending`, while it waits for a reply. Waiting-list statuses are sent only to clients that ask
 * for them, since the app of release 0.2.0 rejects a reply that holds one.
 */
const statusSchema = z.enum([
  'pending',
  'confirmed',
  'cancelled',
  'attended',
  'noShow',
  ...WAITING_LIST_STATUSES,
]);
export type BookingStatus = z.infer<typeof statusSchema>;

/** What the centre has told a class: a message in its own words, or a change to the session. */
const noticeSchema = z.object({
  id: z.string(),
  at: z.iso.datetime(),
  text: z.string().optional(),
  change: z.object({ before: sessionFactsSchema, after: sessionFactsSchema }).optional(),
});
export type Notice = z.infer<typeof noticeSchema>;

const otherSchema = z.object({
  id: z.string(),
  fullName: z.string(),
  ageBand: z.enum(AGE_BANDS).optional(),
  status: statusSchema,
});

/** What goes into a calendar, at the session's times, whether by mail, file or the phone's own form. */
const calendarEntrySchema = z.object({
  title: z.string(),
  location: z.string(),
  notes: z.string(),
  /** Where the service has it as an .ics file, from its root. */
  icsPath: z.string(),
});

export type CalendarEntry = z.infer<typeof calendarEntrySchema>;

/** A booking as its own device sees it. It carries its session, so it can be shown offline. */
export const bookingSchema = z
  .object({
    id: z.string(),
    sessionId: z.string(),
    fullName: z.string(),
    mobile: z.string(),
    email: z.string(),
    ageBand: z.enum(AGE_BANDS),
    consent: z.boolean(),
    refCode: z.string(),
    status: statusSchema,
    createdAt: z.iso.datetime(),
    /** `session` when the whole session was cancelled. */
    cancelledBy: z.enum(['learner', 'staff', 'session']).optional(),
    /** Set once the session has changed its time or place since this booking: when, and from what. */
    moved: z
      .object({ at: z.iso.datetime(), fromStartsAt: z.iso.datetime(), fromVenueName: z.string() })
      .optional(),
    /** The rest of the party, each with a seat and an attendance of their own. */
    others: z.array(otherSchema).optional(),
    /** While it is `waiting`: 1 is next in line. */
    place: z.int().optional(),
    fromWaitingList: z.boolean().optional(),
    /** Set where the person did not choose this seat as it is: it came from the list, or its language changed. */
    mayCancelLate: z.boolean().optional(),
    /** Set where no confirmation was sent, because the address had had too many that day. */
    mailWithheld: z.boolean().optional(),
    /** Oldest first. */
    notices: z.array(noticeSchema).optional(),
    /** For each person who attended: where their record opens once the class is over, from the service's root. */
    records: z.array(z.object({ fullName: z.string(), path: z.string() })).optional(),
    session: sessionSchema,
    calendar: calendarEntrySchema,
  })
  .meta({ id: 'Booking' });

export type Booking = z.infer<typeof bookingSchema>;

export const bookingListSchema = z.array(bookingSchema);

export const linkRequestSchema = bookingFormSchema.pick({ email: true });

export const recoverySchema = z.object({
  /** From the link in a mail. */
  token: z.string().max(200),
  deviceId: uuidSchema,
});

/** The `code` of each refusal to book or cancel, with its HTTP status. A body that is not valid is 422 `invalid`. */
export const BOOKING_PROBLEMS = {
  'session-not-found': 404,
  'session-full': 409,
  'session-cancelled': 409,
  'session-started': 409,
  'already-booked': 409,
  'same-person': 409,
  'session-changed': 409,
  'waiting-list-closed': 409,
  'waiting-list-full': 409,
  'too-late-to-change': 409,
  'id-taken': 409,
  'too-many-requests': 429,
  'too-many-bookings': 429,
  'too-many-seats': 429,
  'too-many-links': 429,
  'network-held': 429,
  'link-not-valid': 404,
  'booking-not-found': 404,
  'too-late-to-cancel': 403,
} as const;

export type BookingProblem = keyof typeof BOOKING_PROBLEMS;
