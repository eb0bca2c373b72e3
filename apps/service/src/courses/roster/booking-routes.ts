import { staffBookingFormSchema } from '@cpr/core/bookings/form';
import { foldText } from '@cpr/core/bookings/names';
import { idSchema, listQuerySchema, versionSchema, type Page } from '@cpr/core/staff/records';
import { staffCorrectionSchema, STATUS_WORDS, tidySearch, type FoundBooking } from '@cpr/core/staff/sessions';
import { compact, uniq } from 'es-toolkit';
import { z } from 'zod';
import { unregisterDevice } from '../../devices/push/registrations';
import type { Database } from '../../platform/db/database';
import { writeAudit, type Actor, type NewAuditEntry } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, found, hasWords, readPage } from '../../staff/records';
import { eraseSeats } from '../bookings/forget';
import { nameOfSession } from '../schedule/views';
import { auditedWithSeats } from '../seats/audited';
import type { SeatLock } from '../seats/lock';
import { idsOf, readSeat } from '../seats/queries';
import { isSamePerson } from '../seats/same-person';
import type { BookingRow } from '../seats/schema';
import { readSession } from '../sessions/queries';
import { bookForCaller, cancelForCaller, correctForCaller, markAttendance } from './desk';
import { bookingsWithSessions, toEntry, toFound } from './entries';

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
  const session = nameOfSession(found(await readSession(tx, sessionId)));
  return { resource: 'bookings', recordId: id, summary: `${what}: ${refCode}, for ${session}` };
}

async function bookingsOfSamePerson(tx: Database, id: string): Promise<string[]> {
  const { booking } = found(await readSeat(tx, id));
  if (booking.forgottenAt !== null) return [];
  if (!booking.mobile) return [id];
  const withNumber = await tx
    .selectFrom('bookings')
    .selectAll()
    .where('mobile', '=', booking.mobile)
    .execute();
  return idsOf(withNumber.filter((other) => isSamePerson(booking, other)));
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
      const words = foldText(tidySearch(query.q ?? '')).trim();
      if (!words) return { data: [], total: 0 };
      const matching = bookingsWithSessions(context).where((row) =>
        row.or([hasWords(words, ['searchName', 'mobile', 'refCode']), hasWords(query.q, ['email'])]),
      );
      const { data, total } = await readPage(db.selectFrom(matching.as('matching')).selectAll(), query);
      return { total, data: data.map((row) => toFound(row)) };
    },
  );

  app.post(
    '/sessions/:id/bookings',
    { config, schema: { params, body: staffBookingFormSchema } },
    ({ staff, params, body }) =>
      changeBooking(staff, 'Booked with consent', (lock) => bookForCaller(lock, params.id, body)),
  );

  app.put(
    '/bookings/:id',
    { config, schema: { params, body: staffCorrectionSchema.extend(versionSchema.shape) } },
    ({ staff, params, body: { version, ...correction } }) =>
      changeBooking(staff, 'Corrected the details', async (lock) => {
        await claimVersion(lock.tx, 'bookings', params.id, version);
        return correctForCaller(lock, params.id, correction);
      }),
  );

  // With the version, a call is not ticked off for news that came after it was made.
  app.post(
    '/bookings/:id/rung',
    { config, schema: { params, body: versionSchema.extend({ isDone: z.boolean() }) } },
    ({ staff, params, body: { version, isDone } }) =>
      changeBooking(staff, isDone ? 'Rung' : 'Not rung after all', async ({ tx, now: rungAt }) => {
        await claimVersion(tx, 'bookings', params.id, version);
        const update = tx.updateTable('bookings').set({ rungAt: isDone ? rungAt : null });
        return update.where('id', '=', params.id).returningAll().executeTakeFirstOrThrow();
      }),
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
