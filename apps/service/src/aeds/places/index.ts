import { AEDS_REVISION } from '../registry/queries';
import { serveSnapshot } from '../../platform/http/snapshot-route';
import type { ServiceModule } from '../../platform/module';
import { runTask } from '../../platform/tasks/run';
import { buildPlaces } from './tasks';
import { staffApi } from '../../staff/guard';
import { placeRoutes } from './staff-routes';

export const places: ServiceModule = {
  staffApi: staffApi(placeRoutes),
  api(app, context) {
    // Blocks and buildings come from the AEDs.
    serveSnapshot(app, context.db, {
      name: 'places',
      revision: AEDS_REVISION,
      make: () => runTask(context, buildPlaces, undefined),
    });
  },
};
