import { testAed } from '@cpr/core/aeds/fixtures';
import { describe, expect, test } from 'vitest';
import { insertAeds } from '../aeds/registry/queries';
import { databases, testService } from '../testing/vitest';
import { signedIn } from '../staff/testing';
import { storeUpload } from '../staff/uploads/store';

const article = { title: 'Test headline', summary: 'Summary', body: 'Body', imageUrl: '/uploads/test.webp' };
const question = {
  ...{
    scene: 'flat',
    prompt: 'Test question?',
    rightAnswer: 'Yes',
    wrongAnswers: ['No'],
    explanation: 'Why',
  },
  source: { title: 'Test source', publisher: 'Test publisher', url: 'https://example.com' },
  published: true,
};

async function office(database) {
  const service = await testService(database);
  const admin = await signedIn(service);
  return {
    ...service,
    admin,
    read: async (path) => (await admin.get(path)).json(),
    inApp: async (path) => (await service.app.inject(`/api${path}`)).json(),
  };
}

async function newTutorial(context) {
  const store = (extension) => storeUpload(context, new Blob(['bytes']), extension);
  const [video, thumbnail] = [await store('mp4'), await store('webp')];
  return {
    title: 'Test tutorial',
    videoUrl: video.url,
    thumbUrl: thumbnail.url,
    bytes: 5,
    durationSec: 9,
    published: true,
  };
}

describe.each(databases)('content on %s', (database) => {
  test('an AED correction is public, logged and remembered; one out of service is hidden', async () => {
    const { context, admin, read, inApp } = await office(database);
    await insertAeds(context.db, [testAed({ id: 'one', building: 'Test Plaza' }), testAed({ id: 'two' })]);
    const [opened] = (await read('/aeds?q=plaza%20test')).data;
    const saved = (await admin.put('/aeds/one', { ...opened, placement: 'By the lift' })).json();
    expect((await inApp('/aeds'))[0].placement).toBe('By the lift');
    expect((await read('/audit?recordId=one')).data[0].changes).toEqual([
      { field: 'placement', from: opened.placement, to: 'By the lift' },
    ]);

    await admin.put('/aeds/one', { ...saved, lat: 1.36, outOfService: true });
    expect(await inApp('/aeds')).toMatchObject([{ id: 'two' }]);
    expect(await read('/aed-pins?show=outOfService')).toEqual([['one', 1.36, opened.lon, 1]]);
    const { editedFields } = await context.db
      .selectFrom('aeds')
      .selectAll()
      .where('id', '=', 'one')
      .executeTakeFirst();
    expect(JSON.parse(editedFields).sort()).toEqual([
      'approximate',
      'lat',
      'lon',
      'outOfService',
      'placement',
    ]);
  });

  test('text that a database cannot hold is refused, not a failure', async () => {
    const { admin } = await office(database);
    expect((await admin.post('/questions', { ...question, prompt: 'Pasted\0' })).statusCode).toBe(422);
    expect((await admin.post('/questions', { ...question, prompt: 'C:\\u0000' })).statusCode).toBe(200);
    expect((await admin.get('/aeds?q=a%00b')).statusCode).toBe(200);
    expect((await admin.get('/aeds/a%00b')).statusCode).toBe(422);
  });

  test('only a published article reaches the public API', async () => {
    const { admin, inApp } = await office(database);
    let saved = (await admin.post('/news', { ...article, status: 'draft' })).json();
    const seen = [];
    for (const [status, publishedAt] of [
      ['draft'],
      ['scheduled', '2999-01-01T00:00:00Z'],
      ['published'],
      ['withdrawn'],
    ]) {
      saved = (await admin.put(`/news/${saved.id}`, { ...saved, status, publishedAt })).json();
      const replies = JSON.stringify([await inApp('/news'), await inApp(`/news/${saved.id}`)]);
      seen.push([saved.status, replies.includes(article.title)]);
    }
    expect(Object.fromEntries(seen)).toEqual({
      draft: false,
      scheduled: false,
      published: true,
      withdrawn: false,
    });
  });

  test('the emergency number changes only when it is typed twice alike', async () => {
    const { admin, read, inApp } = await office(database);
    const opened = await read('/settings/app');
    for (const [number, numberAgain] of [['112'], ['112', '121'], ['11', '11']]) {
      expect((await admin.put('/settings/app', { ...opened, number, numberAgain })).statusCode).toBe(422);
    }
    expect((await inApp('/config')).number).toBe('995');
    await admin.put('/settings/app', { ...opened, number: '112', numberAgain: '112' });
    expect((await inApp('/config')).number).toBe('112');
  });

  test('a tutorial needs its uploads, and moves one place at a time', async () => {
    const { context, admin, inApp } = await office(database);
    const tutorial = await newTutorial(context);
    expect((await admin.post('/tutorials', { ...tutorial, bytes: 6 })).json().errors[0].field).toBe(
      'videoUrl',
    );
    await Promise.all([1, 2].map(() => admin.post('/tutorials', tutorial)));
    const { id } = (await admin.post('/tutorials', tutorial)).json();
    await Promise.all([-1, -1].map((by) => admin.post(`/tutorials/${id}/move`, { by })));
    expect((await inApp('/tutorials')).at(-3).id).toBe(id);
  });

  test('a built-in question that was reworded can be restored', async () => {
    const { admin, read } = await office(database);
    const [original] = (await read('/questions')).data;
    const path = `/questions/${original.id}`;
    const reworded = (await admin.put(path, { ...original, prompt: 'Reworded?' })).json();
    expect((await read('/questions?q=reworded')).data).toMatchObject([{ id: original.id, edited: true }]);
    expect((await admin.post(`${path}/restore`, reworded)).json()).toMatchObject({
      prompt: original.prompt,
      edited: false,
    });
  });

  test('every kind of record refuses a save made from an old version, and logs only the one that it took', async () => {
    const { context, admin, read } = await office(database);
    const added = async (path, body) => `${path}/${(await admin.post(path, body)).json().id}`;
    for (const [path, field] of [
      [await added('/aeds', { ...testAed({ id: '' }), outOfService: false }), 'placement'],
      [await added('/news', { ...article, status: 'draft' }), 'title'],
      [await added('/tutorials', await newTutorial(context)), 'title'],
      [await added('/questions', question), 'prompt'],
      ['/settings/app', 'responderIosUrl'],
    ]) {
      const [opened, logged] = [await read(path), (await read('/audit')).total];
      const save = (who) => admin.put(path, { ...opened, [field]: `https://example.com/${who}` });
      expect([(await save('first')).statusCode, (await save('second')).json().code]).toEqual([200, 'stale']);
      expect((await read(path))[field]).toBe('https://example.com/first');
      expect((await read('/audit')).total).toBe(logged + 1);
    }
  });
});
