import type { DataSourceId } from '@cpr/core/places/data-sources';
import { parseHolidays } from '../holidays/read-file';
import { unzipTiles } from '../streets/tiles';
import { parseCommunityClubs } from './community-clubs';
import { parseMrtExits } from './mrt-exits';
import { parsePlanningAreas } from './planning-areas';
import { parsePostalCodes } from './postal-codes';
import { parseRegistryAddresses } from './registry-addresses';

const parsers: Record<DataSourceId, (file: Uint8Array) => unknown[]> = {
  aeds: parseRegistryAddresses,
  'mrt-exits': parseMrtExits,
  'planning-areas': parsePlanningAreas,
  'community-clubs': parseCommunityClubs,
  'postal-codes': parsePostalCodes,
  'public-holidays': parseHolidays,
  'map-tiles': unzipTiles,
};

/** The usable rows, of which a file of another set has none. */
export function countRows(id: DataSourceId, file: Uint8Array): number {
  return parsers[id](file).length;
}
