import { DAY, MINUTE } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { databases, testService } from '../../testing/vitest';
import { countUse, countUses, openTally, refundUses } from './rate-limits';

const START = 1.8e12;
const limit = { name: 'test', max: 2, windowMs: MINUTE };
const shared = { limit: { name: 'shared', max: 3, windowMs: MINUTE }, who: 'everyone' };

describe.each(databases)('rate limits on %s', (database) => {
  const open = async () => (await testService(database)).context.db;

  test('each caller is counted apart, and starts again after the window or a step back of the clock', async () => {
    const db = await open();
    const use = (who, now) => countUse(db, limit, who, START + now);
    expect([await use('a', 0), await use('a', 1), await use('a', 30_000)]).toEqual([0, 0, 30]);
    expect(await use('b', 30_000)).toBe(0);
    expect([await use('a', MINUTE), await use('a', MINUTE)]).toEqual([0, 0]);
    expect(await use('a', MINUTE - 1000)).toBe(61);
    expect([await use('a', -DAY), await use('a', -DAY), await use('a', -DAY)]).toEqual([0, 0, 60]);
  });

  test('racing requests get exactly the allowance, and the refused use up nothing shared', async () => {
    const db = await open();
    const use = (who) => countUses(db, [shared, { limit, who }], START);
    const overruns = await Promise.all(range(20).map(() => use('greedy')));
    expect(overruns.filter((overrun) => !overrun)).toHaveLength(2);
    expect(await use('neighbour')).toBeUndefined();
    expect(await use('neighbour')).toEqual({ use: shared, retryAfterSeconds: 60 });
    await refundUses(db, [shared]);
    expect(await use('neighbour')).toBeUndefined();
  });

  test('a tally counts a group in its transaction, and is undone with it', async () => {
    const db = await open();
    const group = (finish) =>
      db.transaction().execute(async (tx) => {
        const tally = await openTally(tx, [shared], START);
        const granted = range(5).filter(() => !tally.spend([shared]));
        await tally.save();
        return finish(granted.length);
      });
    await expect(group(() => Promise.reject(new Error('undone')))).rejects.toThrow('undone');
    expect(await group((granted) => granted)).toBe(3);
    expect(await group((granted) => granted)).toBe(0);
  });
});
