import { DATA_SOURCE_IDS, type DataSourceId } from '@cpr/core/places/data-sources';
import { PLACES_SNAPSHOT, type Address } from '@cpr/core/places/gazetteer';
import { writeGazetteer } from '@cpr/core/places/write-gazetteer';
import type { Context } from '../../platform/context';
import { parseCommunityClubs, type CommunityClub } from '../open-data/community-clubs';
import { unlessDamaged } from '../../platform/data-error';
import { readSet, statSet } from '../open-data/folder';
import { keptSnapshot } from '../open-data/kept-snapshots';
import { parseMrtExits } from '../open-data/mrt-exits';
import { parsePlanningAreas } from '../open-data/planning-areas';
import { parsePostalCodes } from '../open-data/postal-codes';
import { parseMapNames } from '../streets/map-names';
import { traceCoast } from './coast';
import { sitesOfMap } from './map-sites';
import { withStationNames } from './station-names';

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

/** Undefined without open data. Building is slow and takes much memory, so it is a task, and the result is kept on disk. */
export async function buildPlacesSnapshot(
  context: Context,
  purpose: Purpose = 'places',
): Promise<Uint8Array | undefined> {
  const folder = context.settings.OPEN_DATA_DIR;
  const sites = await readSites(context);
  const files = await Promise.all(DATA_SOURCE_IDS.map((id) => statSet(folder, id)));
  const sources = [folder, files.map((file) => file && [file.size, file.mtimeMs]), sites];
  const kept = keptSnapshot(context, PLACES_SNAPSHOT, sources, purpose);
  const stored = await kept.read();
  if (stored) return stored;

  const built = await buildSnapshot(context, sites, purpose);
  if (built) await kept.write(built);
  return built;
}
