import { phrasesOf, questionIn } from '@cpr/core/translations';
import { translationRoutes } from '../translations/staff-routes';
import { findQuestion, GAMES_REVISION } from './queries';

export const translations = translationRoutes({
  kind: 'questions',
  revision: GAMES_REVISION,
  role: 'administrator',
  read: async (db, id) => phrasesOf(await findQuestion(db, id), questionIn),
});
