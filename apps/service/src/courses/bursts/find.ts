import type { Burst, Hold } from '@cpr/core/staff/sessions';
import { DAY, HOUR } from '@cpr/core/time';
import { uniq } from 'es-toolkit';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { countUse } from '../../platform/db/rate-limits';
import { withSeats } from '../seats/lock';
import type { BookingRow } from '../seats/schema';

/** Six full families in an hour. Many phones share one address on a mobile network, so staff judge each burst. */
const BURST_SEATS = 30;
const BURST_WINDOW_MS = HOUR;
const NETWORKS_KEPT_MS = 2 * DAY;
const NAMES_SHOWN = 5;

const undecided = (db: Database, now: number) =>
  db
    .selectFrom('bookings')
    .innerJoin('sessions', 'sessions.id', 'bookings.sessionId')
    .where('network', 'is not', null)
    .where('status', 'in', ['confirmed', 'waiting'])
    .where('startsAt', '>', now);

/** Takes one network's bookings, oldest first. Keeps those in any hour that has `BURST_SEATS` or more. */
function inBusyHours<Each extends Pick<BookingRow, 'createdAt'>>(bookings: Each[]): Each[] {
  let busyUntil = -1;
  return bookings.filter(({ createdAt }, at) => {
    const last = at + BURST_SEATS - 1;
    if ((bookings[last]?.createdAt ?? Infinity) - createdAt <= BURST_WINDOW_MS) busyUntil = last;
    return at <= busyUntil;
  });
}

export async function readBurst(db: Database, network: string, now: number) {
  const bookings = await undecided(db, now)
    .select(['bookings.id', 'createdAt', 'sessionId', 'fullName', 'mobile'])
    .where('network', '=', network)
    .orderBy('createdAt')
    .execute();
  return inBusyHours(bookings);
}

export async function findBursts(db: Database, now: number): Promise<Burst[]> {
  const busy = await undecided(db, now)
    .select('network')
    .groupBy('network')
    .having(({ fn }) => fn.countAll(), '>=', BURST_SEATS)
    .$narrowType<{ network: string }>()
    .execute();
  const bursts: Burst[] = [];
  for (const { network } of busy) {
    const bookings = await readBurst(db, network, now);
    const [first, last] = [bookings[0], bookings.at(-1)];
    if (!first || !last) continue;
    bursts.push({
      id: network,
      from: first.createdAt,
      to: last.createdAt,
      seats: bookings.length,
      sessions: uniq(bookings.map(({ sessionId }) => sessionId)).length,
      numbers: uniq(bookings.map(({ mobile }) => mobile)).length,
      names: uniq(bookings.flatMap(({ fullName }) => fullName ?? [])).slice(0, NAMES_SHOWN),
    });
  }
  return bursts;
}

const holdsInForce = (db: Database, now: number) => db.selectFrom('networkHolds').where('until', '>', now);

export async function listHolds(db: Database, now: number): Promise<Hold[]> {
  const holds = await holdsInForce(db, now).selectAll().orderBy('until').execute();
  return holds.map(({ id, until, bookingIds }) => ({
    id,
    until,
    seats: (JSON.parse(bookingIds) as string[]).length,
  }));
}

/** The networks that may not book, each with the time at which it may again. */
export async function readHeldNetworks(db: Database, now: number): Promise<Map<string, number>> {
  const holds = await holdsInForce(db, now).select(['network', 'until']).orderBy('until').execute();
  return new Map(holds.map(({ network, until }) => [network, until]));
}

/** Logs each burst once an hour, for an operator who watches the log and not the console. */
export async function logBursts({ db, log, now }: Context): Promise<void> {
  for (const { id, seats, sessions, numbers } of await findBursts(db, now())) {
    const isLogged = await countUse(db, { name: 'bursts logged', max: 1, windowMs: HOUR }, id, now());
    if (!isLogged) log.warn({ seats, sessions, numbers }, 'A burst of bookings came from one network');
  }
}

export async function forgetNetworks({ db, now }: Context): Promise<void> {
  await db.deleteFrom('networkHolds').where('until', '<=', now()).execute();
  await withSeats({ db, now }, ({ tx }) =>
    tx
      .updateTable('bookings')
      .set({ network: null })
      .where('network', 'is not', null)
      .where('createdAt', '<', now() - NETWORKS_KEPT_MS)
      .execute(),
  );
}
