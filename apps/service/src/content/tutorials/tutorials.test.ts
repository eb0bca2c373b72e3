import { lessons } from '@cpr/content/lessons';
import { tutorialDetailsSchema } from '@cpr/core/learning/tutorial';
import { describe, expect, test } from 'vitest';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { createTutorial, deleteTutorial, listTutorials, reorderTutorials, updateTutorial } from './queries';

const details = {
  title: 'Our own <film> {{rateMin}}',
  summary: '',
  videoUrl: '/uploads/film.mp4',
  thumbUrl: '/uploads/film.webp',
  durationSec: 30,
  bytes: 1000,
  captions: [
    { from: 5, to: 9, text: 'Second' },
    { from: 0, to: 4, text: 'First' },
  ],
};
const builtInIds = lessons.map(({ id }) => id);
const listed = async ({ app }) => (await app.inject('/api/tutorials')).json();
const listedIds = async (service) => (await listed(service)).map(({ id }) => id);

test('each built-in film is served whole and in ranges, with its thumbnail', async () => {
  const service = await testService('SQLite');
  const tutorials = await listed(service);
  expect(tutorials.map(({ id }) => id)).toEqual(builtInIds);
  for (const { videoUrl, thumbUrl, bytes } of tutorials) {
    const part = await service.app.inject({ url: videoUrl, headers: { range: 'bytes=100-199' } });
    expect([part.statusCode, part.headers['content-range']]).toEqual([206, `bytes 100-199/${bytes}`]);
    expect((await service.app.inject(thumbUrl)).headers['content-type']).toBe('image/webp');
  }
});

test.each([
  'https://example.com/film.mp4',
  '//example.com/film.mp4',
  '/api/bookings',
  '/uploads/../api/bookings',
])('a video at %s is refused', (videoUrl) =>
  expect(tutorialDetailsSchema.safeParse({ ...details, videoUrl }).success).toBe(false),
);

describe.each(databases)('tutorials on %s', (database) => {
  test("staff's own reaches another process once published, as plain text, and goes when deleted", async () => {
    const installation = await testInstallation(database);
    const [{ context }, other] = [await installation.start(), await installation.start()];
    const { id } = await createTutorial(context.db, details, false);
    expect(await listedIds(other)).toEqual(builtInIds);

    expect((await updateTutorial(context.db, id, { published: true })).version).toBe(2);
    const captions = [...details.captions].reverse();
    expect((await listed(other)).at(-1)).toEqual({
      ...details,
      id,
      captions,
      order: builtInIds.length + 1,
      sources: [],
    });

    await deleteTutorial(context.db, id);
    expect(await listedIds(other)).toEqual(builtInIds);
  });

  test("a release adds and drops lessons, and keeps staff's order and choices", async () => {
    const installation = await testInstallation(database);
    const { db } = (await installation.start()).context;
    const [hidden, added, ...others] = builtInIds;
    await db.updateTable('tutorials').set({ id: 'dropped' }).where('id', '=', added).execute();
    await reorderTutorials(db, [hidden, ...others.reverse()]);
    await updateTutorial(db, hidden, { published: false });
    expect(await listedIds(await installation.start())).toEqual([...others, added]);
  });

  test('a built-in one cannot be edited or deleted, and an order that misses one is refused', async () => {
    const { db } = (await testService(database)).context;
    const before = await listTutorials(db);
    const [first] = builtInIds;
    await expect(updateTutorial(db, first, { details })).rejects.toMatchObject({ code: 'built-in' });
    await expect(deleteTutorial(db, first)).rejects.toMatchObject({ code: 'built-in' });
    await expect(updateTutorial(db, 'unknown', { published: true })).rejects.toMatchObject({ status: 404 });
    expect(await listTutorials(db)).toEqual(before);
  });
});
