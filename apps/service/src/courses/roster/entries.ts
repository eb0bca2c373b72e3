import type { FoundBooking, RosterEntry } from '@cpr/core/staff/sessions';
import { iso } from '@cpr/core/time';
import { pick, sortBy } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { shownSessions } from '../sessions/queries';
import { callFor, withFailedMail } from '../seats/calls';
import { isOnWaitingList, partiesOf } from '../seats/queries';
import type { BookingRow } from '../seats/schema';
import type { SessionRow } from '../sessions/schema';

const byName = new Intl.Collator('en-SG');

export function toEntry(booking: BookingRow, hasFailedMail = false): RosterEntry {
  const call = callFor(booking, hasFailedMail);
  return {
    ...pick(booking, ['id', 'sessionId', 'partyId', 'refCode', 'status', 'cancelledBy', 'version']),
    ...pick(booking, ['fullName', 'mobile', 'email', 'ageBand']),
    isMailed: booking.email !== null && !booking.mailWithheld,
    isInApp: booking.deviceHash !== null,
    call,
    mustRing: call?.isDone === false,
  };
}

export function toFound(
  row: BookingRow & Pick<SessionRow, 'title' | 'startsAt' | 'venueName'>,
  hasFailedMail = false,
): FoundBooking {
  return {
    ...toEntry(row, hasFailedMail),
    title: row.title,
    startsAt: iso(row.startsAt),
    venueName: row.venueName,
  };
}

/** Every booking with the name of its session, as a query. */
export const bookingsWithSessions = (context: Context) =>
  shownSessions(context)
    .innerJoin('bookings', 'bookings.sessionId', 'sessions.id')
    .selectAll('bookings')
    .select(['title', 'startsAt', 'venueName']);

export async function readRoster(db: Database, sessionId: string, now: number) {
  const inSession = db.selectFrom('bookings').where('sessionId', '=', sessionId);
  const rows = await inSession.selectAll().orderBy('refCode').execute();
  const failed = await withFailedMail(db, now).where('about', 'in', inSession.select('id')).execute();
  const failedIds = new Set(failed.map(({ about }) => about));
  const toEntries = (people: BookingRow[]) =>
    people.map((person) => toEntry(person, failedIds.has(person.id)));

  const parties = partiesOf(
    rows.sort((one, other) => byName.compare(one.fullName ?? '', other.fullName ?? '')),
  );
  const line = parties.filter(([first]) => first.status === 'waiting' || first.status === 'closed');
  return {
    entries: toEntries(parties.flat().filter((person) => !isOnWaitingList(person))),
    waitingList: toEntries(
      sortBy(line, [([first]) => first.status !== 'waiting', ([first]) => first.turn])
        .flat()
        .filter(({ status }) => status !== 'left'),
    ),
  };
}

/** Everyone whom staff owe a call about a session that is not over, the soonest session first. */
export async function readCalls(context: Context): Promise<FoundBooking[]> {
  const now = context.now();
  const failed = withFailedMail(context.db, now);
  const rows = await bookingsWithSessions(context)
    .where('endsAt', '>', now)
    .where('news', 'is not', null)
    .where('partyId', 'is', null)
    .where('mobile', 'is not', null)
    .where((row) =>
      row.or([
        row('email', 'is', null),
        row('wasCheckedIn', '=', 1),
        row('mailWithheld', '=', 1),
        row('bookings.id', 'in', failed),
      ]),
    )
    .select((row) =>
      row
        .case()
        .when('bookings.id', 'in', failed)
        .then(row.lit(1))
        .else(row.lit(0))
        .end()
        .as('hasFailedMail'),
    )
    .orderBy('startsAt')
    .orderBy('sessionId')
    .orderBy('searchName')
    .execute();
  return rows.map((row) => toFound(row, row.hasFailedMail === 1)).filter(({ call }) => call);
}
