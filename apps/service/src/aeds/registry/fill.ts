import type { Context } from '../../platform/context';
import { bumpRevision } from '../../platform/db/revisions';
import { unlessDamaged } from '../../platform/data-error';
import { readAccessDate, readSet } from '../open-data/folder';
import { AEDS_REVISION, hasAeds, insertAeds, writeRegistryDates } from './queries';
import { parseRegistry } from './registry-file';

const FAULTS_LOGGED = 10;

/** Loads the registry from the open data folder into a database that has no AEDs. Later changes are imports. */
export async function fillEmptyDatabase({ db, settings: { OPEN_DATA_DIR }, log }: Context): Promise<void> {
  const accessedAt = await readAccessDate(OPEN_DATA_DIR, 'aeds');
  if (accessedAt === undefined || (await hasAeds(db))) return;

  const reading = readSet(OPEN_DATA_DIR, 'aeds', (file) => parseRegistry(file, accessedAt));
  const registry = await unlessDamaged(log, reading);
  if (!registry) return;
  const { aeds, datedAt, faults } = registry;
  if (faults.length > 0) {
    log.warn(
      { first: faults.slice(0, FAULTS_LOGGED) },
      `Rows left out of the AED registry: ${faults.length}`,
    );
  }
  if (aeds.length === 0) return;

  await db.transaction().execute(async (tx) => {
    // The write makes a second process wait here, and then find the table filled.
    await bumpRevision(tx, AEDS_REVISION);
    if (await hasAeds(tx)) return;
    await insertAeds(tx, aeds);
    await writeRegistryDates(tx, { datedAt, accessedAt });
  });
}
