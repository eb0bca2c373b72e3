import { writeAedSnapshot } from '@cpr/core/aeds/write-snapshot';
import type { Context } from '../../platform/context';
import { hasAeds, listAedsInService, readRegistryDates } from './queries';
import { sampleAeds } from './samples';

/** Everything that the public is told about AEDs is read from this. Without AEDs there is none. */
export async function makeAedSnapshot({ db, demo }: Context): Promise<Uint8Array | undefined> {
  const aeds = await listAedsInService(db);
  if (aeds.length > 0) return writeAedSnapshot(aeds, await readRegistryDates(db));
  return demo && !(await hasAeds(db)) ? writeAedSnapshot(sampleAeds, { sample: true }) : undefined;
}
