import { articleFieldsSchema, articleStatuses, type ArticleStatus } from '@cpr/core/news/article';
import { changedFields, idSchema, listQuerySchema, versionSchema } from '@cpr/core/staff/records';
import { z } from 'zod';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { createArticle, deleteArticle, toArticle, updateArticle } from './editing';
import { NEWS_REVISION } from './published';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { claimVersion, found, hasWords, readPage } from '../../staff/records';

const resource = 'news';
const params = idSchema;
const querystring = listQuerySchema(['updatedAt', 'publishedAt', 'title', 'status']).extend({
  status: z.enum(articleStatuses).optional(),
});

const VERBS: Record<ArticleStatus, string> = {
  draft: 'Drafted',
  scheduled: 'Scheduled',
  published: 'Published',
  withdrawn: 'Withdrew',
};

export async function readArticle(db: Database, id: string) {
  return toArticle(
    found(await db.selectFrom('articles').selectAll().where('id', '=', id).executeTakeFirst()),
  );
}

export const newsRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  app.get('/news', { schema: { querystring } }, async ({ query }) => {
    let articles = db
      .selectFrom('articles')
      .selectAll()
      .where(hasWords(query.q, ['title', 'summary']));
    if (query.status) articles = articles.where('status', '=', query.status);
    const { data, total } = await readPage(articles, query);
    return { data: data.map(toArticle), total };
  });

  app.get('/news/:id', { schema: { params } }, ({ params }) => readArticle(db, params.id));

  // Twenty thousand characters of Tamil are 60 kB.
  const bodyLimit = 128 * 1024;

  app.post('/news', { bodyLimit, schema: { body: articleFieldsSchema } }, ({ staff, body }) =>
    audited(context, staff, async (tx, audit) => {
      const article = await createArticle(tx, body, now());
      await audit({ resource, recordId: article.id, summary: `${VERBS[body.status]} “${body.title}”` });
      return article;
    }),
  );

  app.put(
    '/news/:id',
    { bodyLimit, schema: { params, body: articleFieldsSchema.safeExtend(versionSchema.shape) } },
    ({ staff, params: { id }, body: { version, ...fields } }) =>
      audited(context, staff, async (tx, audit) => {
        await bumpRevision(tx, NEWS_REVISION);
        await claimVersion(tx, 'articles', id, version);
        const before = await readArticle(tx, id);
        const article = await updateArticle(tx, id, fields, now());
        const verb = before.status === article.status ? 'Edited' : VERBS[article.status];
        const changes = changedFields(before, { ...fields, publishedAt: article.publishedAt });
        await audit({ resource, recordId: id, summary: `${verb} “${article.title}”`, changes });
        return article;
      }),
  );

  app.delete('/news/:id', { schema: { params, body: versionSchema } }, ({ staff, params: { id }, body }) =>
    audited(context, staff, async (tx, audit) => {
      await claimVersion(tx, 'articles', id, body.version);
      const article = await readArticle(tx, id);
      await deleteArticle(tx, id);
      await audit({ resource, recordId: id, summary: `Deleted “${article.title}”` });
      return article;
    }),
  );
};
