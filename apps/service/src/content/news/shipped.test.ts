import { expect, test } from 'vitest';
import { databases, testService } from '../../testing/vitest';
import { addShippedArticles } from './shipped';

test.each(databases)(
  "on %s, a release's new words reach only the shipped articles that staff have not touched",
  async (database) => {
    const { context } = await testService(database);
    const { db } = context;
    const read = (id) => db.selectFrom('articles').selectAll().where('id', '=', id).executeTakeFirst();
    const [reworded, same] = [await read('1777-line'), await read('park-aeds')];
    await db
      .updateTable('articles')
      .set({ body: 'As an earlier release had it' })
      .where('id', '=', '1777-line')
      .execute();
    await db
      .updateTable('articles')
      .set({ body: 'By staff', version: 2 })
      .where('id', '=', 'volunteers')
      .execute();

    await addShippedArticles(context);
    expect(await read('1777-line')).toMatchObject({ body: reworded.body, version: 1 });
    expect((await read('1777-line')).updatedAt).toBeGreaterThan(reworded.updatedAt);
    expect([await read('park-aeds'), (await read('volunteers')).body]).toEqual([same, 'By staff']);
  },
);
