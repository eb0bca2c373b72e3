import { newestFirst, selectNews, type NewsItem, type NewsQuery } from '@cpr/core/news/news-item';
import { parseBody } from '@cpr/core/news/parse-body';
import { iso } from '@cpr/core/time';
import { articleIn } from '@cpr/core/translations';
import { memoize } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { prepareJson, prepareJsonList, type PreparedReply } from '../../platform/http/prepared-reply';
import { Refusal } from '../../platform/http/problem';
import { readNewsWords } from '../translations/queries';

export const NEWS_REVISION = 'news';

export const noSuchArticle = () => new Refusal(404, 'not-found', 'There is no such article.');

/** Callers choose the query, so beyond the top of the list only this many answers are kept. */
const KEPT_PAGES = 32;

type Unparsed = Omit<NewsItem, 'blocks'>;

/** The only query behind the public routes. */
async function readPublished(db: Database): Promise<Unparsed[]> {
  const rows = await db
    .selectFrom('articles')
    .select(['id', 'title', 'summary', 'body', 'imageUrl', 'imageAlt', 'publishedAt', 'updatedAt'])
    .where('status', '=', 'published')
    .execute();
  return rows
    .map((row) => ({
      ...row,
      publishedAt: iso(row.publishedAt ?? row.updatedAt),
      updatedAt: iso(row.updatedAt),
    }))
    .sort(newestFirst);
}

/** The news as it stands until the next edit. A body is parsed when it is first asked for. */
export async function readEdition(db: Database, language: string) {
  const wordsOf = await readNewsWords(db, language);
  const items = (await readPublished(db)).map((item) => articleIn(item, wordsOf(item.id)));
  const byId = new Map(items.map((item) => [item.id, item]));
  const parsed = memoize((item: Unparsed): NewsItem => ({ ...item, blocks: parseBody(item.body) }));
  const articleReply = memoize((item: Unparsed) => prepareJson(parsed(item)));
  const pages = new Map<string, Promise<PreparedReply>>();

  return {
    page(query: NewsQuery): Promise<PreparedReply> {
      const { since, before, limit } = query;
      const key = [since, before, limit].join();
      const kept = pages.get(key);
      if (kept) return kept;
      // One with no limit could be as large as the whole list, and few are asked for twice.
      const isKept = (!since && !before) || (limit !== undefined && pages.size < KEPT_PAGES);
      const page = prepareJsonList(
        selectNews(items, query),
        (item) => parsed(item),
        isKept ? 'kept' : 'sentOnce',
      );
      if (isKept) pages.set(key, page);
      return page;
    },
    article(id: string): PreparedReply | undefined {
      const item = byId.get(id);
      return item && articleReply(item);
    },
  };
}
