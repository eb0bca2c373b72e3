import { randomUUID } from 'node:crypto';
import { timingProblem, type Article, type ArticleFields } from '@cpr/core/news/article';
import { iso, SECOND } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import type { Job } from '../../platform/jobs';
import { invalidField } from '../../staff/records';
import { deleteTranslations } from '../translations/queries';
import { NEWS_REVISION, noSuchArticle } from './published';
import type { ArticleRow } from './schema';

export function toArticle(row: ArticleRow): Article {
  return {
    ...row,
    publishedAt: row.publishedAt === null ? null : iso(row.publishedAt),
    updatedAt: iso(row.updatedAt),
    notify: row.notify === 1,
    wasPublic: row.wasPublic === 1,
  };
}

export async function createArticle(tx: Database, fields: ArticleFields, now: number): Promise<Article> {
  await bumpRevision(tx, NEWS_REVISION);
  const row = await tx
    .insertInto('articles')
    .values({ ...toColumns(fields, now), id: randomUUID(), wasPublic: 0, version: 1 })
    .returningAll()
    .executeTakeFirstOrThrow();
  return toArticle(await noteFirstAppearance(tx, row));
}

export async function updateArticle(
  tx: Database,
  id: string,
  fields: ArticleFields,
  now: number,
): Promise<Article> {
  await bumpRevision(tx, NEWS_REVISION);
  const row = await tx
    .updateTable('articles')
    .set((article) => ({ ...toColumns(fields, now), version: article('version', '+', 1) }))
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirst();
  if (!row) throw noSuchArticle();
  return toArticle(await noteFirstAppearance(tx, row));
}

export async function deleteArticle(tx: Database, id: string): Promise<void> {
  const deleted = await tx
    .deleteFrom('articles')
    .where('id', '=', id)
    .where('wasPublic', '=', 0)
    .returning('id')
    .executeTakeFirst();
  if (deleted) return deleteTranslations(tx, 'news', id);
  const kept = await tx.selectFrom('articles').select('id').where('id', '=', id).executeTakeFirst();
  throw kept
    ? new Refusal(409, 'was-public', 'Readers have seen this article, so it is kept. Withdraw it instead.')
    : noSuchArticle();
}

export const publishScheduled: Job = {
  name: 'publish scheduled articles',
  everyMs: 2 * SECOND,
  irreversible: true,
  async run({ db, now: clock }) {
    const now = clock();
    const due = db
      .selectFrom('articles')
      .select('id')
      .where('status', '=', 'scheduled')
      .where('publishedAt', '<=', now);
    if (!(await due.executeTakeFirst())) return;

    await db.transaction().execute(async (tx) => {
      // This comes first, so that on PostgreSQL a second process waits here and then finds nothing due.
      await bumpRevision(tx, NEWS_REVISION);
      const rows = await tx
        .updateTable('articles')
        .set((article) => ({ status: 'published', updatedAt: now, version: article('version', '+', 1) }))
        .where('id', 'in', due)
        .returningAll()
        .execute();
      for (const row of rows) await noteFirstAppearance(tx, row);
    });
  },
};

function toColumns(fields: ArticleFields, now: number) {
  const problem = timingProblem(fields, now);
  if (problem) throw invalidField('publishedAt', problem);
  const { title, summary, body, imageUrl, imageAlt, status, notify } = fields;
  const undated = status === 'published' ? now : null;
  const publishedAt = fields.publishedAt ? Date.parse(fields.publishedAt) : undated;
  return { title, summary, body, imageUrl, imageAlt, status, publishedAt, updatedAt: now, notify: +notify };
}

/** Readers hear of an article once, however often it is edited, withdrawn and published again. */
async function noteFirstAppearance(tx: Database, row: ArticleRow): Promise<ArticleRow> {
  if (row.status !== 'published' || row.wasPublic) return row;
  await tx.updateTable('articles').set({ wasPublic: 1 }).where('id', '=', row.id).execute();
  if (row.notify)
    await tx.insertInto('announcements').values({ articleId: row.id, afterDevice: '' }).execute();
  return { ...row, wasPublic: 1 };
}
