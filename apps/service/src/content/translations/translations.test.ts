import { describe, expect, test } from 'vitest';
import { signedIn } from '../../staff/testing';
import { databases, testService } from '../../testing/vitest';
import { translateInto } from '../../platform/translate';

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

  test("an article's body is parsed as translated, and a draft stays hidden", async () => {
    const { admin, read, translate } = await start(database);
    const { body } = await read('/news/volunteers');
    await translate('news/volunteers/ms', body, '## Tajuk kecil');
    expect(JSON.stringify((await read('/news/volunteers?lang=ms')).blocks)).toMatch(/heading.*Tajuk kecil/);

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
    expect(phrases.map(({ text }) => text)).toEqual(['第一', '', '']);
  });
});
