import { serveSnapshot } from '../../platform/http/snapshot-route';
import type { ServiceModule } from '../../platform/module';
import { taskStopped } from '../../platform/tasks/run';
import { loadStreetMap } from './street-map';

export const streets: ServiceModule = {
  api(app, context) {
    for (const name of ['streets', 'drawing'] as const) {
      // Nothing bumps this revision: new tiles are taken up at the next start.
      serveSnapshot(app, context.db, {
        name,
        revision: 'streets',
        make: async () => (await loadStreetMap(context))?.[name],
      });
    }
    // Building takes longer than an app waits for an answer, so it begins before any asks.
    app.addHook('onListen', (done) => {
      loadStreetMap(context).catch((err: unknown) => {
        if (err !== taskStopped) context.log.error({ err }, 'The street map was not built');
      });
      done();
    });
  },
};
