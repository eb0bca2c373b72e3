import { shippedArticles } from '@cpr/content/articles';
import { singaporeInstant } from '@cpr/core/time';
import type { Context } from '../../platform/context';
import { bumpRevision } from '../../platform/db/revisions';
import { translateInto } from '../../platform/translate';
import { NEWS_REVISION } from './published';
import type { ArticleRow } from './schema';

const NOON = 12 * 60;
const WORDS = ['title', 'summary', 'body'] as const;

/** Adds those that are missing, and gives the rest this release's words, unless staff have edited or withdrawn them. */
export async function addShippedArticles({ db, now }: Context): Promise<void> {
  const rows = shippedArticles(translateInto('en')).map(({ id, date, ...words }): ArticleRow => {
    // Noon in Singapore falls on the same date in UTC.
    const publishedAt = singaporeInstant(date, NOON);
    return {
      id,
      ...words,
      imageUrl: `/media/stills/news-${id}.webp`,
      status: 'published',
      publishedAt,
      updatedAt: publishedAt,
      notify: 0,
      wasPublic: 1,
      version: 1,
    };
  });
  await db.transaction().execute(async (tx) => {
    await bumpRevision(tx, NEWS_REVISION);
    await tx
      .insertInto('articles')
      .values(rows)
      .onConflict((conflict) =>
        conflict
          .column('id')
          .doUpdateSet((row) => ({
            title: row.ref('excluded.title'),
            summary: row.ref('excluded.summary'),
            body: row.ref('excluded.body'),
            updatedAt: now(),
          }))
          .where('articles.version', '=', 1)
          .where((row) =>
            row.or(WORDS.map((field) => row(`articles.${field}`, '!=', row.ref(`excluded.${field}`)))),
          ),
      )
      .execute();
  });
}
