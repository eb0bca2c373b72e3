import { tutorialSchema } from '@cpr/core/learning/tutorial';
import { languageQuerySchema, sayFrom, tutorialIn } from '@cpr/core/translations';
import { prepareJson, sendPrepared } from '../../platform/http/prepared-reply';
import type { ServiceModule } from '../../platform/module';
import { cachedByLanguage, readPhrasebooks } from '../translations/queries';
import { addBuiltInTutorials, listTutorials, TUTORIALS_REVISION } from './queries';
import { migrations } from './schema';
import { staffApi } from '../../staff/guard';
import { tutorialRoutes } from './staff-routes';
import { translations } from './translations';

const listSchema = tutorialSchema.array();

export const tutorials: ServiceModule = {
  migrations,
  staffApi: staffApi(tutorialRoutes, translations),
  prepare: ({ db }) => addBuiltInTutorials(db),
  api(app, { db }) {
    const current = cachedByLanguage(db, TUTORIALS_REVISION, async (language) => {
      const books = await readPhrasebooks(db, 'tutorials', language);
      const listed = (await listTutorials(db)).filter(({ published }) => published);
      return prepareJson(
        listSchema.parse(listed.map((each) => tutorialIn(each, sayFrom(books.get(each.id))))),
      );
    });
    app.get(
      '/tutorials',
      {
        schema: {
          summary: 'The published tutorials, in order',
          querystring: languageQuerySchema,
          response: { 200: listSchema },
        },
      },
      async (request, reply) => sendPrepared(request, reply, await current(request.query.lang)),
    );
  },
};
