import { cursorOf, newsItemSchema, type NewsItem } from '@cpr/core/news/news-item';
import { MINUTE } from '@cpr/core/time';
import { sumBy } from 'es-toolkit/math';
import { z } from 'zod';
import { request, type Reply } from '@/data/api';
import { inUsersLanguage } from '@/data/language';
import { queryClient } from '@/data/query-client';
import { defineResource } from '@/data/resource';
import { keepPictures } from '@/device/storage/kept-pictures';
import { serviceUrl } from '@/device/network/service-url';

const PAGE_SIZE = 20;
const FIRST_PAGE = `/api/news?limit=${PAGE_SIZE}`;
/** A refresh checks every page that is kept, so that edits and withdrawals reach old articles too. */
const MOST_PAGES_KEPT = 5;

const pageSchema = z.object({
  data: z.array(newsItemSchema),
  etag: z.string().optional(),
  skipped: z.int().optional(),
});
type Page = z.infer<typeof pageSchema>;

/** Where the next page starts, if there may be one. */
export function nextCursor(pages: Page[] = []): string | undefined {
  const { data = [], skipped = 0 } = pages.at(-1) ?? {};
  const last = data[PAGE_SIZE - skipped - 1];
  return last && cursorOf(last);
}

export function itemsOf(pages: Page[] = []): NewsItem[] {
  return pages.flatMap((page) => page.data);
}

async function requestPage(before: string | undefined, cached?: Page) {
  const path = before ? `${FIRST_PAGE}&before=${before}` : FIRST_PAGE;
  return request(await inUsersLanguage(path), { schema: pageSchema.shape.data, cached });
}

function keepPicturesOf(pages: Page[] | undefined) {
  const pictures = itemsOf(pages).flatMap(({ imageUrl, blocks }) => [
    imageUrl,
    ...blocks.flatMap((block) => (block.type === 'image' ? block.url : [])),
  ]);
  void keepPictures('news', [...new Set(pictures)].map(serviceUrl));
}

async function refreshPages(kept: Page[] = []): Promise<Reply<Page[]>> {
  const pages: Page[] = [];
  do {
    const reply = await requestPage(nextCursor(pages), kept[pages.length]);
    if (reply.kind !== 'ok') return reply;
    pages.push({ data: reply.data, etag: reply.etag, skipped: reply.skipped });
  } while (pages.length < Math.min(kept.length, MOST_PAGES_KEPT) && nextCursor(pages));
  keepPicturesOf(pages);
  return { kind: 'ok', data: pages, skipped: sumBy(pages, ({ skipped = 0 }) => skipped) };
}

/** The pages of news that the user has reached, newest first. */
export const feed = defineResource({
  name: 'news',
  version: 1,
  path: FIRST_PAGE,
  load: (_path, { cached }) => refreshPages(cached?.data),
  schema: z.array(pageSchema),
  staleMs: MINUTE,
});

export async function loadOlder(): Promise<void> {
  // A refresh under way would replace the page that this adds, so it is waited for.
  if (queryClient.isFetching(feed.query)) await queryClient.prefetchQuery({ ...feed.query, staleTime: 0 });
  const before = nextCursor((await feed.copy.read())?.data);
  if (!before) return;
  const reply = await requestPage(before);
  if (reply.kind !== 'ok') throw new Error('Could not load older news');
  const page = { data: reply.data, etag: reply.etag, skipped: reply.skipped };
  await feed.copy.update((now) =>
    now && nextCursor(now.data) === before ? { ...now, data: [...now.data, page] } : now,
  );
  keepPicturesOf(feed.copy.state().value?.data);
}
