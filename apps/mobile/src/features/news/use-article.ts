import { newsItemSchema } from '@cpr/core/news/news-item';
import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { request } from '@/data/api';
import { inUsersLanguage } from '@/data/language';
import { queryClient } from '@/data/query-client';
import { useRecord } from '@/data/record';
import { useResource } from '@/data/resource';
import { feed, itemsOf } from './feed';

/** Shows the cached article at once. It also fetches the article, which may be missing from the cache or withdrawn. */
export function useArticle(id: string | undefined) {
  const news = useResource(feed);
  const { loaded } = useRecord(feed.copy);
  const kept = itemsOf(news.data).find((item) => item.id === id);
  const alone = useQuery(
    {
      // This key and `gcTime` keep an old cached reply from bringing back a withdrawn article.
      queryKey: ['article', id, kept !== undefined],
      gcTime: 0,
      enabled: loaded && id !== undefined,
      async queryFn() {
        const path = await inUsersLanguage(`/api/news/${encodeURIComponent(id ?? '')}`);
        const reply = await request(path, { schema: newsItemSchema });
        if (reply.kind === 'ok') return reply.data;
        if (reply.kind === 'refused' && [404, 422].includes(reply.problem.status)) return null;
        throw new Error('Could not load the article');
      },
    },
    queryClient,
  );
  const gone = alone.data === null;
  const isKeptWrongly = gone && kept !== undefined;
  useEffect(() => void (isKeptWrongly && feed.refresh()), [isKeptWrongly]);
  return {
    article: gone ? undefined : (kept ?? alone.data ?? undefined),
    gone,
    loading: alone.isPending || alone.isFetching,
    trouble: news.trouble ?? (!kept && alone.isError ? ('failed' as const) : undefined),
    refresh: () => Promise.all([news.refresh(), alone.refetch()]),
  };
}
