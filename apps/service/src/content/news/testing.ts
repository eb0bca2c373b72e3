import { articleFieldsSchema, type ArticleFields } from '@cpr/core/news/article';
import type { Context } from '../../platform/context';
import { createArticle, updateArticle } from './editing';

/** Saves a finished, published article as the console would, with these changes. Given an id, it edits that one. */
export function saveTestArticle(
  { db, now }: Context,
  changes: Partial<ArticleFields> & { id?: string } = {},
) {
  const fields = articleFieldsSchema.parse({
    title: 'Test headline',
    summary: 'Test summary',
    body: 'Test body',
    imageUrl: '/media/stills/volunteer.webp',
    status: 'published',
    ...changes,
  });
  return db
    .transaction()
    .execute((tx) =>
      changes.id ? updateArticle(tx, changes.id, fields, now()) : createArticle(tx, fields, now()),
    );
}
