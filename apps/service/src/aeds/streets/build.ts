import { toXY } from '@cpr/core/streets/plane';
import type { Context } from '../../platform/context';
import { unlessDamaged } from '../../platform/data-error';
import { readSet } from '../open-data/folder';
import { parsePlanningAreas } from '../open-data/planning-areas';
import { traceCoast } from '../places/coast';
import { buildDrawing } from './build-drawing';
import { buildNetwork } from './build-network';
import { unzipTiles } from './tiles';

/** The two snapshots. */
export type StreetMap = Record<'streets' | 'drawing', Uint8Array>;

export function streetMapOf(zip: Uint8Array, coast: ReturnType<typeof traceCoast> = []): StreetMap {
  const tiles = unzipTiles(zip);
  const shores = coast.map((ring) => ring.map(toXY));
  const { snapshot, minorWays } = buildNetwork(tiles, shores);
  return { streets: snapshot, drawing: buildDrawing(tiles, shores, minorWays) };
}

/** Undefined where the tiles are missing or damaged. */
export async function buildStreetMap({ settings, log }: Context): Promise<StreetMap | undefined> {
  const folder = settings.OPEN_DATA_DIR;
  const coast = await unlessDamaged(
    log,
    readSet(folder, 'planning-areas', (file) => traceCoast(parsePlanningAreas(file))),
  );
  return unlessDamaged(
    log,
    readSet(folder, 'map-tiles', (zip) => streetMapOf(zip, coast)),
  );
}
