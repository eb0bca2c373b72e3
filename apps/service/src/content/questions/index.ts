import { gamesIn } from '@cpr/content/games';
import { gameSchema } from '@cpr/core/learning/game';
import { languageQuerySchema, questionIn, sayFrom } from '@cpr/core/translations';
import { prepareJson, sendPrepared } from '../../platform/http/prepared-reply';
import type { ServiceModule } from '../../platform/module';
import { translateInto } from '../../platform/translate';
import { cachedByLanguage, readPhrasebooks } from '../translations/queries';
import { addBuiltInQuestions, GAMES_REVISION, listQuestions } from './queries';
import { migrations } from './schema';
import { staffApi } from '../../staff/guard';
import { questionRoutes } from './staff-routes';
import { translations } from './translations';

const listSchema = gameSchema.array();

export const questions: ServiceModule = {
  migrations,
  staffApi: staffApi(questionRoutes, translations),
  prepare: ({ db }) => addBuiltInQuestions(db),
  api(app, { db }) {
    const current = cachedByLanguage(db, GAMES_REVISION, async (language) => {
      const books = await readPhrasebooks(db, 'questions', language);
      const questions = (await listQuestions(db))
        .filter(({ published }) => published)
        .map((question) => questionIn(question, sayFrom(books.get(question.id))));
      return prepareJson(listSchema.parse(gamesIn(translateInto('en'), questions)));
    });
    app.get(
      '/games',
      {
        schema: {
          summary: 'The games, with their published questions',
          querystring: languageQuerySchema,
          response: { 200: listSchema },
        },
      },
      async (request, reply) => sendPrepared(request, reply, await current(request.query.lang)),
    );
  },
};
