import { randomUUID } from 'node:crypto';
import { DOORS_OPEN_HOURS } from '@cpr/core/bookings/rules';
import { changedFacts, isMove, sessionFactsSchema } from '@cpr/core/courses/changes';
import type { NewsKind } from '@cpr/core/staff/sessions';
import { HOUR } from '@cpr/core/time';
import { partition } from 'es-toolkit';
import { readNotices, toSession } from '../sessions/queries';
import type { NoticeRow, SessionRow } from '../sessions/schema';
import type { SeatLock } from './lock';
import { notify, reminderTime } from './notify';
import { activeIn } from './active';
import type { BookingRow } from './schema';
import { settleSeats } from './settle';
import { updateBookings } from './update';

/** Everyone who has a seat or waits for one. */
const readClass = ({ tx }: SeatLock, sessionId: string) =>
  activeIn(tx, sessionId).where('status', '!=', 'replaced').execute();

/** Records the news on each booking, which puts it on the list of calls if mail cannot bring it, and queues it. */
async function tell(lock: SeatLock, news: NewsKind, people: BookingRow[], change: Partial<BookingRow> = {}) {
  const [present, away] = partition(people, ({ status }) => status === 'attended');
  const told = [
    ...(await updateBookings(lock, present, {
      ...change,
      news,
      rungAt: null,
      wasCheckedIn: 1,
      remindAt: null,
    })),
    ...(await updateBookings(lock, away, { ...change, news, rungAt: null, wasCheckedIn: 0 })),
  ];
  await notify(lock, news, told);
  return told;
}

async function addNotice(
  { tx, now }: SeatLock,
  sessionId: string,
  content: Pick<NoticeRow, 'text' | 'change'>,
) {
  const position = (await readNotices(tx, [sessionId])).length;
  await tx
    .insertInto('sessionNotices')
    .values({ id: randomUUID(), sessionId, createdAt: now, position, ...content })
    .execute();
}

/** Tells a class what has changed in its session, if that is anything they rely on. Gives those who were told. */
export async function announceChange(
  lock: SeatLock,
  before: SessionRow,
  after: SessionRow,
): Promise<BookingRow[]> {
  const { now } = lock;
  const factsOf = (row: SessionRow) => sessionFactsSchema.parse(toSession(row));
  const change = { before: factsOf(before), after: factsOf(after) };
  const facts = changedFacts(change.before, change.after);
  if (facts.length === 0 || after.endsAt <= now || before.seatsTaken + before.waiting === 0) return [];

  await addNotice(lock, after.id, { text: null, change: JSON.stringify(change) });
  const people = await readClass(lock, after.id);
  if (!isMove(change.before, change.after)) {
    return tell(lock, 'changed', people, facts.includes('language') ? { mayCancelLate: 1 } : {});
  }
  const moved = { movedAt: now, movedFromStartsAt: before.startsAt, movedFromVenueName: before.venueName };
  const [waiting, seated] = partition(people, ({ status }) => status === 'waiting');
  await tell(lock, 'moved', waiting, moved);
  const told = await tell(lock, 'moved', seated, { ...moved, remindAt: reminderTime(after.startsAt, now) });
  // Attendance was marked for the class that was to be. At a later one, it is marked afresh.
  const isPutOff = after.startsAt > before.startsAt && after.startsAt - now > DOORS_OPEN_HOURS * HOUR;
  if (isPutOff)
    await updateBookings(
      lock,
      told.filter(({ status }) => status !== 'confirmed'),
      { status: 'confirmed' },
    );
  return told;
}

/** Gives those who were told. */
export async function announceMessage(
  lock: SeatLock,
  sessionId: string,
  text: string,
): Promise<BookingRow[]> {
  await addNotice(lock, sessionId, { text, change: null });
  const people = (await readClass(lock, sessionId)).filter(({ status }) => status !== 'waiting');
  return tell(lock, 'message', people);
}

/** For a session that has been cancelled. If it is over, nobody is told and the attendance stands. */
export async function dismissClass(lock: SeatLock, session: SessionRow): Promise<BookingRow[]> {
  const people = await activeIn(lock.tx, session.id).execute();
  const [waiting, seated] = partition(people, ({ status }) => status === 'waiting');
  const ending = { cancelledBy: 'session', remindAt: null } as const;
  let told: BookingRow[] = [];
  if (lock.now < session.endsAt) {
    await tell(lock, 'sessionCancelled', waiting, { ...ending, status: 'closed' });
    told = await tell(lock, 'sessionCancelled', seated, { ...ending, status: 'cancelled' });
  } else {
    await updateBookings(lock, waiting, { ...ending, status: 'closed' });
    const unmarked = seated.filter(({ status }) => status === 'confirmed');
    await updateBookings(lock, unmarked, { ...ending, status: 'cancelled' });
  }
  await settleSeats(lock, [session.id]);
  return told;
}
