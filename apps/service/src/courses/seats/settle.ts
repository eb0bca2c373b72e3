import { obstacleToWaiting, partiesToSeat, SEATED_STATUSES } from '@cpr/core/bookings/rules';
import { chunk, difference, partition, pick, uniq } from 'es-toolkit';
import { sql } from 'kysely';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { readSessions, toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { SeatLock } from './lock';
import { acknowledge, notify, reminderTime } from './notify';
import { idsOf, partiesOf, type Party } from './queries';
import { activeIn } from './active';
import { isSameDevice, isSamePerson } from './same-person';
import type { BookingRow } from './schema';
import { deleteBookings, updateBookings } from './update';

/** Counts the booking rows afresh instead of adjusting a counter, so a session's figures cannot drift. */
export function recount({ tx }: SeatLock, sessionIds: string[]) {
  return tx
    .updateTable('sessions')
    .set(sql`("seatsTaken", waiting)`, (row) =>
      row
        .selectFrom('bookings')
        .select(({ fn }) => [
          fn.countAll().filterWhere('status', 'in', SEATED_STATUSES).as('seated'),
          fn.countAll().filterWhere('status', '=', 'waiting').as('waiting'),
        ])
        .whereRef('sessionId', '=', 'sessions.id'),
    )
    .where('id', 'in', uniq(sessionIds))
    .returning(['id', 'waiting'])
    .execute();
}

/** Takes out of a waiting party those who have got a seat another way, and gives the rest, who keep its place. */
async function dropSeated(lock: SeatLock, party: Party, seated: BookingRow[]): Promise<BookingRow[]> {
  const [holder] = party;
  // A device holds one booking for a session, so one that it makes itself replaces its wait.
  const isReplaced = seated.some((other) => isSameDevice(holder, other));
  const rest = isReplaced
    ? []
    : party.filter((person) => !seated.some((other) => isSamePerson(person, other)));
  if (rest.length === party.length) return party;
  const [first, ...others] = rest;
  if (!first) {
    await updateBookings(lock, party, { status: 'left' });
    return [];
  }
  // The holder's row has the place, the device and the address, so it passes to the first who still waits.
  const renamed = await updateBookings(lock, [holder], pick(first, ['fullName', 'searchName', 'ageBand']));
  await deleteBookings(lock, difference(party, [holder, ...others]));
  await acknowledge(lock, renamed);
  return [...renamed, ...others];
}

async function serveWaitingList(lock: SeatLock, session: SessionRow): Promise<void> {
  const { tx, now } = lock;
  const people = await activeIn(tx, session.id).orderBy('turn').execute();
  const [waiting, seated] = partition(people, ({ status }) => status === 'waiting');
  const line: BookingRow[][] = [];
  for (const party of partiesOf(waiting)) {
    const rest = await dropSeated(lock, party, seated);
    if (rest.length > 0) line.push(rest);
  }
  const isOpen = obstacleToWaiting(toSession(session), now) !== 'waiting-list-closed';
  const chosen = isOpen ? partiesToSeat(line, session.capacity - session.seatsTaken) : [];
  if (chosen.length === 0 && line.flat().length === waiting.length) return;

  const promoted = await updateBookings(lock, chosen.flat(), {
    status: 'confirmed',
    promotedAt: now,
    mayCancelLate: 1,
    news: 'promoted',
    rungAt: null,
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
    const withLine = (await recount(lock, some)).filter(({ waiting }) => waiting > 0);
    for (const session of (await readSessions(lock.tx, idsOf(withLine))).values()) {
      await serveWaitingList(lock, session);
    }
  }
}
