import { formatInstant } from '@cpr/content/dates';
import { idSchema } from '@cpr/core/staff/records';
import { AGE_BAND_WORDS, STATUS_WORDS, type RosterEntry } from '@cpr/core/staff/sessions';
import { singaporeClock } from '@cpr/core/time';
import type { BookingRow } from '../seats/schema';
import { mustBeRung } from '../schedule/changes';
import type { Database } from '../../platform/db/database';
import { sendDownload } from '../../staff/download';
import type { StaffRoutes } from '../../staff/guard';
import { SPREADSHEET_FORMATS, writeSpreadsheet } from '../../platform/tables/spreadsheet';
import { readStaffSession } from '../schedule/staff-routes';

const config = { role: 'instructor' } as const;
const params = idSchema;
const byName = new Intl.Collator('en-SG');

export function toEntry(booking: BookingRow): RosterEntry {
  const { id, sessionId, refCode, status, fullName, mobile, email, ageBand, cancelledBy, version } = booking;
  const hasNews = cancelledBy === 'session' || (status === 'confirmed' && booking.movedAt !== null);
  const mustRing = hasNews && mustBeRung(booking);
  return { id, sessionId, refCode, status, fullName, mobile, email, ageBand, cancelledBy, mustRing, version };
}

async function readRoster(db: Database, sessionId: string): Promise<RosterEntry[]> {
  const rows = await db
    .selectFrom('bookings')
    .selectAll()
    .where('sessionId', '=', sessionId)
    .orderBy('refCode')
    .execute();
  return rows.map(toEntry).sort((one, other) => byName.compare(one.fullName ?? '', other.fullName ?? ''));
}

export const rosterRoutes: StaffRoutes = (app, { db }) => {
  app.get('/sessions/:id/roster', { config, schema: { params } }, async ({ params: { id } }) => ({
    session: await readStaffSession(db, id),
    entries: await readRoster(db, id),
  }));

  for (const format of SPREADSHEET_FORMATS) {
    app.get(
      `/sessions/:id/roster.${format}`,
      { config, schema: { params } },
      async ({ params: { id } }, reply) => {
        const { startsAt, venueName } = await readStaffSession(db, id);
        const { date } = singaporeClock(Date.parse(startsAt));
        const session = [date, formatInstant(startsAt, 'time', 'en'), venueName];
        const rows = (await readRoster(db, id)).map(
          ({ fullName, mobile, email, ageBand, refCode, status }) => [
            ...[fullName, mobile, email, ageBand && AGE_BAND_WORDS[ageBand], refCode, STATUS_WORDS[status]],
            ...session,
          ],
        );
        const headings = ['Name', 'Number', 'E-mail', 'Age', 'Code', 'Status', 'Date', 'Start time', 'Venue'];
        const file = await writeSpreadsheet(format, [headings, ...rows]);
        return sendDownload(reply, `roster ${date} ${venueName}`, format, file);
      },
    );
  }
};
