import { phrasesOf, tutorialIn } from '@cpr/core/translations';
import { translationRoutes } from '../translations/staff-routes';
import { findTutorial, TUTORIALS_REVISION } from './queries';

export const translations = translationRoutes({
  kind: 'tutorials',
  revision: TUTORIALS_REVISION,
  role: 'administrator',
  read: async (db, id) => phrasesOf(await findTutorial(db, id), tutorialIn),
});
