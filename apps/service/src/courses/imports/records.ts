import type { SessionDetails } from '@cpr/core/courses/session-details';
import type { Entry } from '@cpr/core/imports/report';
import { sql } from 'kysely';
import type { SessionToSave } from '../schedule/changes';
import type { Database } from '../../platform/db/database';

export interface SessionEntry extends Entry<SessionToSave> {
  /** What this file says of the session, and what the last one said. */
  given?: SessionDetails;
  lastGiven?: SessionDetails;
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
