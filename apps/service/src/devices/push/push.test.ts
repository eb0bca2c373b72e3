import { DAY, MINUTE } from '@cpr/core/time';
import { describe, expect, onTestFinished, test } from 'vitest';
import { saveTestArticle } from '../../content/news/testing';
import { deliver, LONGEST_RETRY_MS } from '../../platform/outbox/delivery';
import { databases, testInstallation } from '../../testing/vitest';
import { saveTranslation } from '../../content/translations/queries';
import { startFakeExpo } from './fake-expo';
import { announceArticles, newsPush } from '../../content/news/push';
import { readReceipts } from './receipts';
import { addTestReaders, registerTestDevice, testToken } from './testing';
import { tidyJob } from './tidy';

const { signal } = new AbortController();

describe.each(databases)('push on %s', (database) => {
  async function setUp({ accessToken } = {}) {
    const expo = await startFakeExpo({ accessToken });
    onTestFinished(expo.stop);
    const clock = { now: Date.parse('2027-03-01T02:00:00Z') };
    const installation = await testInstallation(database, { EXPO_BASE_URL: expo.url });
    const start = (options) => installation.start({ runJobs: false, now: () => clock.now, ...options });
    const { app, context, logs } = await start();
    const rows = (table) => context.db.selectFrom(table).selectAll().execute();
    async function send(worker = context) {
      await announceArticles.run(worker, signal);
      await deliver(worker, newsPush);
    }
    return {
      ...{ expo, clock, app, context, logs, start, rows, send },
      publish: (changes) => saveTestArticle(context, changes).then(() => send()),
      reached: () => expo.messages().map(({ to }) => to),
      tokens: async () => (await rows('pushDevices')).map(({ token }) => token).sort(),
      async checkReceiptsAfter(ms) {
        clock.now += ms;
        await readReceipts.run(context, signal);
      },
    };
  }

  test('a running service tells those who switched news on of a new article, once', async () => {
    const { expo, app, context, start, publish, rows } = await setUp();
    await registerTestDevice(app, 'reader');
    await registerTestDevice(app, 'booker', { news: false });
    const { id } = await saveTestArticle(context);
    const worker = await start({ runJobs: true });
    await expect.poll(() => rows('pushTickets'), { timeout: 20_000 }).toHaveLength(1);
    await worker.stop();

    await publish({ id, title: 'Edited' });
    await publish({ id, status: 'withdrawn' });
    await publish({ id });
    await publish({ notify: false });
    await publish({ status: 'draft' });
    expect(expo.messages()).toEqual([
      {
        to: testToken('reader'),
        title: 'Test headline',
        body: 'Test summary',
        data: { route: `/news/${id}` },
        channelId: 'news',
        ttl: 86_400,
      },
    ]);
  });

  test("each reader hears in their device's language, as far as the article is translated", async () => {
    const { expo, app, context, send } = await setUp();
    await registerTestDevice(app, 'malay', { language: 'ms' });
    await registerTestDevice(app, 'english');
    const { id } = await saveTestArticle(context);
    await saveTranslation(
      context.db,
      { kind: 'news', language: 'ms', recordId: id },
      'Test headline',
      'Tajuk',
    );
    await send();
    expect(Object.fromEntries(expo.messages().map(({ to, title, body }) => [to, [title, body]]))).toEqual({
      [testToken('malay')]: ['Tajuk', 'Test summary'],
      [testToken('english')]: ['Test headline', 'Test summary'],
    });
  });

  test('two processes share 1,050 readers: each hears once, within the size and the rate that Expo allows', async () => {
    const { expo, context, start, send, reached, checkReceiptsAfter, rows } = await setUp();
    await addTestReaders(context, 1050);
    await saveTestArticle(context);
    const began = Date.now();
    await Promise.all([send(), send((await start()).context)]);

    expect(reached()).toHaveLength(1050);
    expect(new Set(reached()).size).toBe(1050);
    // A busy machine can only make a batch later, so this bound holds on any.
    let sent = 0;
    for (const { at, messages } of expo.batches) {
      sent += messages.length;
      expect(sent).toBeLessThanOrEqual(100 + (at - began + 20) * 0.5);
    }
    await checkReceiptsAfter(15 * MINUTE);
    expect(expo.receiptRequests.flat()).toHaveLength(1050);
    expect(await rows('pushTickets')).toEqual([]);
    expect(expo.refused.filter((code) => code !== 'TOO_MANY_REQUESTS')).toEqual([]);
  });

  test('the longest article in Tamil fits in a message', async () => {
    const { app, publish, rows } = await setUp();
    await registerTestDevice(app, 'reader');
    await publish({ title: 'த'.repeat(140), summary: 'த'.repeat(300) });
    expect(await rows('pushTickets')).toHaveLength(1);
  });

  test.each([503, 'drop', 'rubbish'])('after %s it waits, and then sends', async (fault) => {
    const { expo, app, clock, publish, send, reached } = await setUp();
    await registerTestDevice(app, 'reader');
    expo.faults.push(fault);
    await publish();
    await send();
    expect(reached()).toEqual([]);
    clock.now += MINUTE;
    await send();
    expect(reached()).toEqual([testToken('reader')]);
  });

  test('a 429 is outwaited', async () => {
    const { expo, app, publish, reached } = await setUp();
    await registerTestDevice(app, 'reader');
    expo.faults.push(429);
    await publish();
    expect(reached()).toEqual([testToken('reader')]);
  });

  test('while Expo is down, the whole queue pauses for longer and longer', async () => {
    const { expo, context, publish, rows, clock, send, reached } = await setUp();
    await addTestReaders(context, 201);
    expo.faults.push(500, 500, 500);
    const began = Date.now();
    await publish();
    const [{ nextAt }] = await rows('pushPace');
    expect(nextAt - began).toBeGreaterThanOrEqual(201 * 2 + 100 + 200 + 400);
    clock.now += MINUTE;
    await send();
    expect(reached()).toHaveLength(201);
    expect(await rows('pushPace')).toMatchObject([{ failures: 0 }]);
  });

  test('a 400 is not sent again, and is cleared after a week', async () => {
    const { expo, app, context, clock, publish, send, reached, rows } = await setUp();
    await registerTestDevice(app, 'reader');
    expo.faults.push(400);
    await publish();
    clock.now += LONGEST_RETRY_MS;
    await send();
    expect(reached()).toEqual([]);
    expect(await rows('outbox')).toMatchObject([{ dueAt: null, lastError: 'FAILED' }]);
    clock.now += 7 * DAY;
    await tidyJob([newsPush.name]).run(context);
    expect(await rows('outbox')).toEqual([]);
  });

  test('a missing access token loses nothing once it is set', async () => {
    const { app, clock, publish, start, send, reached, rows } = await setUp({ accessToken: 'test-secret' });
    await registerTestDevice(app, 'reader');
    await publish();
    expect(await rows('outbox')).toMatchObject([{ lastError: 'UNAUTHORIZED' }]);
    clock.now += MINUTE;
    await send((await start({ env: { EXPO_ACCESS_TOKEN: 'test-secret' } })).context);
    expect(reached()).toHaveLength(1);
  });

  test("a token of another Expo project does not stop the others' messages", async () => {
    const { expo, context, publish, reached } = await setUp();
    await addTestReaders(context, 3);
    expo.otherProject.add(testToken(1));
    await publish();
    expect(expo.refused).toEqual(['PUSH_TOO_MANY_EXPERIENCE_IDS']);
    expect(reached()).toHaveLength(3);
  });

  test('each ticket is settled by itself, and no token is logged', async () => {
    const { expo, context, publish, tokens, rows, logs } = await setUp();
    await addTestReaders(context, 4);
    expo.ticketErrors.set(testToken(1), 'DeviceNotRegistered');
    expo.ticketErrors.set(testToken(2), 'MessageRateExceeded');
    expo.ticketErrors.set(testToken(3), 'InvalidCredentials');
    await publish();
    expect(await tokens()).toEqual([0, 2, 3].map(testToken));
    const left = (await rows('outbox')).map(({ lastError, dueAt }) => [lastError, dueAt !== null]);
    expect(Object.fromEntries(left)).toEqual({ MessageRateExceeded: true, InvalidCredentials: false });
    expect(logs.join()).not.toContain('PushToken');
  });

  test('receipts are read after 15 minutes: dead tokens go, and throttled messages are sent again', async () => {
    const { expo, app, context, clock, publish, send, tokens, reached, logs, checkReceiptsAfter } =
      await setUp();
    await addTestReaders(context, 4);
    const deviceId = await registerTestDevice(app, 'returning');
    expo.receiptErrors.set(testToken(1), 'DeviceNotRegistered');
    expo.receiptErrors.set(testToken(2), 'MessageRateExceeded');
    expo.receiptErrors.set(testToken(3), 'MismatchSenderId');
    expo.receiptErrors.set(testToken('returning'), 'DeviceNotRegistered');
    await publish();
    await checkReceiptsAfter(14 * MINUTE);
    expect(expo.receiptRequests).toEqual([]);

    await registerTestDevice(app, 'returning', { deviceId });
    await checkReceiptsAfter(MINUTE);
    expect(await tokens()).toEqual([0, 2, 3, 'returning'].map(testToken));
    expect(logs.join()).toContain('MismatchSenderId');
    expect(logs.join()).not.toContain('PushToken');
    await send();
    expect(reached().slice(5)).toEqual([testToken(2)]);

    await checkReceiptsAfter(15 * MINUTE);
    clock.now += DAY;
    await send();
    expect(reached()).toHaveLength(6);
  });

  test('a receipt that is unread or not ready is asked for again, for a day', async () => {
    const { expo, context, publish, rows, checkReceiptsAfter } = await setUp();
    await addTestReaders(context, 2);
    expo.receiptErrors.set(testToken(1), 'not ready');
    await publish();
    expo.faults.push(503);
    await checkReceiptsAfter(15 * MINUTE);
    expect(await rows('pushTickets')).toHaveLength(2);
    await checkReceiptsAfter(15 * MINUTE);
    expect(await rows('pushTickets')).toHaveLength(1);
    await checkReceiptsAfter(DAY);
    expect(await rows('pushTickets')).toEqual([]);
  });

  test('what is queued is not sent after a withdrawal, or to someone who has switched off', async () => {
    const { app, context, send, reached, rows } = await setUp();
    await registerTestDevice(app, 'stays');
    const leaves = await registerTestDevice(app, 'leaves');
    const [withdrawn] = [await saveTestArticle(context), await saveTestArticle(context)];
    await announceArticles.run(context, signal);
    await saveTestArticle(context, { id: withdrawn.id, status: 'withdrawn' });
    await app.inject({ method: 'DELETE', url: `/api/devices/${leaves}/push` });
    await send();
    expect(reached()).toEqual([testToken('stays')]);
    expect(await rows('outbox')).toEqual([]);
  });

  test('a token under a new device id is held once', async () => {
    const { app, tokens } = await setUp();
    await registerTestDevice(app, 'phone');
    await registerTestDevice(app, 'phone');
    expect(await tokens()).toEqual([testToken('phone')]);
  });
});
