import { newsIdSchema, newsItemSchema, newsQuerySchema } from '@cpr/core/news/news-item';
import { languageQuerySchema } from '@cpr/core/translations';
import { z } from 'zod';
import { sendPrepared } from '../../platform/http/prepared-reply';
import { problems } from '../../platform/http/problem';
import type { ServiceModule } from '../../platform/module';
import { cachedByLanguage } from '../translations/queries';
import { publishScheduled } from './editing';
import { NEWS_REVISION, noSuchArticle, readEdition } from './published';
import { migrations } from './schema';
import { addShippedArticles } from './shipped';
import { staffApi } from '../../staff/guard';
import { newsRoutes } from './staff-routes';
import { translations } from './translations';
import { deliveryJob } from '../../platform/outbox/delivery';
import { announceArticles, newsPush } from './push';

export const news: ServiceModule = {
  migrations,
  staffApi: staffApi(newsRoutes, translations),
  prepare: addShippedArticles,
  jobs: [publishScheduled, announceArticles, deliveryJob(newsPush)],
  api(app, { db }) {
    const edition = cachedByLanguage(db, NEWS_REVISION, (language) => readEdition(db, language));
    app.get(
      '/news',
      {
        schema: {
          summary: 'Published articles, newest first',
          querystring: newsQuerySchema.extend(languageQuerySchema.shape),
          response: { 200: z.array(newsItemSchema), ...problems(422) },
        },
      },
      async (request, reply) =>
        sendPrepared(request, reply, await (await edition(request.query.lang)).page(request.query)),
    );
    app.get(
      '/news/:id',
      {
        schema: {
          summary: 'One published article',
          params: z.object({ id: newsIdSchema }),
          querystring: languageQuerySchema,
          response: { 200: newsItemSchema, ...problems(404, 422) },
        },
      },
      async (request, reply) => {
        const article = (await edition(request.query.lang)).article(request.params.id);
        if (!article) throw noSuchArticle();
        return sendPrepared(request, reply, article);
      },
    );
  },
};
