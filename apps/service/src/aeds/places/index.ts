import { AEDS_REVISION } from '../registry/queries';
import { serveSnapshot } from '../../platform/http/snapshot-route';
import type { Subject } from '../../platform/subject';
import { runTask } from '../../platform/tasks/run';

export const places: Subject = {
  api(app, context) {
    // Blocks and buildings come from the AEDs.
    serveSnapshot(app, context.db, {
      name: 'places',
      revision: AEDS_REVISION,
      make: () => runTask(context, 'buildPlacesSnapshot', undefined),
    });
  },
};
