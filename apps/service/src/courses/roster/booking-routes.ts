import { staffBookingFormSchema } from '@cpr/core/bookings/form';
import { idSchema, listQuerySchema, versionSchema, type Page } from '@cpr/core/staff/records';
import { STATUS_WORDS, tidySearch, type FoundBooking } from '@cpr/core/staff/sessions';
import { iso } from '@cpr/core/time';
import { compact, uniq } from 'es-toolkit';
import { sql } from 'kysely';
import { z } from 'zod';
import { eraseSeats } from '../bookings/forget';
import { readSeat } from '../seats/queries';
import type { BookingRow } from '../seats/schema';
import { bookForCaller, cancelForCaller, markAttendance } from './desk';
import { auditedWithSeats } from '../seats/audited';
import type { SeatLock } from '../seats/lock';
import type { Database } from '../../platform/db/database';
import { unregisterDevice } from '../../devices/push/registrations';
import { writeAudit, type Actor, type NewAuditEntry } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, found, hasWords, readPage } from '../../staff/records';
import { toEntry } from './roster-routes';
import { nameOfSession, readStaffSession, shownSessions } from '../schedule/staff-routes';

const config = { role: 'instructor' } as const;
const params = idSchema;
const querystring = listQuerySchema(['startsAt', 'fullName', 'venueName']);
const markSchema = versionSchema.extend({ status: z.enum(['attended', 'noShow', 'confirmed']) });

/** The log names a booking only by its code. */
async function auditEntryFor(
  tx: Database,
  what: string,
  { id, refCode, sessionId }: BookingRow,
): Promise<NewAuditEntry> {
  const session = nameOfSession(await readStaffSession(tx, sessionId));
  return { resource: 'bookings', recordId: id, summary: `${what}: ${refCode}, for ${session}` };
}

/** A family may share a number, and strangers a name, so it takes both to be the same person. */
async function bookingsOfSamePerson(tx: Database, id: string): Promise<string[]> {
  const seat = found(await readSeat(tx, id));
  const { fullName, mobile, forgottenAt } = seat.booking;
  if (forgottenAt !== null) return [];
  if (!mobile) return [id];
  const theirs = await tx
    .selectFrom('bookings')
    .select('id')
    .where('mobile', '=', mobile)
    .where(sql`lower("fullName")`, '=', sql`lower(${fullName})`)
    .execute();
  return theirs.map((booking) => booking.id);
}

export const deskRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  function changeBooking(actor: Actor, what: string, change: (lock: SeatLock) => Promise<BookingRow>) {
    return auditedWithSeats(context, actor, async (lock, audit) => {
      const booking = await change(lock);
      await audit(await auditEntryFor(lock.tx, what, booking));
      return toEntry(booking);
    });
  }

  // For a caller who does not remember which session it was, or who asks to be erased after it.
  app.get(
    '/bookings',
    { config, schema: { querystring } },
    async ({ query }): Promise<Page<FoundBooking>> => {
      if (!query.q?.trim()) return { data: [], total: 0 };
      const matching = shownSessions(context)
        .innerJoin('bookings', 'bookings.sessionId', 'sessions.id')
        .selectAll('bookings')
        .select(['startsAt', 'venueName'])
        .where(hasWords(tidySearch(query.q), ['fullName', 'mobile', 'refCode']));
      const { data, total } = await readPage(db.selectFrom(matching.as('matching')).selectAll(), query);
      return {
        total,
        data: data.map((row) => ({ ...toEntry(row), startsAt: iso(row.startsAt), venueName: row.venueName })),
      };
    },
  );

  app.post(
    '/sessions/:id/bookings',
    { config, schema: { params, body: staffBookingFormSchema } },
    ({ staff, params, body }) =>
      changeBooking(staff, 'Booked with consent', (lock) => bookForCaller(lock, params.id, body)),
  );

  app.post(
    '/bookings/:id/cancel',
    { config, schema: { params, body: versionSchema } },
    ({ staff, params, body }) =>
      changeBooking(staff, 'Cancelled', async (lock) => {
        await claimVersion(lock.tx, 'bookings', params.id, body.version);
        return cancelForCaller(lock, params.id);
      }),
  );

  app.post(
    '/bookings/:id/attendance',
    { config, schema: { params, body: markSchema } },
    ({ staff, params, body: { status, version } }) =>
      changeBooking(staff, status === 'confirmed' ? 'Mark cleared' : STATUS_WORDS[status], async (lock) => {
        await claimVersion(lock.tx, 'bookings', params.id, version);
        return markAttendance(lock, params.id, status);
      }),
  );

  app.post(
    '/bookings/:id/erase',
    { config: { role: 'coordinator' }, schema: { params } },
    async ({ staff, params }) => {
      const find = (from: Database) => bookingsOfSamePerson(from, params.id);
      const erased = await eraseSeats(context, find, async (tx, seats) => {
        const bookings = seats.map(({ booking }) => booking);
        for (const device of uniq(compact(bookings.map(({ deviceHash }) => deviceHash)))) {
          await unregisterDevice(tx, device);
        }
        for (const booking of bookings) {
          await writeAudit(tx, staff, now(), await auditEntryFor(tx, 'Erased on request', booking));
        }
      });
      return { erased: erased.length };
    },
  );
};
