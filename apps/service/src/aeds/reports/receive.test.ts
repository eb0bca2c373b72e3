import { randomUUID } from 'node:crypto';
import { testAed } from '@cpr/core/aeds/fixtures';
import { DAY, iso } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases, testService } from '../../testing/vitest';
import { insertAeds } from '../registry/queries';
import { NETWORK_LIMIT } from './receive';
import { postReport } from './testing';

async function withAnAed(database) {
  const service = await testService(database);
  await insertAeds(service.context.db, [testAed({ id: 'a1' })]);
  return async (fields) => (await postReport(service, { aedId: 'a1', ...fields })).statusCode;
}

describe.each(databases)('receiving reports on %s', (database) => {
  test("a device's refused reports use up nothing of its neighbours'", async () => {
    const post = await withAnAed(database);
    const deviceId = randomUUID();
    const statuses = new Set();
    for (let turn = 0; turn < NETWORK_LIMIT.max; turn++) {
      statuses.add(await post({ deviceId })).add(await post({ aedId: 'unknown' }));
    }
    expect(statuses).toEqual(new Set([201, 404, 429]));
    expect(await post({})).toBe(201);
  });

  test('one that waited offline for weeks is taken, and one made in 2001 is not', async () => {
    const post = await withAnAed(database);
    expect(await post({ madeAt: iso(Date.now() - 60 * DAY) })).toBe(201);
    expect(await post({ madeAt: '2001-01-01T00:00:00Z' })).toBe(422);
  });
});
