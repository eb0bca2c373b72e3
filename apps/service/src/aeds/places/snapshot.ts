import { hash } from 'node:crypto';
import { readdir, readFile, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { DATA_SOURCE_IDS, type DataSourceId } from '@cpr/core/places/data-sources';
import { PLACES_SNAPSHOT, type Address } from '@cpr/core/places/gazetteer';
import { writeGazetteer } from '@cpr/core/places/write-gazetteer';
import { openSnapshot } from '@cpr/core/snapshot';
import type { Context } from '../../platform/context';
import { parseCommunityClubs, type CommunityClub } from '../open-data/community-clubs';
import { unlessDamaged } from '../../platform/data-error';
import { readSet, statSet } from '../open-data/folder';
import { parseMrtExits } from '../open-data/mrt-exits';
import { parsePlanningAreas } from '../open-data/planning-areas';
import { parsePostalCodes } from '../open-data/postal-codes';
import { replaceFile } from '../../platform/replace-file';
import { traceCoast } from './coast';

const KEPT_SUFFIX = '.snapshot';

/** Adds the clubs that the registry does not name. One with works under way may have moved, so it is left out. */
function withClubs(sites: Address[], clubs: CommunityClub[]): Address[] {
  const named = new Set(
    sites.filter(({ building }) => building?.includes('Community')).map(({ postalCode }) => postalCode),
  );
  const others = clubs.filter(({ notice, postalCode }) => !notice && !named.has(postalCode));
  return [
    ...sites,
    ...others.map((club) => ({ ...club, building: club.name.replace(/\bCC\b/, 'Community Club') })),
  ];
}

/** The AEDs are the only open source of blocks and buildings. */
async function readSites({ db }: Context): Promise<Address[]> {
  const aeds = await db
    .selectFrom('aeds')
    .select(['postalCode', 'road', 'block', 'building', 'lat', 'lon'])
    .orderBy('id')
    .execute();
  return aeds.map((aed, at) => ({
    ...aed,
    // A code beyond the real ones gives a site that has none an address of its own.
    postalCode: aed.postalCode || String(1_000_000 + at),
    block: aed.block || undefined,
    building: aed.building || undefined,
  }));
}

/** From whichever sets are there and sound. */
async function buildSnapshot(
  { settings, log }: Context,
  aedSites: Address[],
): Promise<Uint8Array | undefined> {
  const read = async <Row>(id: DataSourceId, parse: (file: Uint8Array) => Row[]) =>
    (await unlessDamaged(log, readSet(settings.OPEN_DATA_DIR, id, parse))) ?? [];
  const coast = await read('planning-areas', (file) => traceCoast(parsePlanningAreas(file)));
  const addresses = await read('postal-codes', parsePostalCodes);
  const sites = withClubs(aedSites, await read('community-clubs', parseCommunityClubs));
  const exits = await read('mrt-exits', parseMrtExits);
  const isEmpty = addresses.length + sites.length + exits.length === 0;
  return isEmpty ? undefined : writeGazetteer({ addresses, sites, exits, coast });
}

/** Changes with the format, the files and the AEDs' addresses. */
async function keptName(folder: string, sites: Address[]): Promise<string> {
  const files = await Promise.all(DATA_SOURCE_IDS.map((id) => statSet(folder, id)));
  const state = [PLACES_SNAPSHOT, folder, files.map((file) => file && [file.size, file.mtimeMs]), sites];
  return hash('sha256', JSON.stringify(state), 'hex').slice(0, 16) + KEPT_SUFFIX;
}

async function readKept(path: string): Promise<Uint8Array> {
  const snapshot = await readFile(path);
  openSnapshot(PLACES_SNAPSHOT, snapshot);
  return snapshot;
}

async function keep(folder: string, name: string, snapshot: Uint8Array): Promise<void> {
  await replaceFile(join(folder, name), snapshot);
  const stale = (await readdir(folder)).filter((other) => other !== name && other.endsWith(KEPT_SUFFIX));
  await Promise.all(stale.map((other) => rm(join(folder, other), { force: true })));
}

/** Undefined without open data. Building is slow and takes much memory, so it is a task, and the result is kept on disk. */
export async function buildPlacesSnapshot(context: Context): Promise<Uint8Array | undefined> {
  const { settings, log } = context;
  const folder = join(settings.DATA_DIR, 'cache', 'places');
  const sites = await readSites(context);
  const name = await keptName(settings.OPEN_DATA_DIR, sites);
  const kept = await readKept(join(folder, name)).catch(() => undefined);
  if (kept) return kept;

  const snapshot = await buildSnapshot(context, sites);
  if (snapshot) {
    await keep(folder, name, snapshot).catch((err: unknown) =>
      log.warn({ err }, 'The places snapshot was not kept'),
    );
  }
  return snapshot;
}
