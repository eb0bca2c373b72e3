import { readAedSnapshot, type AedRegistry } from '@cpr/core/aeds/registry';
import { digestsOf } from '@cpr/core/aeds/snapshot-changes';
import { writeAedSnapshot } from '@cpr/core/aeds/write-snapshot';
import type { Context } from '../../platform/context';
import { cachedByRevision } from '../../platform/db/revisions';
import { AEDS_REVISION, hasAeds, listAedsInService, readRegistryDates } from './queries';
import { sampleAeds } from './samples';

/** Everything that the public is told about AEDs is read from this. Without AEDs there is none. */
export async function makeAedSnapshot(context: Context): Promise<Uint8Array | undefined> {
  const { db, demo } = context;
  const aeds = await listAedsInService(db);
  if (aeds.length === 0) {
    return demo && !(await hasAeds(db)) ? writeAedSnapshot(sampleAeds, { sample: true }) : undefined;
  }
  return writeAedSnapshot(aeds, {
    ...(await readRegistryDates(db)),
    digests: digestsOf(aeds),
  });
}

export interface AedSnapshot {
  bytes: Uint8Array;
  registry: AedRegistry;
}

const followers = new WeakMap<Context, () => Promise<AedSnapshot | undefined>>();

/** It is made once for each revision, however many routes read it. */
export function currentAedSnapshot(context: Context): Promise<AedSnapshot | undefined> {
  const current =
    followers.get(context) ??
    cachedByRevision(context.db, AEDS_REVISION, async () => {
      const bytes = await makeAedSnapshot(context);
      return bytes && { bytes, registry: readAedSnapshot(bytes) };
    });
  followers.set(context, current);
  return current();
}
