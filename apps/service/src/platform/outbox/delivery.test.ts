import { DAY } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { databases, testInstallation } from '../../testing/vitest';
import { deliver, LEASE_MS, LONGEST_RETRY_MS, recallFutureMessages } from './delivery';
import { enqueue } from './outbox';

const message = (about) => ({ channel: 'test', about: String(about), recipient: 'someone', kind: 'hello' });
const channelThat = (send) => ({ name: 'test', batchSize: 10, send });

async function twoWorkers(database) {
  const clock = { now: 0 };
  const installation = await testInstallation(database);
  const start = async () => (await installation.start({ runJobs: false, now: () => clock.now })).context;
  const [first, second] = [await start(), await start()];
  const sent = [];
  const working = channelThat(async (messages) => {
    sent.push(...messages.map(({ about }) => about));
    return messages.map(() => ({ status: 'done' }));
  });
  const waiting = () => first.db.selectFrom('outbox').selectAll().execute();
  return { first, second, clock, sent, working, waiting };
}

describe.each(databases)('the outbox on %s', (database) => {
  test('workers side by side send each message once, and leave other channels alone', async () => {
    const { first, second, sent, working, waiting } = await twoWorkers(database);
    await enqueue(first.db, [...range(300).map(message), { ...message('x'), channel: 'other' }], 0);
    await Promise.all([first, second, first, second].map((worker) => deliver(worker, working)));
    expect(sent.map(Number).sort((a, b) => a - b)).toEqual(range(300));
    expect(await waiting()).toMatchObject([{ channel: 'other' }]);
  });

  test('a slow worker keeps its messages, and a dead one loses them to another', async () => {
    const { first, second, clock, sent, working, waiting } = await twoWorkers(database);
    vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval'] });
    onTestFinished(() => vi.useRealTimers());
    await enqueue(first.db, [message('a')], 0);
    await new Promise(
      (claimed) =>
        void deliver(
          first,
          channelThat(() => new Promise(() => claimed())),
        ),
    );

    clock.now = LEASE_MS - 1;
    vi.advanceTimersByTime(LEASE_MS / 4);
    vi.useRealTimers();
    await expect.poll(waiting).toMatchObject([{ dueAt: 2 * LEASE_MS - 1 }]);
    clock.now = LEASE_MS + 1;
    await deliver(second, working);
    expect(sent).toEqual([]);

    clock.now = 2 * LEASE_MS;
    await deliver(second, working);
    expect(sent).toEqual(['a']);
  });

  test('a slow message holds up neither its batch nor the next, and is sent once', async () => {
    const { first, sent, working, waiting } = await twoWorkers(database);
    let acknowledge;
    const acknowledged = new Promise((resolve) => (acknowledge = resolve));
    const send = (messages, _context, _stopping, report) =>
      Promise.all(
        messages.map(async (one) => {
          const [outcome] = await working.send([one]);
          if (one.about === 'slow') await acknowledged;
          report(one, outcome);
          return outcome;
        }),
      );
    await enqueue(first.db, [message('slow')], -1);
    await enqueue(first.db, range(25).map(message), 0);
    const delivery = deliver(first, { ...channelThat(send), slowBatchesAtOnce: 2 });
    await expect.poll(waiting, { timeout: 20_000 }).toMatchObject([{ about: 'slow' }]);
    acknowledge();
    await delivery;
    expect([sent.length, await waiting()]).toEqual([26, []]);
  });

  test('a message that a wrong clock put off for a year is sent once the clock is right', async () => {
    const { first, sent, working } = await twoWorkers(database);
    await enqueue(first.db, [message('a')], 365 * DAY);
    await recallFutureMessages.run(first);
    await deliver(first, working);
    expect(sent).toEqual(['a']);
  });

  test('the wait doubles up to a limit, and a channel that throws loses nothing', async () => {
    const { first, clock, sent, working, waiting } = await twoWorkers(database);
    await enqueue(first.db, [message('a')], 0);
    const waits = [];
    while (waits.length < 12) {
      await deliver(
        first,
        channelThat(() => Promise.reject(new Error('Down'))),
      );
      const [{ dueAt }] = await waiting();
      waits.push(dueAt - clock.now);
      clock.now = dueAt;
    }
    expect(waits.slice(0, 3)).toEqual([2000, 4000, 8000]);
    expect(waits.at(-1)).toBe(LONGEST_RETRY_MS);
    await deliver(first, working);
    expect(sent).toEqual(['a']);
  });
});
