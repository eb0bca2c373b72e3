import type { SessionDetails } from '@cpr/core/courses/session-details';
import { sessionChanges } from '@cpr/core/imports/merge-session';
import type { Entry, ImportChoices, PersonToRing } from '@cpr/core/imports/report';
import type { BookingRow } from '../seats/schema';
import { deleteSessions, planChange, saveSessions } from '../schedule/changes';
import { found } from '../../staff/records';
import { nameOfSession } from '../schedule/views';
import { detailsOf, readSessions } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import { withSeats, type SeatLock } from '../seats/lock';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import { leftEntry, type Writer } from '../../staff/imports/kind';
import type { ImportRow } from '../../staff/imports/schema';
import { pagesOf, toReport } from '../../staff/imports/store';
import { sessionsState, type SessionEntry } from './records';

const WRITTEN = ['added', 'changed', 'moved', 'cancelled'] as const;

async function remember(tx: Database, sessions: { id?: string; given?: SessionDetails }[]): Promise<void> {
  const ids = sessions.flatMap(({ id }) => id ?? []);
  if (ids.length === 0) return;
  const rows = sessions.flatMap(({ id, given }) =>
    id && given ? { id, details: JSON.stringify(given) } : [],
  );
  await tx.deleteFrom('importedSessions').where('id', 'in', ids).execute();
  if (rows.length > 0) await tx.insertInto('importedSessions').values(rows).execute();
}

/** Whether this is a placeholder booking that the import made, and staff have not changed since. */
const isPlaceholder = (booking: BookingRow, importedAt: number) =>
  booking.createdAt === importedAt && booking.version === 1 && !booking.mobile && !booking.deviceHash;

type Undoing = { step: 'restore' | 'delete' | 'reopen' | 'none' } | { step: 'leave'; reason: string };

const leave = (reason: string): Undoing => ({ step: 'leave', reason });

function planUndo(
  { outcome, before, after }: SessionEntry,
  stored: SessionRow | undefined,
  bookings: BookingRow[],
  { importedAt, now }: { importedAt: number; now: number },
): Undoing {
  if (!after) return { step: before && !stored ? 'restore' : 'none' };
  if (!stored) return before ? leave('It has been deleted since') : { step: 'none' };

  const imported = outcome === 'cancelled' ? (before ?? after) : after;
  const isCancelled = stored.cancelledAt !== null;
  if (isCancelled !== after.cancelled || sessionChanges(detailsOf(stored), imported).length > 0) {
    return leave('It has changed since');
  }
  if (!before) {
    const isUnbooked = bookings.every((booking) => isPlaceholder(booking, importedAt));
    return isUnbooked ? { step: 'delete' } : leave('It has been booked since');
  }
  if (outcome === 'cancelled') {
    const wereTold = bookings.some(({ cancelledBy }) => cancelledBy === 'session');
    return wereTold ? leave('Its learners were told that it is cancelled') : { step: 'reopen' };
  }
  if (
    outcome === 'moved' &&
    bookings.some(({ createdAt, status }) => createdAt >= importedAt && status !== 'cancelled')
  ) {
    return leave('It has been booked at the new time or place');
  }
  const refusal = planChange(stored, before, now);
  return refusal instanceof Refusal ? leave(refusal.message) : { step: 'restore' };
}

/** A few statements for the whole page, since every booking waits until the undo ends. */
async function undoPage(lock: SeatLock, entries: SessionEntry[], importedAt: number) {
  const { tx, now } = lock;
  const ids = entries.map(({ id = '' }) => id);
  const stored = await readSessions(tx, ids);
  const booked = await tx.selectFrom('bookings').selectAll().where('sessionId', 'in', ids).execute();
  const plans = entries.map((entry) => {
    const { id = '' } = entry;
    const bookings = booked.filter(({ sessionId }) => sessionId === id);
    return { id, entry, ...planUndo(entry, stored.get(id), bookings, { importedAt, now }) };
  });
  const idsTo = (wanted: Undoing['step']) => plans.flatMap(({ id, step }) => (step === wanted ? id : []));

  const [deleted, reopened] = [idsTo('delete'), idsTo('reopen')];
  if (deleted.length > 0) await tx.deleteFrom('bookings').where('sessionId', 'in', deleted).execute();
  await deleteSessions(lock, deleted);
  if (reopened.length > 0) {
    lock.markListChanged();
    await tx
      .updateTable('sessions')
      .set((row) => ({ cancelledAt: null, version: row('version', '+', 1) }))
      .where('id', 'in', reopened)
      .execute();
  }
  const restored = plans.flatMap(({ entry, step }) => (step === 'restore' && entry.before) || []);
  const { toRing } = await saveSessions(lock, restored);
  const reverted = plans.filter(({ entry, step }) => step !== 'leave' && entry.before && entry.after);
  await remember(
    tx,
    reverted.map(({ id, entry }) => ({ id, given: entry.lastGiven })),
  );
  return {
    toRing,
    left: plans.flatMap((plan) => (plan.step === 'leave' ? leftEntry(plan.entry, plan.reason) : [])),
  };
}

async function describeCalls(tx: Database, toRing: BookingRow[]): Promise<PersonToRing[]> {
  const sessions = await readSessions(
    tx,
    toRing.map(({ sessionId }) => sessionId),
  );
  return toRing.map(({ sessionId, fullName, mobile }) => ({
    sessionId,
    session: nameOfSession(found(sessions.get(sessionId))),
    fullName,
    mobile,
  }));
}

async function apply(lock: SeatLock, plan: ImportRow, { removeMissing }: ImportChoices) {
  const { tx } = lock;
  const toRing: BookingRow[] = [];
  for await (const entries of pagesOf<SessionEntry>(tx, plan.id, [...WRITTEN, 'kept', 'unchanged'])) {
    const saved = await saveSessions(
      lock,
      entries.flatMap(({ after }) => after ?? []),
    );
    toRing.push(...saved.toRing);
    await remember(tx, entries);
  }
  for await (const entries of pagesOf<SessionEntry>(tx, plan.id, removeMissing ? ['missing'] : [])) {
    await deleteSessions(
      lock,
      entries.flatMap(({ before }) => before?.id ?? []),
    );
  }
  return describeCalls(tx, toRing);
}

async function undo(lock: SeatLock, done: ImportRow) {
  const left: Entry[] = [];
  const toRing: BookingRow[] = [];
  const removal = toReport(done).removed > 0 ? (['missing'] as const) : [];
  for await (const entries of pagesOf<SessionEntry>(lock.tx, done.id, [...WRITTEN, ...removal])) {
    const undone = await undoPage(lock, entries, done.at);
    left.push(...undone.left);
    toRing.push(...undone.toRing);
  }
  return { left, toRing: await describeCalls(lock.tx, toRing) };
}

// The lock lasts until the import's transaction ends, so taking it again waits for nobody.
export const sessionWriter: Writer = {
  lock: (tx) => withSeats({ db: tx, now: Date.now }, () => sessionsState(tx)),
  apply: (tx, plan, choices, now) =>
    withSeats({ db: tx, now: () => now }, (lock) => apply(lock, plan, choices)),
  undo: (tx, done, now) => withSeats({ db: tx, now: () => now }, (lock) => undo(lock, done)),
};
