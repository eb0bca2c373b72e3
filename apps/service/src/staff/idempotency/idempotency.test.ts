import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { sessionDetails } from '../../courses/sessions/testing';
import { databases, testService } from '../../testing/vitest';
import { signedIn } from '../testing';

const AED = {
  ...{ lat: 1.3, lon: 103.8, approximate: false, outOfService: false, building: 'Repeat Hall' },
  ...{ block: '', road: '', unit: '', postalCode: '', floor: '', placement: '', hours: '' },
};
const newKey = () => ({ 'idempotency-key': randomUUID() });

describe.each(databases)('a change that is sent again on %s', (database) => {
  async function desk() {
    const service = await testService(database);
    const staff = await signedIn(service);
    const count = async (path) => (await staff.get(path)).json().total;
    return { service, staff, count };
  }

  test('is saved once and gets the same reply, whatever the route', async () => {
    const { service, staff, count } = await desk();
    async function twice(method, path, body) {
      const key = newKey();
      const [first, second] = [await staff[method](path, body, key), await staff[method](path, body, key)];
      expect([first.statusCode, second.statusCode, second.body]).toEqual([200, 200, first.body]);
      return first.json();
    }
    const aed = await twice('post', '/aeds', AED);
    await twice('put', `/aeds/${aed.id}`, { ...aed, floor: '2' });
    expect(await count('/aeds?q=Repeat')).toBe(1);

    const series = { ...sessionDetails(service.context.now(), { title: 'Weekly' }), weeks: 12 };
    const session = await twice('post', '/sessions', series);
    expect(await count('/sessions?q=Weekly')).toBe(12);

    const caller = {
      fullName: 'Only Once',
      mobile: '91234567',
      email: 'once@example.com',
      ageBand: '18to39',
      consent: true,
    };
    await twice('post', `/sessions/${session.id}/bookings`, caller);
    expect(await count('/bookings?q=Once')).toBe(1);
    const kept = await service.context.db.selectFrom('staffWrites').select('reply').execute();
    expect(Buffer.concat(kept.map(({ reply }) => reply)).includes('Only Once')).toBe(false);
  });

  test('is saved once when the tries overlap, or the first never got to answer', async () => {
    const { service, staff, count } = await desk();
    const key = newKey();
    const replies = await Promise.all([1, 2, 3, 4].map(() => staff.post('/aeds', AED, key)));
    for (const reply of replies) expect(reply.json().code ?? 'saved').toMatch(/^saved/);
    await service.context.db.updateTable('staffWrites').set({ reply: null }).execute();
    expect((await staff.post('/aeds', AED, key)).json().code).toBe('saved-before');
    expect(await count('/aeds?q=Repeat')).toBe(1);
  });

  test('is refused if it differs from the try that was saved, and saved if that try was refused', async () => {
    const { service, staff, count } = await desk();
    const key = newKey();
    expect((await staff.put('/aeds/none', { ...AED, version: 1 }, key)).statusCode).toBe(404);
    const { id } = (await staff.post('/aeds', AED, key)).json();
    expect((await staff.post('/aeds', { ...AED, floor: '3' }, key)).json()).toMatchObject({
      code: 'saved-before',
      saved: { ...AED, id },
    });
    expect((await staff.post('/aeds', AED, { 'idempotency-key': '1' })).statusCode).toBe(400);
    // A colleague's key is their own.
    expect((await (await signedIn(service)).post('/aeds', AED, key)).statusCode).toBe(200);
    expect(await count('/aeds?q=Repeat')).toBe(2);
  });
});
