import { shippedArticles } from '@cpr/content/articles';
import { articleIn, phrasesOf } from '@cpr/core/translations';
import { describe, expect, test } from 'vitest';
import { signedIn } from '../../staff/testing';
import { databases, testService } from '../../testing/vitest';
import { translateInto } from '../../platform/translate';
import { saveTranslation } from './queries';
import { splitTranslatedBodies } from './split-bodies';

const question = {
  scene: 'flat',
  prompt: 'Is this a test?',
  rightAnswer: 'Yes',
  wrongAnswers: ['No'],
  explanation: 'It is.',
  source: { title: 'Test source', publisher: 'Test publisher', url: 'https://example.com/' },
  published: true,
};

async function start(database, options) {
  const service = await testService(database, options);
  const admin = await signedIn(service);
  const read = async (path) => (await service.app.inject(`/api${path}`)).json();
  const translate = (path, original, text, was = '') =>
    admin.put(`/translations/${path}`, { edits: [{ original, was, text }] });
  return { service, admin, read, translate };
}

describe.each(databases)('translations on %s', (database) => {
  test('a question shows what is translated, and drops a line that was edited since', async () => {
    const { service, admin, read, translate } = await start(database);
    const { id, version } = (await admin.post('/questions', question)).json();
    const asked = async (lang) =>
      (await read(`/games?lang=${lang}`)).at(-1).questions.find((each) => each.id === id);
    expect((await asked('zh')).prompt).toBe(question.prompt);

    await translate(`questions/${id}/zh`, question.prompt, '这是测试吗？');
    await translate(`questions/${id}/zh`, 'Yes', '是');
    expect(await asked('zh')).toMatchObject({
      prompt: '这是测试吗？',
      rightAnswer: '是',
      wrongAnswers: ['No'],
    });
    expect(await asked('ms')).toMatchObject({ prompt: question.prompt });

    await admin.put(`/questions/${id}`, { ...question, prompt: 'Is it still?', version });
    expect(await asked('zh')).toMatchObject({ prompt: 'Is it still?', rightAnswer: '是' });

    await admin.delete(`/questions/${id}`, { version: version + 1 });
    expect(await service.context.db.selectFrom('translations').selectAll().execute()).toEqual([]);
  });

  test("a shipped article comes translated, staff's words win, and emptying them restores it", async () => {
    const { read, translate } = await start(database);
    const [original, shipped] = ['en', 'ms'].map((language) =>
      translateInto(language)('articles.volunteers.title'),
    );
    const headline = async () => (await read('/news?lang=ms')).find(({ id }) => id === 'volunteers').title;
    expect(shipped).not.toBe(original);
    expect(await headline()).toBe(shipped);
    await translate('news/volunteers/ms', original, 'Tajuk ujian');
    expect(await headline()).toBe('Tajuk ujian');
    await translate('news/volunteers/ms', original, ' ', 'Tajuk ujian');
    expect(await headline()).toBe(shipped);
  });

  test('a typo mended in one paragraph costs no other its translation, nor any picture its place', async () => {
    const { admin, read, translate } = await start(database);
    const picture = '/media/stills/news-volunteers.webp';
    const body = `## Act\n\nCall for an ambulence at once.\n\n![A phone](${picture})\n\nPush hard.`;
    const fields = { title: 'Test', summary: 'Test', imageUrl: picture, status: 'published', body };
    const { id, version } = (await admin.post('/news', fields)).json();
    const phrases = async () => (await admin.get(`/translations/news/${id}/zh`)).json().slice(1);
    const words = ['## 行动', '立即叫救护车。', '电话[图]', '用力按。'];
    for (const [at, { original }] of (await phrases()).entries())
      await translate(`news/${id}/zh`, original, words[at]);

    await admin.put(`/news/${id}`, { ...fields, version, body: body.replace('ambulence', 'ambulance') });
    expect((await read(`/news/${id}?lang=zh`)).blocks).toMatchObject([
      { type: 'heading', spans: [{ text: '行动' }] },
      { spans: [{ text: 'Call for an ambulance at once.' }] },
      { type: 'image', url: picture, alt: expect.stringContaining('电话') },
      { spans: [{ text: '用力按。' }] },
    ]);
    expect((await phrases()).map(({ earlier }) => earlier?.text)).toEqual([
      undefined,
      words[1],
      undefined,
      undefined,
    ]);
  });

  test.each([
    ['as many paragraphs', '一\n\n二\n\n三', ['一', '二', '三']],
    ['more', '一\n\n二\n\n三\n\n四', ['一', '二', '三', '四']],
    ['fewer', '一二\n\n三', ['一二', '三']],
  ])('a body that 0.2.0 kept translated whole, with %s, reads as it did', async (_name, text, paragraphs) => {
    const { service, admin, read } = await start(database);
    const imageUrl = '/media/stills/news-volunteers.webp';
    const body = `One\n\nTwo\n\nThree\n\n![A phone](${imageUrl})`;
    const fields = { title: 'Test', summary: 'Test', imageUrl, status: 'published', body };
    const { id } = (await admin.post('/news', fields)).json();
    await saveTranslation(service.context.db, { kind: 'news', language: 'zh', recordId: id }, body, text);
    await splitTranslatedBodies(service.context.db);
    const { blocks } = await read(`/news/${id}?lang=zh`);
    expect(blocks.map(({ spans, url }) => url ?? spans[0].text)).toEqual([...paragraphs, imageUrl]);
  });

  test('a draft stays hidden, though it is translated', async () => {
    const { admin, read, translate } = await start(database);
    const { id } = (await admin.post('/news', { title: 'Test draft', status: 'draft' })).json();
    expect((await translate(`news/${id}/ms`, 'Test draft', 'Draf ujian')).statusCode).toBe(200);
    expect(JSON.stringify(await read('/news?lang=ms'))).not.toContain('Draf ujian');
  });

  test("a tutorial's caption keeps its timing", async () => {
    const { read, translate } = await start(database);
    const [{ id, captions }] = await read('/tutorials');
    await translate(`tutorials/${id}/ta`, captions[1].text, 'சோதனை');
    expect((await read('/tutorials?lang=ta'))[0].captions[1]).toEqual({ ...captions[1], text: 'சோதனை' });
  });

  test('sessions with the same title share its translation', async () => {
    const { read, translate } = await start(database, { demo: true });
    const [first, second] = await read('/sessions');
    expect((await read('/sessions?lang=ta'))[0].title).toBe(translateInto('ta')('mail.sampleTitle'));
    await translate(`sessions/${first.id}/ta`, first.title, 'சோதனை');
    expect((await read('/sessions?lang=ta'))[1].title).toBe('சோதனை');
    expect((await read(`/sessions/${second.id}?lang=ta`)).title).toBe('சோதனை');
    expect((await read('/sessions'))[1].title).toBe(second.title);
  });

  test("a colleague's translation is not overwritten, and bad input saves nothing", async () => {
    const { admin, read, translate } = await start(database);
    const { title, summary } = await read('/news/volunteers');
    await translate('news/volunteers/zh', title, '第一');
    const edits = [
      { original: summary, was: '', text: '摘要' },
      { original: title, was: '', text: '第二' },
    ];
    expect((await admin.put('/translations/news/volunteers/zh', { edits })).statusCode).toBe(409);
    expect((await translate('news/volunteers/zh', 'Not in it', '无')).statusCode).toBe(409);
    expect((await translate('news/volunteers/zh', summary, '长'.repeat(2000))).statusCode).toBe(422);
    expect((await translate('news/volunteers/fr', summary, 'Non')).statusCode).toBe(422);
    const phrases = (await admin.get('/translations/news/volunteers/zh')).json();
    expect(phrases.map(({ text }) => text).filter(Boolean)).toEqual(['第一']);
  });
});

test.each(['zh', 'ms', 'ta'])(
  'the shipped articles have the same paragraphs in %s, which pairs them',
  (language) => {
    const labelsIn = (each) =>
      shippedArticles(translateInto(each)).map((article) =>
        phrasesOf(article, articleIn).map(({ label }) => label),
      );
    expect(labelsIn(language)).toEqual(labelsIn('en'));
  },
);
