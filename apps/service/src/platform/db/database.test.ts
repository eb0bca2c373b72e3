import { describe, expect, test, vi } from 'vitest';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { bumpRevision, cachedByRevision, readRevision } from './revisions';
import { readSecret } from './secrets';

describe.each(databases)('the database on %s', (database) => {
  test('one from a newer release is refused', async () => {
    const installation = await testInstallation(database);
    const { context, stop } = await installation.start();
    await context.db.insertInto('appliedMigrations').values({ name: '9999-future' }).execute();
    await stop();
    await expect(installation.start()).rejects.toThrow('newer release');
  });

  test('a cached value is built once for each revision, and a failure is not kept', async () => {
    const { db } = (await testService(database)).context;
    const build = vi.fn().mockRejectedValueOnce(new Error('down')).mockResolvedValue('built');
    const current = cachedByRevision(db, 'thing', build);
    await expect(current()).rejects.toThrow('down');
    expect(await Promise.all([current(), current()])).toEqual(['built', 'built']);
    expect(build).toHaveBeenCalledTimes(2);
    await bumpRevision(db, 'thing');
    await current();
    expect(build).toHaveBeenCalledTimes(3);
  });

  test('whoever asks after a change sees it, and the last value stands if the database goes during a build', async () => {
    const { db } = (await testService(database)).context;
    const build = vi.fn(() => readRevision(db, 'thing'));
    const current = cachedByRevision(db, 'thing', build);
    for (let revision = 1; revision <= 20; revision++) {
      const bump = bumpRevision(db, 'thing');
      const earlier = [current(), current()];
      await bump;
      expect(await current()).toBe(revision);
      await Promise.all(earlier);
    }
    await bumpRevision(db, 'thing');
    build.mockRejectedValueOnce(Object.assign(new Error('Gone'), { code: 'ECONNRESET' }));
    expect([await current(), await current()]).toEqual([20, 21]);
  });

  test('everyone who asks for a secret gets the same one', async () => {
    const { db } = (await testService(database)).context;
    const [first, second, other] = await Promise.all(['a', 'a', 'b'].map((name) => readSecret(db, name)));
    expect(first).toBe(second);
    expect(first).not.toBe(other);
  });
});
