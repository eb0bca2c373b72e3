import { randomUUID } from 'node:crypto';
import { formatInstant } from '@cpr/content/dates';
import { sessionDetailsSchema, type SessionDetails } from '@cpr/core/courses/session-details';
import { changedFields, idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { newSessionsSchema, weeklyRepeats, type StaffSession } from '@cpr/core/staff/sessions';
import { startOfDay } from '@cpr/core/time';
import { z } from 'zod';
import type { Context } from '../../platform/context';
import { cancelSession, deleteSessions, saveSessions } from './changes';
import { readSession, toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import { auditedWithSeats } from '../seats/audited';
import type { SeatLock } from '../seats/lock';
import type { Database } from '../../platform/db/database';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, found, hasWords, invalidField, readPage } from '../../staff/records';

const resource = 'sessions';
const params = idSchema;
const querystring = listQuerySchema([
  'startsAt',
  'title',
  'venueName',
  'area',
  'language',
  'seatsTaken',
]).extend({
  show: z.enum(['past', 'cancelled', 'all']).optional(),
});

export const toStaffSession = (row: SessionRow): StaffSession => ({
  ...toSession(row),
  version: row.version,
});

export const readStaffSession = async (db: Database, id: string) =>
  toStaffSession(found(await readSession(db, id)));

export function shownSessions({ db, demo }: Context) {
  const sessions = db.selectFrom('sessions');
  return demo ? sessions : sessions.where('sample', '=', 0);
}

export function nameOfSession({
  venueName,
  startsAt,
}: Pick<SessionDetails, 'venueName' | 'startsAt'>): string {
  return `the session at ${venueName} on ${formatInstant(startsAt, 'dayAndTime', 'en')}`;
}

async function claimSession({ tx }: SeatLock, id: string, version: number): Promise<StaffSession> {
  await claimVersion(tx, 'sessions', id, version);
  return readStaffSession(tx, id);
}

export const scheduleRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;
  const [reading, config] = [{ role: 'instructor' }, { role: 'coordinator' }] as const;

  app.get('/sessions', { config: reading, schema: { querystring } }, async ({ query }) => {
    let sessions = shownSessions(context)
      .selectAll()
      .where(hasWords(query.q, ['title', 'venueName', 'area', 'language']));
    if (!query.show) sessions = sessions.where('startsAt', '>=', startOfDay(now()));
    if (query.show === 'past') sessions = sessions.where('startsAt', '<', now());
    if (query.show === 'cancelled') sessions = sessions.where('cancelledAt', 'is not', null);
    // The past is counted from now too, so that the latest comes first.
    const isBackwards = query.show === 'past' && query.sort === 'startsAt';
    const order = isBackwards ? (query.order === 'asc' ? 'desc' : 'asc') : query.order;
    const { data, total } = await readPage(sessions, { ...query, order });
    return { data: data.map(toStaffSession), total };
  });

  app.get('/sessions/:id', { config: reading, schema: { params } }, ({ params }) =>
    readStaffSession(db, params.id),
  );

  app.post(
    '/sessions',
    { config, schema: { body: newSessionsSchema } },
    ({ staff, body: { weeks, ...first } }) => {
      if (Date.parse(first.endsAt) < now())
        throw invalidField('startsAt', 'That time has passed. Check the date');
      const sessions = weeklyRepeats(first, weeks).map((details) => ({ ...details, id: randomUUID() }));
      return auditedWithSeats(context, staff, async (lock, audit) => {
        await saveSessions(lock, sessions);
        for (const session of sessions) {
          await audit({ resource, recordId: session.id, summary: `Added ${nameOfSession(session)}` });
        }
        return readStaffSession(lock.tx, found(sessions[0]).id);
      });
    },
  );

  app.put(
    '/sessions/:id',
    { config, schema: { params, body: sessionDetailsSchema.safeExtend(versionSchema.shape) } },
    ({ staff, params: { id }, body: { version, ...details } }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const before = await claimSession(lock, id, version);
        if (details.capacity < before.seatsTaken) {
          throw invalidField(
            'capacity',
            `It cannot be below the seats taken, which are ${before.seatsTaken}`,
          );
        }
        const { moved, unchanged } = await saveSessions(lock, [{ ...details, id }]);
        const after = await readStaffSession(lock.tx, id);
        const summary = `${moved.length > 0 ? 'Moved' : 'Edited'} ${nameOfSession(before)}`;
        if (unchanged.length === 0)
          await audit({ resource, recordId: id, summary, changes: changedFields(before, after) });
        return after;
      }),
  );

  app.post(
    '/sessions/:id/cancel',
    { config, schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const session = await claimSession(lock, id, body.version);
        await cancelSession(lock, id);
        await audit({ resource, recordId: id, summary: `Cancelled ${nameOfSession(session)}` });
        return readStaffSession(lock.tx, id);
      }),
  );

  app.delete(
    '/sessions/:id',
    { config, schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const session = await claimSession(lock, id, body.version);
        await deleteSessions(lock, [id]);
        await audit({ resource, recordId: id, summary: `Deleted ${nameOfSession(session)}` });
        return session;
      }),
  );
};
