import { randomUUID } from 'node:crypto';
import { obstacleToBooking, obstacleToWaiting } from '@cpr/core/bookings/rules';
import { idSchema } from '@cpr/core/staff/records';
import { DAY } from '@cpr/core/time';
import { groupBy } from 'es-toolkit';
import { Refusal } from '../../platform/http/problem';
import type { StaffRoutes } from '../../staff/guard';
import { found } from '../../staff/records';
import { auditedWithSeats } from '../seats/audited';
import { cancelBookings } from '../seats/free';
import type { SeatLock } from '../seats/lock';
import { acknowledge, reminderTime } from '../seats/notify';
import { idsOf, partiesOf, readBookings } from '../seats/queries';
import { activeIn } from '../seats/active';
import { isAmong } from '../seats/same-person';
import type { BookingRow } from '../seats/schema';
import { settleSeats } from '../seats/settle';
import { updateBookings } from '../seats/update';
import { readSession, toSession } from '../sessions/queries';
import { readBurst } from './find';

const config = { role: 'coordinator' } as const;
const HOLD_MS = DAY;

/** Gives each party its seats or its place in line back, where others have not taken them. Gives how many people. */
async function reinstate(lock: SeatLock, sessionId: string, cancelled: BookingRow[]): Promise<number> {
  const { tx, now } = lock;
  const session = found(await readSession(tx, sessionId));
  const present = await activeIn(tx, sessionId).execute();
  const [seated, waiting]: [BookingRow[], BookingRow[]] = [[], []];
  for (const party of partiesOf(cancelled.toSorted((a, b) => a.createdAt - b.createdAt))) {
    const state = toSession({ ...session, seatsTaken: session.seatsTaken + seated.length });
    const [seats, hadSeats] = [party.length, party[0].status === 'cancelled'];
    const obstacle = hadSeats
      ? obstacleToBooking(state, false, now, { seats })
      : obstacleToWaiting(state, now, { seats, waiting: session.waiting + waiting.length });
    if (!obstacle && !isAmong(party, present)) (hadSeats ? seated : waiting).push(...party);
  }
  const remindAt = reminderTime(session.startsAt, now);
  await acknowledge(
    lock,
    await updateBookings(lock, seated, { status: 'confirmed', cancelledBy: null, remindAt }),
  );
  await acknowledge(lock, await updateBookings(lock, waiting, { status: 'waiting', cancelledBy: null }));
  await settleSeats(lock, [sessionId]);
  return seated.length + waiting.length;
}

export const burstRoutes: StaffRoutes = (app, context) => {
  app.post(
    '/bursts/:id/stop',
    { config, schema: { params: idSchema } },
    ({ staff, params: { id: network } }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const burst = await readBurst(lock.tx, network, lock.now);
        if (burst.length === 0)
          throw new Refusal(409, 'no-burst', 'These bookings have been dealt with already.');
        const cancelled = await cancelBookings(lock, idsOf(burst), { by: 'staff', tell: true });
        const hold = { id: randomUUID(), network, until: lock.now + HOLD_MS };
        await lock.tx
          .insertInto('networkHolds')
          .values({ ...hold, bookingIds: JSON.stringify(idsOf(cancelled)) })
          .execute();
        const summary = `Cancelled a burst of ${cancelled.length} seats, and held off its network`;
        await audit({ resource: 'bookings', recordId: hold.id, summary });
        return { id: hold.id, cancelled: cancelled.length };
      }),
  );

  // For a genuine burst, such as a seniors' centre booking its members.
  app.post(
    '/bursts/:id/accept',
    { config, schema: { params: idSchema } },
    ({ staff, params: { id: network } }) =>
      auditedWithSeats(context, staff, async ({ tx }, audit) => {
        await tx.updateTable('bookings').set({ network: null }).where('network', '=', network).execute();
        await audit({ resource: 'bookings', summary: 'Accepted a burst of bookings as genuine' });
        return {};
      }),
  );

  app.post('/holds/:id/undo', { config, schema: { params: idSchema } }, ({ staff, params: { id } }) =>
    auditedWithSeats(context, staff, async (lock, audit) => {
      const hold = found(
        await lock.tx.deleteFrom('networkHolds').where('id', '=', id).returningAll().executeTakeFirst(),
      );
      const ids = JSON.parse(hold.bookingIds) as string[];
      const cancelled = (await readBookings(lock.tx, 'id', ids)).filter(
        ({ forgottenAt }) => forgottenAt === null,
      );
      let restored = 0;
      for (const [sessionId, people] of Object.entries(groupBy(cancelled, (booking) => booking.sessionId))) {
        restored += await reinstate(lock, sessionId, people);
      }
      const summary = `Undid the cancelling of a burst: ${restored} of ${ids.length} seats were given back`;
      await audit({ resource: 'bookings', recordId: id, summary });
      return { restored, lost: ids.length - restored };
    }),
  );
};
