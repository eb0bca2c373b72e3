import { obstacleToWaiting, partiesToSeat, SEATED_STATUSES } from '@cpr/core/bookings/rules';
import type { StoredStatus } from '@cpr/core/staff/sessions';
import { chunk, partition, uniq } from 'es-toolkit';
import type { ExpressionBuilder } from 'kysely';
import type { Tables } from '../../platform/db/database';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { SeatLock } from './lock';
import { notify, reminderTime } from './notify';
import { partiesOf } from './queries';
import { activeIn, isAmong } from './same-person';
import { updateBookings } from './update';

const countOf = (row: ExpressionBuilder<Tables, 'sessions'>, statuses: readonly StoredStatus[]) =>
  row
    .selectFrom('bookings')
    .select(({ fn }) => fn.countAll<number>().as('people'))
    .whereRef('bookings.sessionId', '=', 'sessions.id')
    .where('bookings.status', 'in', statuses);

/** Counts the booking rows afresh instead of adjusting a counter, so a session's figures cannot drift. */
export function recount({ tx }: SeatLock, sessionIds: string[]): Promise<SessionRow[]> {
  return tx
    .updateTable('sessions')
    .set((row) => ({ seatsTaken: countOf(row, SEATED_STATUSES), waiting: countOf(row, ['waiting']) }))
    .where('id', 'in', uniq(sessionIds))
    .returningAll()
    .execute();
}

async function serveWaitingList(lock: SeatLock, session: SessionRow): Promise<void> {
  const { tx, now } = lock;
  const people = await activeIn(tx, session.id).orderBy('turn').execute();
  const [waiting, seated] = partition(people, ({ status }) => status === 'waiting');
  const [bookedAnotherWay, line] = partition(partiesOf(waiting), (party) => isAmong(party, seated));
  const isOpen = obstacleToWaiting(toSession(session), now) !== 'waiting-list-closed';
  const chosen = isOpen ? partiesToSeat(line, session.capacity - session.seatsTaken) : [];
  if (bookedAnotherWay.length + chosen.length === 0) return;

  await updateBookings(lock, bookedAnotherWay.flat(), { status: 'left' });
  const promoted = await updateBookings(lock, chosen.flat(), {
    ...{ status: 'confirmed', promotedAt: now, mayCancelLate: 1, news: 'promoted', rungAt: null },
    remindAt: reminderTime(session.startsAt, now),
  });
  await notify(lock, 'promoted', promoted);
  await recount(lock, [session.id]);
}

/**
 * Every seat that is taken, freed or added passes through here. Free seats go to the waiting list before the
 * transaction ends, so the public never sees one that a waiting party could have had.
 */
export async function settleSeats(lock: SeatLock, sessionIds: string[]): Promise<void> {
  for (const some of chunk(uniq(sessionIds), ROWS_PER_STATEMENT)) {
    lock.markListChanged();
    for (const session of await recount(lock, some)) {
      if (session.waiting > 0) await serveWaitingList(lock, session);
    }
  }
}
