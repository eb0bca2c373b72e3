import { testAed } from '@cpr/core/aeds/fixtures';
import { partOf } from '@cpr/core/aeds/island-parts';
import { readAedExcerpt, readAedSnapshot } from '@cpr/core/aeds/registry';
import { changedBuckets, withChanges } from '@cpr/core/aeds/snapshot-changes';
import { atOnce } from '@cpr/core/steps';
import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { bumpRevision } from '../../platform/db/revisions';
import { realDataDir } from '../../testing/real-data';
import { testService } from '../../testing/vitest';
import { AEDS_REVISION, insertAeds } from './queries';

const get = ({ app }, path = '', headers = {}) => app.inject({ url: `/api/snapshots/aeds${path}`, headers });

async function serviceWithAeds() {
  if (realDataDir) return testService('SQLite', { env: { OPEN_DATA_DIR: realDataDir } });
  const service = await testService('SQLite');
  await insertAeds(
    service.context.db,
    range(3000).map((n) => testAed({ id: `aed-${n}`, lon: 103.7 + n / 1e4 })),
  );
  return service;
}

test('an AED that is changed, added or withdrawn costs under 5 kB, and gives the very same snapshot', async () => {
  const service = await serviceWithAeds();
  const { db } = service.context;
  let held = readAedSnapshot((await get(service)).rawPayload);
  const aed = (row) => db.updateTable('aeds').where('id', '=', held.aedAt(row).id);

  for (const change of [
    () => aed(700).set({ placement: 'Level 2 大堂', hours: '9am-5pm' }).execute(),
    () => aed(0).set({ outOfService: 1 }).execute(),
    () => insertAeds(db, [testAed({ id: '000-first' })]),
  ]) {
    await change();
    await bumpRevision(db, AEDS_REVISION);
    const summary = readAedExcerpt((await get(service, '/summary')).rawPayload);
    const buckets = changedBuckets(held, summary);
    const paths = ['/summary', `/buckets?only=${buckets}`];
    const changes = readAedExcerpt((await get(service, paths[1])).rawPayload);
    const bytes = atOnce(withChanges(held, summary, buckets, changes));
    expect(Buffer.from(bytes).equals((await get(service)).rawPayload)).toBe(true);

    const sent = await Promise.all(paths.map((path) => get(service, path, { 'accept-encoding': 'gzip' })));
    expect(sent[0].rawPayload.length + sent[1].rawPayload.length).toBeLessThan(4000);
    held = readAedSnapshot(bytes);
  }
});

test("the summary answers to the whole's ETag, and no excerpt passes for the whole", async () => {
  const service = await testService('SQLite');
  const [west, east] = [testAed({ id: 'west', lon: 103.7 }), testAed({ id: 'east', lon: 103.95 })];
  await insertAeds(service.context.db, [west, east]);
  const { etag } = (await get(service)).headers;
  expect((await get(service, '/summary', { 'if-none-match': etag })).statusCode).toBe(304);

  const { rawPayload } = await get(service, `/parts/${partOf(west)}`);
  expect(readAedExcerpt(rawPayload)).toMatchObject({ count: 1 });
  expect(readAedExcerpt(rawPayload).find('west')).toBeDefined();
  expect(() => readAedSnapshot(rawPayload)).toThrow('does not hold');

  for (const path of [
    '/parts/8',
    '/buckets',
    '/buckets?only=x',
    '/buckets?only=1024',
    `/buckets?only=${range(101)}`,
  ]) {
    expect((await get(service, path)).statusCode).toBe(422);
  }
});
