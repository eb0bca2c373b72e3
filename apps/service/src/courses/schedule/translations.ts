import { phrasesOf, sessionIn } from '@cpr/core/translations';
import { translationRoutes } from '../../content/translations/staff-routes';
import { found } from '../../staff/records';
import { readSession, SESSIONS_REVISION } from '../sessions/queries';

export const translations = translationRoutes({
  kind: 'sessions',
  revision: SESSIONS_REVISION,
  role: 'coordinator',
  read: async (db, id) => phrasesOf(found(await readSession(db, id)), sessionIn),
});
