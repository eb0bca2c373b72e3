import { configSchema } from '@cpr/core/config';
import { cachedByRevision } from '../../platform/db/revisions';
import { prepareJson, sendPrepared } from '../../platform/http/prepared-reply';
import type { ServiceModule } from '../../platform/module';
import { CONFIG_REVISION, readConfig } from './queries';
import { migrations } from './schema';
import { staffApi } from '../../staff/guard';
import { settingsRoutes } from './staff-routes';

export const config: ServiceModule = {
  migrations,
  staffApi: staffApi(settingsRoutes),
  api(app, context) {
    const current = cachedByRevision(context.db, CONFIG_REVISION, async () =>
      prepareJson(await readConfig(context)),
    );
    app.get(
      '/config',
      { schema: { summary: 'The emergency number and outside addresses', response: { 200: configSchema } } },
      async (request, reply) => sendPrepared(request, reply, await current()),
    );
  },
};
