import { overlap, writeInstructors, type Clash, type Instructor } from '@cpr/core/courses/instructors';
import type { FieldChange } from '@cpr/core/staff/records';
import { MOST_WEEKS, weeklyRepeats, type StaffSession } from '@cpr/core/staff/sessions';
import { DAY, singaporeInstant, WEEK } from '@cpr/core/time';
import { z } from 'zod';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import type { StaffRoutes } from '../../staff/guard';
import { heldBetween } from '../sessions/queries';
import { toStaffSession } from './views';

const instant = z.iso.datetime({ offset: true });
const plannedSchema = z.object({
  startsAt: instant,
  endsAt: instant,
  weeks: z.coerce.number().int().min(1).max(MOST_WEEKS).default(1),
  instructors: z.string().max(1000).describe('Ids, with commas between them.'),
  except: z.string().max(64).optional().describe('The id of the session that is being edited.'),
});

export const readStaff = (db: Database) =>
  db.selectFrom('staff').select(['id', 'name', 'email']).orderBy('name').execute();
export type Staff = Awaited<ReturnType<typeof readStaff>>;

/** For a preview or the audit log, where ids would mean nothing. */
export function withNames(changes: FieldChange[], staff: Staff): FieldChange[] {
  const named = (ids: unknown) => writeInstructors((ids ?? []) as string[], staff);
  return changes
    .map((change) =>
      change.field === 'instructors' ? { ...change, from: named(change.from), to: named(change.to) } : change,
    )
    .filter(({ from, to }) => from !== to);
}

const startingBetween = (context: Context, from: number, to: number) =>
  heldBetween(context, from, to).selectAll().orderBy('startsAt').orderBy('venueName');

export const instructorRoutes: StaffRoutes = (app, context) => {
  const config = { role: 'instructor' } as const;

  app.get('/instructors', { config }, async (): Promise<Instructor[]> =>
    (await readStaff(context.db)).map(({ id, name }) => ({ id, name })),
  );

  app.get(
    '/week',
    { config, schema: { querystring: z.object({ from: z.iso.date() }) } },
    async ({ query }) => {
      const from = singaporeInstant(query.from);
      return (await startingBetween(context, from, from + WEEK).execute()).map(toStaffSession);
    },
  );

  // A clash is a warning and no refusal: an instructor may well run two rooms of one centre.
  app.get(
    '/clashes',
    { config, schema: { querystring: plannedSchema } },
    async ({ query }): Promise<Clash<StaffSession>[]> => {
      const { weeks, except, ...first } = query;
      // A session lasts a day at most, so none that starts earlier than this is still on.
      const [from, to] = [Date.parse(first.startsAt) - DAY, Date.parse(first.endsAt) + (weeks - 1) * WEEK];
      const rows = await startingBetween(context, from, to)
        .where('instructors', '!=', '[]')
        .where('id', '!=', except ?? '')
        .execute();
      const planned = weeklyRepeats(first, weeks);
      const wanted = first.instructors.split(',');
      return rows
        .map(toStaffSession)
        .filter((other) => planned.some((session) => overlap(session, other)))
        .flatMap((other) =>
          other.instructors
            .filter((id) => wanted.includes(id))
            .map((instructorId) => ({ instructorId, other })),
        );
    },
  );
};
