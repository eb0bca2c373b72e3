import { configSchema } from '@cpr/core/config';
import { cachedByRevision } from '../../platform/db/revisions';
import { prepareJson, sendPrepared } from '../../platform/http/prepared-reply';
import type { Subject } from '../../platform/subject';
import { CONFIG_REVISION, readConfig } from './queries';
import { migrations } from './schema';

export const config: Subject = {
  migrations,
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
