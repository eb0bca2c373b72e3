import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { SESSIONS_REVISION } from '../sessions/queries';

/** Proof that the seat lock is held. Every writer of sessions or bookings asks for it, and only `withSeats` makes one. */
class SeatLock {
  #hasChangedList = false;

  constructor(
    readonly tx: Database,
    /** Read after any wait for the lock. */
    readonly now: number,
  ) {}

  /** Call after a change that the public list of sessions shows, so that every process drops its copy. */
  markListChanged(): void {
    this.#hasChangedList = true;
  }

  get hasChangedList(): boolean {
    return this.#hasChangedList;
  }
}

export type { SeatLock };

/**
 * Runs `work` in a transaction that first updates one row. So on either database writers take turns across
 * processes, and what they read stays true until they commit. If `db` is a transaction already, it joins that.
 */
export function withSeats<Result>(
  { db, now }: Pick<Context, 'db' | 'now'>,
  work: (lock: SeatLock) => Promise<Result>,
): Promise<Result> {
  async function run(tx: Database) {
    await bumpRevision(tx, 'seat lock');
    const lock = new SeatLock(tx, now());
    const result = await work(lock);
    if (lock.hasChangedList) await bumpRevision(tx, SESSIONS_REVISION);
    return result;
  }
  return db.isTransaction ? run(db) : db.transaction().execute(run);
}
