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
import { parseMapNames } from '../streets/map-names';
import { traceCoast } from './coast';
import { sitesOfMap } from './map-sites';
import { withStationNames } from './station-names';

const KEPT_SUFFIX = '.snapshot';
/** Raise it when the same sources give another snapshot, so that a kept one is built again. */
const RECIPE = 2;

/** Looking up postal codes needs nothing from the street map, which takes longer to read than all else. */
type Purpose = 'places' | 'postal-codes';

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

async function readSites({ db }: Context): Promise<Address[]> {
  const aeds = await db
    .selectFrom('aeds')
    .select(['postalCode', 'road', 'block', 'building', 'lat', 'lon'])
    .orderBy('id')
    .execute();
  return aeds.map((aed) => ({
    ...aed,
    block: aed.block || undefined,
    building: aed.building || undefined,
  }));
}

/** From whichever sets are there and sound. */
async function buildSnapshot(
  { settings, log }: Context,
  aedSites: Address[],
  purpose: Purpose,
): Promise<Uint8Array | undefined> {
  const read = async <Row>(id: DataSourceId, parse: (file: Uint8Array) => Row[]) =>
    (await unlessDamaged(log, readSet(settings.OPEN_DATA_DIR, id, parse))) ?? [];
  const coast = await read('planning-areas', (file) => traceCoast(parsePlanningAreas(file)));
  const addresses = await read('postal-codes', parsePostalCodes);
  const map =
    purpose === 'postal-codes'
      ? undefined
      : await unlessDamaged(log, readSet(settings.OPEN_DATA_DIR, 'map-tiles', parseMapNames));
  const listed = withClubs(aedSites, await read('community-clubs', parseCommunityClubs));
  const sites = map ? [...listed, ...sitesOfMap(map, addresses, listed)] : listed;
  const exits = withStationNames(await read('mrt-exits', parseMrtExits), map?.places);
  const isEmpty = addresses.length + sites.length + exits.length === 0;
  return isEmpty ? undefined : writeGazetteer({ addresses, sites, exits, coast });
}

/** Changes with the format, the files and the AEDs' addresses. */
async function keptName(folder: string, sites: Address[]): Promise<string> {
  const files = await Promise.all(DATA_SOURCE_IDS.map((id) => statSet(folder, id)));
  const state = [
    PLACES_SNAPSHOT,
    RECIPE,
    folder,
    files.map((file) => file && [file.size, file.mtimeMs]),
    sites,
  ];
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
export async function buildPlacesSnapshot(
  context: Context,
  purpose: Purpose = 'places',
): Promise<Uint8Array | undefined> {
  const { settings, log } = context;
  const folder = join(settings.DATA_DIR, 'cache', purpose);
  const sites = await readSites(context);
  const name = await keptName(settings.OPEN_DATA_DIR, sites);
  const kept = await readKept(join(folder, name)).catch(() => undefined);
  if (kept) return kept;

  const snapshot = await buildSnapshot(context, sites, purpose);
  if (snapshot) {
    await keep(folder, name, snapshot).catch((err: unknown) =>
      log.warn({ err }, 'The places snapshot was not kept'),
    );
  }
  return snapshot;
}
