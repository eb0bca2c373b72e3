import { aedSchema } from '@cpr/core/aeds/aed';
import { range } from 'es-toolkit';
import { z } from 'zod';
import { cachedByRevision } from '../../platform/db/revisions';
import { prepareJsonList, sendPrepared } from '../../platform/http/prepared-reply';
import { problems } from '../../platform/http/problem';
import { notLoaded } from '../../platform/http/snapshot-route';
import type { ServiceModule } from '../../platform/module';
import { fillEmptyDatabase } from './fill';
import { AEDS_REVISION, hasAeds } from './queries';
import { migrations } from './schema';
import { currentAedSnapshot } from './snapshot';
import { serveAedSnapshots } from './snapshot-routes';
import { staffApi } from '../../staff/guard';
import { aedRoutes } from './staff-routes';

export const registry: ServiceModule = {
  migrations,
  staffApi: staffApi(aedRoutes),
  prepare: fillEmptyDatabase,

  api(app, context) {
    serveAedSnapshots(app, context);

    const currentList = cachedByRevision(context.db, AEDS_REVISION, async () => {
      const snapshot = await currentAedSnapshot(context);
      if (!snapshot) throw notLoaded('aeds');
      const { count, aedAt } = snapshot.registry;
      return prepareJsonList(range(count), (row) => aedAt(row));
    });
    app.get(
      '/aeds',
      {
        // Concurrent requests are cheap: they share one read of the revision.
        config: { atOnce: 16 },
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
