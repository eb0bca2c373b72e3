import { z } from 'zod';
import { dateQuerySchema, instantOfQuery } from '../date-query';
import { blockSchema, OWN_PICTURE } from './blocks';

export const newsIdSchema = z.string().regex(/^[\w-]{1,64}$/);

export const newsItemSchema = z
  .object({
    id: newsIdSchema,
    title: z.string(),
    summary: z.string(),
    body: z.string().describe('Markdown, as written'),
    blocks: z.array(blockSchema).describe('The body, parsed'),
    imageUrl: z.string().regex(OWN_PICTURE),
    imageAlt: z.string(),
    publishedAt: z.iso.datetime(),
    updatedAt: z.iso.datetime().describe('When it appeared or last changed'),
  })
  .meta({ id: 'NewsItem' });

export type NewsItem = z.infer<typeof newsItemSchema>;

/** A place in the list that stays put when articles come and go above it. */
export function cursorOf({ publishedAt, id }: Pick<NewsItem, 'publishedAt' | 'id'>): string {
  return `${publishedAt}~${id}`;
}

export const newsQuerySchema = z.object({
  since: dateQuerySchema
    .optional()
    .describe('Only what appeared or changed at or after this date or instant'),
  before: z
    .string()
    .regex(/^\d{4}-[\d-]+T[\d:.]+Z~[\w-]{1,64}$/, "Give the last item's publishedAt, a ~ and its id")
    .optional()
    .describe('Only what follows this item: its publishedAt, a ~ and its id'),
  limit: z.coerce.number().int().min(1).max(100).optional(),
});

export type NewsQuery = z.infer<typeof newsQuerySchema>;

type Dated = Pick<NewsItem, 'id' | 'publishedAt' | 'updatedAt'>;

export function newestFirst(first: Dated, second: Dated): number {
  return cursorOf(first) < cursorOf(second) ? 1 : -1;
}

/** The part of a newest-first list that a query asks for. A bare date starts at midnight in Singapore. */
export function selectNews<Item extends Dated>(items: Item[], { since, before, limit }: NewsQuery): Item[] {
  const from = since ? instantOfQuery(since) : -Infinity;
  return items
    .filter((item) => Date.parse(item.updatedAt) >= from && (!before || cursorOf(item) < before))
    .slice(0, limit);
}
