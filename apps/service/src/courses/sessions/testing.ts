import { randomUUID } from 'node:crypto';
import type { Session } from '@cpr/core/courses/session';
import { DAY, HOUR, iso } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { saveSessions, type SessionToSave } from '../schedule/changes';
import { withSeats } from '../seats/lock';
import { readSession, toSession } from './queries';

type Overrides = Partial<Omit<SessionToSave, 'startsAt'>> & { startsAt?: number | string };

/** An hour-long session a week after `now`, unless told otherwise. */
export function sessionDetails(now: number, { startsAt = now + 7 * DAY, ...rest }: Overrides = {}) {
  const start = new Date(startsAt).getTime();
  return {
    id: randomUUID(),
    title: 'Hands-on CPR and AED',
    description: '',
    venueName: 'Test Community Club',
    venueAddress: '1 Example Road, Singapore 123456',
    area: 'Bishan',
    lat: 1.35,
    lon: 103.85,
    startsAt: iso(start),
    endsAt: iso(start + HOUR),
    capacity: 20,
    language: 'English',
    ...rest,
  } satisfies SessionToSave;
}

export function addSessions(context: Pick<Context, 'db' | 'now'>, sessions: SessionToSave[]) {
  return withSeats(context, (lock) => saveSessions(lock, sessions));
}

/** Given the id of one that exists, it changes, moves or cancels it. */
export async function addSession(
  { db, now }: Pick<Context, 'db' | 'now'>,
  overrides?: Overrides,
): Promise<Session> {
  const details = sessionDetails(now(), overrides);
  await addSessions({ db, now }, [details]);
  const row = await readSession(db, details.id);
  if (!row) throw new Error('The session was not saved');
  return toSession(row);
}
