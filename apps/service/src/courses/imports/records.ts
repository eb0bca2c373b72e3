import type { SessionDetails } from '@cpr/core/courses/session-details';
import type { Entry } from '@cpr/core/imports/report';
import { sql } from 'kysely';
import type { SessionToSave } from '../schedule/changes';
import { toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { Database } from '../../platform/db/database';

export interface SessionEntry extends Entry<SessionToSave> {
  /** What this file says of the session, and what the last one said. */
  given?: SessionDetails;
  lastGiven?: SessionDetails;
}

export function detailsOf(row: SessionRow): SessionDetails {
  const { id, seatsTaken, status, sample, ...details } = toSession(row);
  return details;
}

/** Changes when a session is added, edited or deleted, but not with a booking or the making of samples. */
export async function sessionsState(db: Database): Promise<string> {
  const state = await db
    .selectFrom('sessions')
    .select([sql`count(*)`.as('count'), sql`sum("version")`.as('edits'), sql`sum("startsAt")`.as('times')])
    .where('sample', '=', 0)
    .executeTakeFirst();
  return JSON.stringify(state);
}

/** The ids of those that anyone has ever booked. */
export async function bookedSessions(db: Database, ids: string[]): Promise<Set<string>> {
  if (ids.length === 0) return new Set();
  const rows = await db
    .selectFrom('bookings')
    .select('sessionId')
    .distinct()
    .where('sessionId', 'in', ids)
    .execute();
  return new Set(rows.map(({ sessionId }) => sessionId));
}
