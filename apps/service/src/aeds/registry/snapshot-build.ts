import { bucketOf, digestsOf } from '@cpr/core/aeds/snapshot-changes';
import { inOrderOfId, writeAedSnapshot } from '@cpr/core/aeds/write-snapshot';
import type { Context } from '../../platform/context';
import { listHolidays } from '../holidays/queries';
import { hasAeds, listAedsInService, readRegistryDates } from './queries';
import { sampleAeds } from './samples';

export interface BuiltSnapshot {
  bytes: Uint8Array;
  /** The bucket of each row, so that a request for some buckets reads only their rows. */
  buckets: Uint16Array;
}

/** Undefined if no AED is in service, except that a demo with an empty database gets made-up ones. */
export async function makeAedSnapshot(context: Context): Promise<BuiltSnapshot | undefined> {
  const { db, demo } = context;
  const aeds = await listAedsInService(db);
  if (aeds.length === 0) {
    if (!demo || (await hasAeds(db))) return undefined;
    return { bytes: writeAedSnapshot(sampleAeds, { sample: true }), buckets: new Uint16Array() };
  }
  const bytes = writeAedSnapshot(aeds, {
    ...(await readRegistryDates(db)),
    addedHolidays: (await listHolidays(context)).map(({ date }) => date),
    digests: digestsOf(aeds),
  });
  return { bytes, buckets: Uint16Array.from(inOrderOfId(aeds), bucketOf) };
}
