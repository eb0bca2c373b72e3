import { expect, test } from 'vitest';
import { testService } from '../../testing/vitest';
import { bumpRevision, readRevision } from './revisions';

test('while a transaction is open, a read sees what was before it, and a write waits its turn', async () => {
  const { db } = (await testService('SQLite')).context;
  let waiting;
  await db.transaction().execute(async (tx) => {
    await bumpRevision(tx, 'test');
    waiting = bumpRevision(db, 'test');
    expect([await readRevision(db, 'test'), await readRevision(tx, 'test')]).toEqual([0, 1]);
  });
  await waiting;
  expect(await readRevision(db, 'test')).toBe(2);
});
