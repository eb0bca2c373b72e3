import type { CalendarEntry } from '@cpr/core/bookings/booking';
import ical, { ICalAttendeeStatus, ICalCalendarMethod, ICalEventStatus } from 'ical-generator';
import { translateInto } from '../../platform/translate';
import type { Seat } from '../seats/queries';

/** The words of the calendar entry, for the invitation, the .ics file and the phone's own form alike. */
export function describeEntry({ booking, session }: Seat): Omit<CalendarEntry, 'icsPath'> {
  const t = translateInto(booking.language);
  const notes = t('mail.calendar.notes', { code: booking.refCode });
  return {
    title: session.sample ? t('mail.sample.title', { title: session.title }) : session.title,
    location: [session.room, session.venueName, session.venueAddress].filter(Boolean).join(', '),
    notes: session.sample ? `${t('mail.sample.warning')}\n\n${notes}` : notes,
  };
}

interface Edition {
  withdrawn: boolean;
  /** The iCalendar SEQUENCE. Calendars keep the edition with the highest number. */
  sequence: number;
  stamp: number;
  /** Makes it an invitation, which mail programs add, update and withdraw by themselves (RFC 5546). */
  invitation?: { organizer: { name: string; email: string }; attendee: string };
}

/** Its times are in UTC, so it is the same instant in any calendar. */
export function calendarFile(seat: Seat, { withdrawn, sequence, stamp, invitation }: Edition) {
  const { title, location, notes } = describeEntry(seat);
  const invitationMethod = withdrawn ? ICalCalendarMethod.CANCEL : ICalCalendarMethod.REQUEST;
  const method = invitation ? invitationMethod : ICalCalendarMethod.PUBLISH;
  const calendar = ical({ prodId: { company: 'CPR Companion', product: 'Bookings' }, method });
  calendar.createEvent({
    id: `${seat.booking.id}@cpr-companion`,
    sequence,
    stamp: new Date(stamp),
    start: new Date(seat.session.startsAt),
    end: new Date(seat.session.endsAt),
    summary: title,
    location,
    description: notes,
    status: withdrawn ? ICalEventStatus.CANCELLED : ICalEventStatus.CONFIRMED,
    organizer: invitation?.organizer,
    attendees: invitation && [
      { email: invitation.attendee, rsvp: false, status: ICalAttendeeStatus.ACCEPTED },
    ],
  });
  return { method, content: `${calendar.toString()}\r\n` };
}
