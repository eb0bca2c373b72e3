import type { Booking, BookingStatus, Notice } from '@cpr/core/bookings/booking';
import type { Language } from '@cpr/core/language';
import { iso } from '@cpr/core/time';
import { sessionIn } from '@cpr/core/translations';
import { groupBy } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import {
  idsOf,
  isOnWaitingList,
  readBookings,
  readPlace,
  sessionWordsReader,
  type Seat,
} from '../seats/queries';
import type { BookingRow } from '../seats/schema';
import { readNotices, toSession } from '../sessions/queries';
import type { NoticeRow } from '../sessions/schema';
import { describeEntry } from './calendar';
import type { Links } from './links';

const MOST_NOTICES = 20;

/** A booking with all that its holder is shown. */
export interface FullSeat extends Seat {
  others: BookingRow[];
  notices: Notice[];
  place?: number;
}

const statusOf = ({ status }: BookingRow): BookingStatus => (status === 'replaced' ? 'noShow' : status);

/** A message is shown to everyone not on the waiting list. A change is shown only to those who booked before it. */
function concerns({ createdAt, change }: NoticeRow, booking: BookingRow): boolean {
  if (change === null) return !isOnWaitingList(booking);
  return booking.createdAt < createdAt || (booking.createdAt === createdAt && booking.news !== null);
}

export async function inFull(db: Database, seats: Seat[]): Promise<FullSeat[]> {
  const companions = await readBookings(db, 'partyId', idsOf(seats.map(({ booking }) => booking)));
  const remembered = companions
    .filter(({ forgottenAt }) => forgottenAt === null)
    .sort((a, b) => a.turn - b.turn);
  const others = groupBy(remembered, ({ partyId }) => partyId ?? '');
  const notices = await readNotices(db, idsOf(seats.map(({ session }) => session)));
  const wordsIn = sessionWordsReader(db);

  async function toNotice({ id, createdAt, text, change }: NoticeRow, language: Language): Promise<Notice> {
    if (change === null) return { id, at: iso(createdAt), text: text ?? '' };
    const { before, after } = JSON.parse(change) as NonNullable<Notice['change']>;
    const say = await wordsIn(language);
    return {
      id,
      at: iso(createdAt),
      change: { before: sessionIn(before, say), after: sessionIn(after, say) },
    };
  }

  const full: FullSeat[] = [];
  for (const { booking, session } of seats) {
    const own = notices.filter((notice) => notice.sessionId === session.id && concerns(notice, booking));
    full.push({
      booking,
      session,
      others: others[booking.id] ?? [],
      notices: await Promise.all(
        own.slice(-MOST_NOTICES).map((notice) => toNotice(notice, booking.language)),
      ),
      place: booking.status === 'waiting' ? await readPlace(db, booking) : undefined,
    });
  }
  return full;
}

/** A booking in the terms that the rules use, with nothing personal. */
export function stateOf({
  booking,
  session,
}: Seat): Pick<Booking, 'status' | 'moved' | 'mayCancelLate' | 'session'> {
  const { movedAt, movedFromStartsAt, movedFromVenueName } = booking;
  const wasMoved = movedAt !== null && movedFromStartsAt !== null && movedFromVenueName !== null;
  return {
    status: statusOf(booking),
    moved: wasMoved
      ? { at: iso(movedAt), fromStartsAt: iso(movedFromStartsAt), fromVenueName: movedFromVenueName }
      : undefined,
    mayCancelLate: booking.mayCancelLate === 1 || undefined,
    session: toSession(session),
  };
}

/** The app shows all four details, and staff may have booked someone with fewer. */
export const canBeInApp = ({ fullName, mobile, email, ageBand }: BookingRow) =>
  Boolean(fullName && mobile && email && ageBand);

const unlessEmpty = <Item>(items: Item[]) => (items.length > 0 ? items : undefined);

/** For the device that holds it, and no other. */
export function toBooking(seat: FullSeat, links: Links): Booking {
  const { booking, others, notices, place } = seat;
  const { fullName, mobile, email, ageBand } = booking;
  if (!fullName || !mobile || !email || !ageBand) throw new Error("A device's booking lacks its details");
  const { status, moved, mayCancelLate, session } = stateOf(seat);
  const { title, location, notes } = describeEntry(seat);
  // Spreading those two into this would be shorter, but is several times slower, which shows in a rush.
  return {
    id: booking.id,
    sessionId: booking.sessionId,
    fullName,
    mobile,
    email,
    ageBand,
    consent: true,
    refCode: booking.refCode,
    status,
    createdAt: iso(booking.createdAt),
    cancelledBy: booking.cancelledBy ?? undefined,
    moved,
    mayCancelLate,
    place,
    others: unlessEmpty(
      others.map((other) => ({
        id: other.id,
        fullName: other.fullName ?? '',
        ageBand: other.ageBand ?? undefined,
        status: statusOf(other),
      })),
    ),
    fromWaitingList: booking.promotedAt !== null || undefined,
    mailWithheld: booking.mailWithheld === 1 || undefined,
    notices: unlessEmpty(notices),
    records: unlessEmpty(links.recordsOf([booking, ...others])),
    session,
    calendar: { title, location, notes, icsPath: links.path('calendar', booking.id) },
  };
}
