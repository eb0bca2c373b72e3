import type { Booking } from '@cpr/core/bookings/booking';
import { iso } from '@cpr/core/time';
import { toSession } from '../sessions/queries';
import { describeEntry } from './calendar';
import type { Links } from './links';
import type { Seat } from '../seats/queries';

/** A booking in the terms that the rules use, with nothing personal. */
export function stateOf({ booking, session }: Seat): Pick<Booking, 'status' | 'moved' | 'session'> {
  const { status, movedAt, movedFromStartsAt, movedFromVenueName } = booking;
  const wasMoved = movedAt !== null && movedFromStartsAt !== null && movedFromVenueName !== null;
  return {
    status,
    moved: wasMoved
      ? { at: iso(movedAt), fromStartsAt: iso(movedFromStartsAt), fromVenueName: movedFromVenueName }
      : undefined,
    session: toSession(session),
  };
}

/** For the device that made it, and no other. */
export function toBooking(seat: Seat, links: Links): Booking {
  const { id, sessionId, fullName, mobile, email, ageBand, refCode, createdAt, cancelledBy } = seat.booking;
  if (!fullName || !mobile || !email || !ageBand) throw new Error("A device's booking lacks its details");
  return {
    ...{ id, sessionId, fullName, mobile, email, ageBand, refCode },
    consent: true,
    createdAt: iso(createdAt),
    cancelledBy: cancelledBy ?? undefined,
    ...stateOf(seat),
    calendar: { ...describeEntry(seat), icsPath: links.path('calendar', id) },
  };
}
