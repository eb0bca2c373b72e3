import { randomUUID } from 'node:crypto';
import type { BookingRequest } from '@cpr/core/bookings/booking';
import { MAX_UPCOMING_BOOKINGS, obstacleToBooking, SEATED_STATUSES } from '@cpr/core/bookings/rules';
import type { Context } from '../../platform/context';
import { isShown, readSessions, toSession } from '../sessions/queries';
import { withSeats } from '../seats/lock';
import type { Database } from '../../platform/db/database';
import { hashDeviceId } from '../../devices/device-hash';
import type { Refusal } from '../../platform/http/problem';
import { openTally } from '../../platform/db/rate-limits';
import { usesOf } from './limits';
import { newBooking, storeBookings } from '../seats/take';
import type { Seat } from '../seats/queries';
import { refuse } from '../refusals';
import type { BookingRow } from '../seats/schema';

export interface Attempt {
  request: BookingRequest;
  clientAddress: string;
}

function readUpcomingSeats(tx: Database, deviceHashes: string[], now: number, demo: boolean) {
  return tx
    .selectFrom('bookings')
    .innerJoin('sessions', 'sessions.id', 'bookings.sessionId')
    .select(['deviceHash', 'sessionId'])
    .where('deviceHash', 'in', deviceHashes)
    .where('status', 'in', SEATED_STATUSES)
    .where('startsAt', '>', now)
    .$if(!demo, (query) => query.where('sample', '=', 0))
    .execute();
}

/** Decides the attempts in the order they came, in one transaction, and answers each. */
export function bookSeats(context: Context, attempts: Attempt[]): Promise<(Seat | Refusal)[]> {
  const requests = attempts.map(({ request, clientAddress }) => ({
    ...request,
    id: request.id ?? randomUUID(),
    deviceHash: hashDeviceId(request.deviceId),
    uses: usesOf(clientAddress, request.email, context.settings),
  }));
  const all = <Key extends keyof (typeof requests)[number]>(key: Key) =>
    requests.map((request) => request[key]);

  return withSeats(context, async (lock) => {
    const { tx, now } = lock;
    const sessions = await readSessions(tx, all('sessionId'));
    const earlier = await tx.selectFrom('bookings').selectAll().where('id', 'in', all('id')).execute();
    const held = await readUpcomingSeats(tx, all('deviceHash'), now, context.demo);
    const tally = await openTally(tx, all('uses').flat(), now);
    const made: BookingRow[] = [];

    const answers = requests.map((request) => {
      const session = sessions.get(request.sessionId);
      const repeated = earlier.find(({ id }) => id === request.id);
      if (
        repeated &&
        (repeated.deviceHash !== request.deviceHash || repeated.sessionId !== request.sessionId)
      ) {
        return refuse('id-taken');
      }
      if (!session || !isShown(session, context.demo)) return refuse('session-not-found');
      if (repeated) return { booking: repeated, session };

      const own = held.filter(({ deviceHash }) => deviceHash === request.deviceHash);
      const alreadyBooked = own.some(({ sessionId }) => sessionId === session.id);
      const obstacle = obstacleToBooking(toSession(session), alreadyBooked, now);
      if (obstacle) return refuse(obstacle);
      if (own.length >= MAX_UPCOMING_BOOKINGS) return refuse('too-many-bookings');
      const overrun = tally.spend(request.uses);
      if (overrun) return refuse(overrun.use.problem, overrun.retryAfterSeconds);

      const booking = newBooking(session, request, now);
      session.seatsTaken += 1;
      for (const list of [made, earlier, held]) list.push(booking);
      return { booking, session };
    });

    if (made.length > 0) {
      await storeBookings(lock, made);
      await tally.save();
    }
    return answers;
  });
}
