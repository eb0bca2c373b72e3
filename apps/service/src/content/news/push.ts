import { setImmediate } from 'node:timers/promises';
import { articleRoute } from '@cpr/core/push/route';
import { SECOND } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import type { Job } from '../../platform/jobs';
import { enqueue } from '../../platform/outbox/outbox';
import { readNewsWords } from '../translations/queries';
import { pushChannel } from '../../devices/push/send';

export const newsPush = pushChannel('news-push', 'news', async ({ db }, messages, languages) => {
  const ids = [...new Set(messages.map(({ about }) => about))];
  const articles = await db
    .selectFrom('articles')
    .select(['id', 'title', 'summary'])
    .where('id', 'in', ids)
    .where('status', '=', 'published')
    .execute();
  const words = new Map<string | undefined, Awaited<ReturnType<typeof readNewsWords>>>();
  for (const language of new Set(languages.values()))
    words.set(language, await readNewsWords(db, language, ids));
  return messages.map(({ about, recipient }) => {
    const article = articles.find(({ id }) => id === about);
    const say = words.get(languages.get(recipient))?.(about);
    return (
      article && say && { title: say(article.title), body: say(article.summary), route: articleRoute(about) }
    );
  });
});

/** Queues an article for its next thousand readers. False when no article is waiting. */
async function queueSomeReaders({ db, now }: Context): Promise<boolean> {
  const announcement = await db.selectFrom('announcements').selectAll().limit(1).executeTakeFirst();
  if (!announcement) return false;
  const { articleId, afterDevice } = announcement;
  const readers = await db
    .selectFrom('pushDevices')
    .select('deviceHash')
    .where('news', '=', 1)
    .where('deviceHash', '>', afterDevice)
    .orderBy('deviceHash')
    .limit(ROWS_PER_STATEMENT)
    .execute();
  const last = readers.at(-1)?.deviceHash;

  await db.transaction().execute(async (tx) => {
    // Of several processes that read the same readers, only one advances `afterDevice` and queues them.
    const moved = await tx
      .updateTable('announcements')
      .set({ afterDevice: last ?? afterDevice })
      .where('articleId', '=', articleId)
      .where('afterDevice', '=', afterDevice)
      .returning('articleId')
      .executeTakeFirst();
    if (!moved) return;
    if (!last) await tx.deleteFrom('announcements').where('articleId', '=', articleId).execute();
    const message = { channel: newsPush.name, about: articleId, kind: 'published' };
    await enqueue(
      tx,
      readers.map(({ deviceHash }) => ({ ...message, recipient: deviceHash })),
      now(),
    );
  });
  return true;
}

/** In small steps, so that publishing to a million readers holds up no booking. */
export const announceArticles: Job = {
  name: 'announce articles',
  everyMs: SECOND,
  async run(context, stopping) {
    while (!stopping.aborted && (await queueSomeReaders(context))) await setImmediate();
  },
};
