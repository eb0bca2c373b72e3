import { formatInstant } from '@cpr/content/dates';
import { sessionPath } from '@cpr/core/courses/session';
import type { OpenedSession, StaffSession } from '@cpr/core/staff/sessions';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { found } from '../../staff/records';
import { idsOf } from '../seats/queries';
import { instructorsOf, readSession, toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import { bookedSessions } from './changes';

export const toStaffSession = (row: SessionRow): StaffSession => ({
  ...toSession(row),
  instructors: instructorsOf(row),
  waiting: row.waiting,
  version: row.version,
});

export function nameOfSession({
  venueName,
  startsAt,
}: {
  venueName: string;
  startsAt: string | number;
}): string {
  return `the session at ${venueName} on ${formatInstant(startsAt, 'dayAndTime', 'en')}`;
}

/** The sessions of its series that are still to come, and those of them that nobody has ever booked. */
export async function readSeries(db: Database, { seriesId }: SessionRow, now: number) {
  const upcoming = seriesId
    ? await db
        .selectFrom('sessions')
        .selectAll()
        .where('startsAt', '>', now)
        .where('seriesId', '=', seriesId)
        .execute()
    : [];
  const booked = await bookedSessions(db, idsOf(upcoming));
  return { upcoming, deletable: upcoming.filter(({ id }) => !booked.has(id)) };
}

/** Pass the transaction as `db` to see its changes. */
export async function openSession(
  { baseUrl, now }: Context,
  db: Database,
  id: string,
): Promise<OpenedSession> {
  const row = found(await readSession(db, id));
  const session = toStaffSession(row);
  const { upcoming, deletable } = await readSeries(db, row, now());
  return {
    ...session,
    isDeletable: (await bookedSessions(db, [id])).size === 0,
    series: upcoming.length > 1 ? { upcoming: upcoming.length, deletable: deletable.length } : undefined,
    link: session.accessKey && baseUrl + sessionPath(session),
  };
}
