import { DAY, HOUR, MINUTE, SECOND } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases, testService } from '../testing/vitest';
import { startJobs } from './jobs';
import { openTrustedClock } from './trusted-clock';

const START = 1.8e12;
const YEAR = 365 * DAY;

async function withClocks(database) {
  const clocks = { system: START, running: 0 };
  const { context, logs } = await testService(database, { now: () => clocks.system });
  const open = () => openTrustedClock(context, () => clocks.running);
  function pass(ms) {
    clocks.system += ms;
    clocks.running += ms;
  }
  await (await open()).save();
  return { context, logs, clocks, open, pass };
}

describe.each(databases)('the trusted clock on %s', (database) => {
  test.each([YEAR, -YEAR])('a start that is %i ms out for four seconds leaves no mark', async (error) => {
    const { clocks, open, pass } = await withClocks(database);
    clocks.system += error;
    const misled = await open();
    pass(4 * SECOND);
    expect(misled.read()).toBeLessThan(START + 2 * MINUTE);
    await misled.save();

    clocks.system -= error;
    const next = await open();
    pass(5 * SECOND);
    expect(next.read()).toBe(clocks.system);
  });

  test('a month of running earns no right to jump, and a real stop is caught up a day each hour', async () => {
    const { clocks, open, pass, logs } = await withClocks(database);
    const clock = await open();
    pass(30 * DAY);
    expect(clock.read()).toBe(clocks.system);
    clocks.system += 2 * DAY;
    pass(HOUR);
    expect(clock.read()).toBe(START + 31 * DAY);
    expect(logs.join()).toContain('The clock has jumped ahead');
    pass(2 * HOUR);
    expect(clock.read()).toBe(clocks.system);
  });

  test('only irreversible jobs are given it', async () => {
    const { context, clocks } = await withClocks(database);
    clocks.system += YEAR;
    const seen = {};
    const job = (name) => ({ name, everyMs: HOUR, run: async ({ now }) => (seen[name] = now()) });
    await startJobs(context, [job('send'), { ...job('delete'), irreversible: true }])();
    expect(seen.send).toBe(START + YEAR);
    expect(seen.delete).toBeLessThan(START + HOUR);
  });
});
