import { aedSchema } from '@cpr/core/aeds/aed';
import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { z } from 'zod';
import { cachedByRevision } from '../../platform/db/revisions';
import { prepareJson, sendPrepared } from '../../platform/http/prepared-reply';
import { problems } from '../../platform/http/problem';
import { notLoaded, serveSnapshot } from '../../platform/http/snapshot-route';
import type { ServiceModule } from '../../platform/module';
import { fillEmptyDatabase } from './fill';
import { AEDS_REVISION, hasAeds } from './queries';
import { migrations } from './schema';
import { makeAedSnapshot } from './snapshot';
import { staffApi } from '../../staff/guard';
import { aedRoutes } from './staff-routes';

export const registry: ServiceModule = {
  migrations,
  staffApi: staffApi(aedRoutes),
  prepare: fillEmptyDatabase,

  api(app, context) {
    const make = () => makeAedSnapshot(context);
    serveSnapshot(app, context.db, { name: 'aeds', revision: AEDS_REVISION, make });

    const currentList = cachedByRevision(context.db, AEDS_REVISION, async () => {
      const snapshot = await make();
      if (!snapshot) throw notLoaded('aeds');
      const { count, aedAt } = readAedSnapshot(snapshot);
      return prepareJson(Array.from({ length: count }, (_, row) => aedAt(row)));
    });
    app.get(
      '/aeds',
      {
        schema: { summary: 'Every AED in service', response: { 200: z.array(aedSchema), ...problems(503) } },
      },
      async (request, reply) => sendPrepared(request, reply, await currentList()),
    );
  },

  async startNotes({ db, demo, settings }) {
    if (await hasAeds(db)) return [];
    return [
      '',
      demo ? 'The AEDs shown are made up, and are labelled so.' : 'There are no AEDs yet.',
      "For Singapore's real ones, run `npx cpr-training data fetch` and start again,",
      `or set OPEN_DATA_DIR (now ${settings.OPEN_DATA_DIR}) to a folder that has the open data.`,
    ];
  },
};
