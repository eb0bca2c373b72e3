import { DAY, MINUTE } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { answer, fullService } from '../bookings/test-service';
import { addBooking, people } from '../bookings/testing';
import { addSession } from '../sessions/testing';
import { forgetNetworks, logBursts } from './find';

const from = { address: '203.0.113.9' };

async function afterBurst(database) {
  const service = await fullService(database, { LOG_LEVEL: 'warn' });
  const { context, post, clock } = service;
  const [small, large] = [
    await addSession(context, { capacity: 10 }),
    await addSession(context, { capacity: 40 }),
  ];
  // A neighbour on the same network, hours earlier.
  await post(large.id, { fullName: 'Test Neighbour' }, from);
  clock.now += 120 * MINUTE;
  for (const at of range(6)) await post(at < 2 ? small.id : large.id, { others: people(4) }, from);
  return { ...service, small, large, burst: (await service.read('/overview')).bursts[0] };
}

describe.each(databases)('bursts on %s', (database) => {
  test('one is shown, logged without its address, cancelled and held off in one step, and undone', async () => {
    const { context, clerk, read, post, session, logs, small, large, burst, bookingsOf } =
      await afterBurst(database);
    expect(burst).toMatchObject({ seats: 30, sessions: 2, numbers: 6 });
    await logBursts(context);
    await logBursts(context);
    expect(logs.filter((line) => line.includes('A burst of bookings'))).toHaveLength(1);
    expect(logs.join()).not.toContain(from.address);
    const waiter = await addBooking(context, small.id, { orWait: true });

    const hold = (await clerk.post(`/bursts/${burst.id}/stop`)).json();
    expect(hold.cancelled).toBe(30);
    expect(answer(await clerk.post(`/bursts/${burst.id}/stop`))).toEqual([409, 'no-burst']);
    expect(await bookingsOf(waiter)).toMatchObject([{ status: 'confirmed' }]);
    expect((await session(large.id)).seatsTaken).toBe(1);
    expect(answer(await post(large.id, {}, from))).toEqual([429, 'network-held']);
    expect((await post(large.id, {}, { address: '203.0.113.10' })).statusCode).toBe(201);
    expect(await read('/overview')).toMatchObject({ bursts: [], holds: [{ id: hold.id, seats: 30 }] });

    expect((await clerk.post(`/holds/${hold.id}/undo`)).json()).toEqual({ restored: 25, lost: 5 });
    expect([(await session(small.id)).seatsTaken, (await session(large.id)).seatsTaken]).toEqual([6, 22]);
    expect((await post(large.id, {}, from)).statusCode).toBe(201);
  });

  test('a genuine one is accepted, and no network is kept for long', async () => {
    const { context, db, clerk, read, post, large, burst, clock } = await afterBurst(database);
    await clerk.post(`/bursts/${burst.id}/accept`);
    expect((await read('/overview')).bursts).toEqual([]);
    await post(large.id, {}, from);
    clock.now += 2 * DAY + 1;
    await forgetNetworks(context);
    expect(await db.selectFrom('bookings').select('network').distinct().execute()).toEqual([
      { network: null },
    ]);
  });
});
