import { expect, onTestFinished, test, vi } from 'vitest';
import { bumpRevision } from '../db/revisions';
import { testService } from '../../testing/vitest';
import { buildApp } from './build-app';
import { serveSnapshot } from './snapshot-route';

test('a snapshot that has no data is not tried again until its revision changes', async () => {
  const { context } = await testService('SQLite');
  const make = vi.fn().mockResolvedValueOnce(undefined).mockResolvedValue(Uint8Array.of(1));
  const api = (scope) => serveSnapshot(scope, context.db, { name: 'places', revision: 'test', make });
  const app = await buildApp(context, [{ api }]);
  onTestFinished(() => app.close());
  const status = async () => (await app.inject('/api/snapshots/places')).statusCode;

  expect([await status(), await status()]).toEqual([503, 503]);
  await bumpRevision(context.db, 'test');
  expect(await status()).toBe(200);
});
