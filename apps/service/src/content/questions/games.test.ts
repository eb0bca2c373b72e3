import { questionDetailsSchema } from '@cpr/core/learning/game';
import { describe, expect, test } from 'vitest';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { createQuestion, deleteQuestion, findQuestion, restoreQuestion, updateQuestion } from './queries';

const served = async ({ app }, id) =>
  (await app.inject('/api/games')).json()[2].questions.find((question) => question.id === id);
const detailsOf = async (db, id) => questionDetailsSchema.parse(await findQuestion(db, id));

describe.each(databases)('games on %s', (database) => {
  test('are served with their words and figures filled in, and not sent twice', async () => {
    const service = await testService(database);
    const reply = await service.app.inject('/api/games');
    expect(reply.json()).toMatchObject([
      { id: 'rhythm', kind: 'rhythm', title: 'Compression Rhythm', questions: [] },
      { id: 'steps', kind: 'steps', title: 'AED Steps', questions: { length: 7 } },
      { id: 'quiz', kind: 'quiz', title: 'Scenario Quiz' },
    ]);
    expect((await served(service, 'rate')).rightAnswer).toBe('100 to 120');
    const again = await service.app.inject({
      url: '/api/games',
      headers: { 'if-none-match': reply.headers.etag },
    });
    expect(again.statusCode).toBe(304);
  });

  test("a release adds and drops questions, and keeps staff's changes", async () => {
    const installation = await testInstallation(database);
    const { db } = (await installation.start()).context;
    await updateQuestion(db, 'rate', { details: { ...(await detailsOf(db, 'rate')), prompt: 'How fast?' } });
    await updateQuestion(db, 'depth', { published: false });
    await db.updateTable('questions').set({ id: 'dropped' }).where('id', '=', 'recoil').execute();

    const next = await installation.start();
    expect((await served(next, 'rate')).prompt).toBe('How fast?');
    expect(await served(next, 'recoil')).toBeDefined();
    expect([await served(next, 'depth'), await served(next, 'dropped')]).toEqual([undefined, undefined]);
  });

  test('a built-in question follows releases when saved unchanged or restored, and cannot be deleted', async () => {
    const { db } = (await testService(database)).context;
    const details = await detailsOf(db, 'rate');
    expect((await updateQuestion(db, 'rate', { details })).edited).toBe(false);
    expect((await updateQuestion(db, 'rate', { details: { ...details, prompt: '?' } })).edited).toBe(true);
    expect(await restoreQuestion(db, 'rate')).toMatchObject({ ...details, edited: false, version: 4 });
    await expect(deleteQuestion(db, 'rate')).rejects.toMatchObject({ code: 'built-in' });
  });

  test("staff's own question is plain text, and goes when deleted", async () => {
    const service = await testService(database);
    const { db } = service.context;
    const details = { ...(await detailsOf(db, 'rate')), prompt: '<b>{{rateMin}}</b> 心肺复苏?' };
    const { id } = await createQuestion(db, details, true);
    expect(await served(service, id)).toEqual({ id, ...details });
    await expect(restoreQuestion(db, id)).rejects.toMatchObject({ code: 'not-built-in' });
    await deleteQuestion(db, id);
    expect(await served(service, id)).toBeUndefined();
  });
});
