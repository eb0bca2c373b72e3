import { phrasesOf, articleIn } from '@cpr/core/translations';
import { translationRoutes } from '../translations/staff-routes';
import { NEWS_REVISION } from './published';
import { readArticle } from './staff-routes';

export const translations = translationRoutes({
  kind: 'news',
  revision: NEWS_REVISION,
  role: 'administrator',
  read: async (db, id) => phrasesOf(await readArticle(db, id), articleIn),
});
