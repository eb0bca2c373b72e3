import { range, sumBy } from 'es-toolkit';
import { expect, onTestFinished, test, vi } from 'vitest';
import { testService } from '../../testing/vitest';

test('a flood of refusals is counted, not logged line by line', async () => {
  const { app, logs } = await testService('SQLite');
  const clock = vi.spyOn(performance, 'now').mockReturnValue(1);
  onTestFinished(() => clock.mockRestore());
  await Promise.all(range(200).map(() => app.inject('/api/nothing')));
  clock.mockReturnValue(2000);
  await app.inject('/api/nothing');
  const lines = logs.map((line) => JSON.parse(line)).filter(({ status }) => status === 404);
  expect([lines.length, sumBy(lines, ({ leftOut = 0 }) => leftOut)]).toEqual([51, 150]);
});
