import { randomUUID } from 'node:crypto';
import { sessionDetailsSchema } from '@cpr/core/courses/session-details';
import { changedFields, idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { classMessageSchema, newSessionsSchema, weeklyRepeats } from '@cpr/core/staff/sessions';
import { startOfDay } from '@cpr/core/time';
import { z } from 'zod';
import { Refusal } from '../../platform/http/problem';
import { refuse } from '../refusals';
import { announceMessage } from '../seats/announce';
import { idsOf } from '../seats/queries';
import { readStaff, withNames } from './instructors';
import { nameOfSession, openSession, readSeries, toStaffSession } from './views';
import { cancelSession, deleteSessions, saveSessions } from './changes';
import { detailsOf, readNotices, readSession, shownSessions } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import { auditedWithSeats } from '../seats/audited';
import type { SeatLock } from '../seats/lock';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, found, hasWords, invalidField, readPage } from '../../staff/records';

const resource = 'sessions';
const params = idSchema;
const MOST_MESSAGES = 10;
const querystring = listQuerySchema([
  'startsAt',
  'title',
  'venueName',
  'area',
  'language',
  'seatsTaken',
]).extend({
  show: z.enum(['past', 'cancelled', 'private', 'mine', 'all']).optional(),
});

async function claimSession({ tx }: SeatLock, id: string, version: number): Promise<SessionRow> {
  await claimVersion(tx, 'sessions', id, version);
  return found(await readSession(tx, id));
}

export const scheduleRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;
  const [reading, config] = [{ role: 'instructor' }, { role: 'coordinator' }] as const;

  app.get('/sessions', { config: reading, schema: { querystring } }, async ({ query, staff }) => {
    let sessions = shownSessions(context)
      .selectAll()
      .where(hasWords(query.q, ['title', 'audience', 'venueName', 'area', 'language']));
    if (!query.show || query.show === 'private' || query.show === 'mine') {
      sessions = sessions.where('startsAt', '>=', startOfDay(now()));
    }
    if (query.show === 'past') sessions = sessions.where('startsAt', '<', now());
    if (query.show === 'cancelled') sessions = sessions.where('cancelledAt', 'is not', null);
    if (query.show === 'private') sessions = sessions.where('accessKey', 'is not', null);
    if (query.show === 'mine')
      sessions = sessions.where(hasWords(staff.id, ['instructors'])).where('cancelledAt', 'is', null);
    // The past is counted from now too, so that the latest comes first.
    const isBackwards = query.show === 'past' && query.sort === 'startsAt';
    const order = isBackwards ? (query.order === 'asc' ? 'desc' : 'asc') : query.order;
    const { data, total } = await readPage(sessions, { ...query, order });
    return { data: data.map(toStaffSession), total };
  });

  app.get('/sessions/:id', { config: reading, schema: { params } }, ({ params }) =>
    openSession(context, db, params.id),
  );

  app.post(
    '/sessions',
    { config, schema: { body: newSessionsSchema } },
    ({ staff, body: { weeks, ...first } }) => {
      if (Date.parse(first.endsAt) < now())
        throw invalidField('startsAt', 'That time has passed. Check the date');
      const seriesId = weeks > 1 ? randomUUID() : undefined;
      const sessions = weeklyRepeats(first, weeks).map((details) => ({
        ...details,
        seriesId,
        id: randomUUID(),
      }));
      return auditedWithSeats(context, staff, async (lock, audit) => {
        await saveSessions(lock, sessions);
        for (const session of sessions) {
          await audit({ resource, recordId: session.id, summary: `Added ${nameOfSession(session)}` });
        }
        return openSession(context, lock.tx, found(sessions[0]).id);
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
        const after = detailsOf(found(await readSession(lock.tx, id)));
        const summary = `${moved.length > 0 ? 'Moved' : 'Edited'} ${nameOfSession(before)}`;
        if (unchanged.length === 0)
          await audit({
            resource,
            recordId: id,
            summary,
            changes: withNames(changedFields(detailsOf(before), after), await readStaff(lock.tx)),
          });
        return openSession(context, lock.tx, id);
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
        return openSession(context, lock.tx, id);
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
        return toStaffSession(session);
      }),
  );

  app.delete(
    '/sessions/:id/series',
    { config, schema: { params, body: versionSchema } },
    ({ staff, params: { id }, body }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const { upcoming, deletable } = await readSeries(
          lock.tx,
          await claimSession(lock, id, body.version),
          lock.now,
        );
        await deleteSessions(lock, idsOf(deletable));
        for (const session of deletable) {
          await audit({
            resource,
            recordId: session.id,
            summary: `Deleted ${nameOfSession(session)}, with its series`,
          });
        }
        return { deleted: deletable.length, kept: upcoming.length - deletable.length };
      }),
  );

  app.post(
    '/sessions/:id/messages',
    { config, schema: { params, body: classMessageSchema } },
    ({ staff, params: { id }, body }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const session = found(await readSession(lock.tx, id));
        if (session.cancelledAt !== null) throw refuse('session-cancelled');
        if (session.endsAt <= lock.now)
          throw new Refusal(409, 'session-over', 'This session is over. Nothing was sent.');
        if ((await readNotices(lock.tx, [id])).filter(({ text }) => text !== null).length >= MOST_MESSAGES) {
          throw new Refusal(
            409,
            'too-many-messages',
            `A class can be sent ${MOST_MESSAGES} messages. Nothing was sent.`,
          );
        }
        const told = await announceMessage(lock, id, body.text);
        // The words may name people, so the log does not keep them.
        await audit({ resource, recordId: id, summary: `Sent a message to ${nameOfSession(session)}` });
        return { told: told.length };
      }),
  );
};
