import { articleFieldsSchema } from '@cpr/core/news/article';
import { cursorOf, newsItemSchema } from '@cpr/core/news/news-item';
import { HOUR } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { deleteArticle, publishScheduled } from './editing';
import { saveTestArticle } from './testing';

const NOW = Date.parse('2027-03-01T02:00:00Z');
const LATER = new Date(NOW + HOUR).toISOString();
const ids = async ({ app }, query = '') => (await app.inject(`/api/news${query}`)).json().map(({ id }) => id);
const announced = async ({ context }) =>
  (await context.db.selectFrom('announcements').selectAll().execute()).map((row) => row.articleId);

describe.each(databases)('news on %s', (database) => {
  const start = () => testService(database, { now: () => NOW });

  test('starts with ten dated articles, each with a picture and its source, and notifies nobody of them', async () => {
    const service = await start();
    const items = newsItemSchema.array().parse((await service.app.inject('/api/news')).json());
    expect(items).toHaveLength(10);
    expect(items[0]).toMatchObject({ id: '1777-line', publishedAt: '2026-07-01T04:00:00.000Z' });
    expect(items[9].publishedAt).toMatch(/^2020-09-03/);
    for (const { blocks } of items) expect(blocks.at(-1).spans.at(-1).href).toMatch(/^https:/);
    for (const { imageUrl } of items) expect((await service.app.inject(imageUrl)).statusCode).toBe(200);
    expect(await announced(service)).toEqual([]);
  });

  test('since gives what appeared or changed from then on', async () => {
    const service = await start();
    const recent = ['1777-line', 'ambulance-calls'];
    for (const since of ['2026-02-12', '2026-02-12T04:00:00Z', '2026-02-12T12:00:00+08:00']) {
      expect(await ids(service, `?since=${since}`)).toEqual(recent);
    }
    expect(await ids(service, '?since=')).toHaveLength(10);
    await saveTestArticle(service.context, { id: 'park-aeds', publishedAt: '2021-10-04T04:00:00Z' });
    expect(await ids(service, '?since=2026-02-12')).toEqual([...recent, 'park-aeds']);
  });

  test.each(['since=yesterday', 'since=2026-02-30', 'since=2026-02-12T12:00', 'limit=0', 'before=x'])(
    '%s is refused, naming the parameter',
    async (query) => {
      const reply = await (await start()).app.inject(`/api/news?${query}`);
      expect(reply.statusCode).toBe(422);
      expect(reply.json().errors[0].field).toBe(query.split('=')[0]);
    },
  );

  test('pages neither skip nor repeat when articles share an instant or one appears meanwhile', async () => {
    const service = await start();
    for (let made = 0; made < 5; made++) {
      await saveTestArticle(service.context, { publishedAt: '2027-01-01T00:00:00Z' });
    }
    const all = await ids(service);
    const first = (await service.app.inject('/api/news?limit=3')).json();
    await saveTestArticle(service.context);
    const rest = await ids(service, `?before=${cursorOf(first[2])}`);
    expect([...first.map(({ id }) => id), ...rest]).toEqual(all);
  });

  test('edits and withdrawals reach every process, and outlast a restart', async () => {
    const installation = await testInstallation(database);
    const [editor, reader] = [await installation.start(), await installation.start()];
    const headers = { 'if-none-match': (await reader.app.inject('/api/news')).headers.etag };
    expect((await reader.app.inject({ url: '/api/news', headers })).statusCode).toBe(304);

    await saveTestArticle(editor.context, { id: 'park-aeds', title: 'Corrected' });
    await saveTestArticle(editor.context, { id: 'volunteers', status: 'withdrawn' });
    for (const { app } of [reader, await installation.start()]) {
      expect((await app.inject({ url: '/api/news', headers })).json()).toHaveLength(9);
      expect((await app.inject('/api/news/park-aeds')).json().title).toBe('Corrected');
      expect((await app.inject('/api/news/volunteers')).statusCode).toBe(404);
    }
  });

  test('a draft is never public, and only what nobody has seen can be deleted', async () => {
    const service = await start();
    const { id } = await saveTestArticle(service.context, { status: 'draft', body: '' });
    expect(await ids(service)).not.toContain(id);
    expect((await service.app.inject(`/api/news/${id}`)).statusCode).toBe(404);
    await deleteArticle(service.context.db, id);
    await expect(deleteArticle(service.context.db, id)).rejects.toMatchObject({ status: 404 });
    await expect(deleteArticle(service.context.db, 'volunteers')).rejects.toThrow('Withdraw it instead');
  });

  test('a scheduled article appears on time, and two processes publish it once', async () => {
    let now = NOW;
    const installation = await testInstallation(database);
    const service = await installation.start({ now: () => now, runJobs: false });
    const { id } = await saveTestArticle(service.context, { status: 'scheduled', publishedAt: LATER });
    now += HOUR - 1;
    await publishScheduled.run(service.context);
    expect(await ids(service)).not.toContain(id);

    now += 1;
    await Promise.all([publishScheduled.run(service.context), publishScheduled.run(service.context)]);
    expect((await ids(service))[0]).toBe(id);
    expect(await announced(service)).toEqual([id]);
    expect((await saveTestArticle(service.context, { id })).version).toBe(3);
  });

  test('a status and a time that disagree are refused', async () => {
    const { context } = await start();
    await expect(saveTestArticle(context, { status: 'scheduled' })).rejects.toThrow('in the future');
    await expect(saveTestArticle(context, { publishedAt: LATER })).rejects.toThrow('Schedule it');
  });
});

test('an unfinished article cannot be published', () => {
  const { error } = articleFieldsSchema.safeParse({ title: 'Test headline', status: 'published' });
  expect(error.issues.map(({ path }) => path[0])).toEqual(['summary', 'body', 'imageUrl']);
});
