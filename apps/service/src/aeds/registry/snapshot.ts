import { readAedSnapshot, type AedRegistry } from '@cpr/core/aeds/registry';
import type { Context } from '../../platform/context';
import { cachedByRevision } from '../../platform/db/revisions';
import { runTask } from '../../platform/tasks/run';
import { AEDS_REVISION } from './queries';
import type { BuiltSnapshot } from './snapshot-build';
import { buildAedSnapshot } from './snapshot-tasks';

export interface AedSnapshot extends BuiltSnapshot {
  registry: AedRegistry;
}

const followers = new WeakMap<Context, () => Promise<AedSnapshot | undefined>>();

/** Everything that the public is told about AEDs is read from this. It is made once for each revision. */
export function currentAedSnapshot(context: Context): Promise<AedSnapshot | undefined> {
  const current =
    followers.get(context) ??
    cachedByRevision(context.db, AEDS_REVISION, async () => {
      const built = await runTask(context, buildAedSnapshot, undefined);
      return built && { ...built, registry: readAedSnapshot(built.bytes) };
    });
  followers.set(context, current);
  return current();
}
