import { RADIANS_PER_DEGREE, type Point } from '@cpr/core/geo';
import { isWithinBorder } from '@cpr/core/streets/border';
import { boxOf, toPoint, toXY, type Box, type XY } from '@cpr/core/streets/plane';
import { VectorTile } from '@mapbox/vector-tile';
import { uniqBy } from 'es-toolkit';
import { unzipSync } from 'fflate';
import { PbfReader } from 'pbf';
import { DataError } from '../../platform/data-error';

/** The closest zoom of the OpenMapTiles schema, and the only one that has every path. */
export const TILE_ZOOM = 14;
const TILES_ACROSS = 2 ** TILE_ZOOM;
/** Some Windows tools write a zip's paths with backslashes. */
const TILE_PATH = new RegExp(String.raw`(?:^|[/\\])${TILE_ZOOM}[/\\](\d+)[/\\](\d+)\.(?:pbf|mvt)$`, 'i');
/** Singapore's tiles come to 22 MB. */
const LARGEST_TILES_BYTES = 500_000_000;
const GEOMETRIES = [undefined, 'point', 'line', 'area'] as const;

export interface Tile {
  column: number;
  row: number;
  bytes: Uint8Array;
}

export interface MapFeature {
  geometry: 'point' | 'line' | 'area';
  tags: Partial<Record<string, string | number | boolean>>;
  /** Its lines, its rings (each ends where it starts) or its points. They may run a little past the tile. */
  parts: XY[][];
  tile: Box;
}

type TagTest = (tags: MapFeature['tags']) => boolean;

export function tileAt({ lat, lon }: Point) {
  return {
    column: Math.floor(((lon + 180) / 360) * TILES_ACROSS),
    row: Math.floor(((1 - Math.asinh(Math.tan(lat * RADIANS_PER_DEGREE)) / Math.PI) / 2) * TILES_ACROSS),
  };
}

function northWestOf(column: number, row: number): XY {
  const lat = Math.atan(Math.sinh(Math.PI * (1 - (2 * row) / TILES_ACROSS))) / RADIANS_PER_DEGREE;
  return toXY({ lat, lon: (column / TILES_ACROSS) * 360 - 180 });
}

export const boxOfTile = ({ column, row }: Omit<Tile, 'bytes'>) =>
  boxOf([northWestOf(column, row), northWestOf(column + 1, row + 1)]);

/** Reads a zip of `14/x/y.pbf`. The order is fixed, so that the same tiles always give the same snapshots. */
export function unzipTiles(zip: Uint8Array): Tile[] {
  let files: Record<string, Uint8Array>;
  let bytes = 0;
  try {
    files = unzipSync(zip, {
      filter: ({ name, originalSize }) =>
        TILE_PATH.test(name) && (bytes += originalSize) <= LARGEST_TILES_BYTES,
    });
  } catch {
    throw new DataError('The file is not a zip, or is cut short.');
  }
  if (bytes > LARGEST_TILES_BYTES) throw new DataError('The tiles come to more than 500 MB.');
  const tiles = Object.entries(files).map(([name, bytes]) => {
    const [, column, row] = TILE_PATH.exec(name) ?? [];
    return { column: Number(column), row: Number(row), bytes };
  });
  if (tiles.length === 0) throw new DataError(`The zip holds no tiles named ${TILE_ZOOM}/x/y.pbf.`);
  if (uniqBy(tiles, ({ column, row }) => `${column}/${row}`).length < tiles.length)
    throw new DataError('The zip holds some tiles twice. Keep one folder of them.');
  return tiles.sort((a, b) => a.column - b.column || a.row - b.row);
}

const isInsideBorder = (place: XY) => isWithinBorder(toPoint(place));

function featuresOfTile(source: Tile, layerName: string, isWanted: TagTest): MapFeature[] {
  const layer = new VectorTile(new PbfReader(source.bytes)).layers[layerName];
  if (!layer) return [];
  const tile = boxOfTile(source);
  const { minX, minY, maxX, maxY } = tile;
  const place = ({ x, y }: XY) => ({
    x: minX + (x / layer.extent) * (maxX - minX),
    y: maxY - (y / layer.extent) * (maxY - minY),
  });
  const isInland = [minX, maxX].every((x) => [minY, maxY].every((y) => isInsideBorder({ x, y })));

  const features: MapFeature[] = [];
  for (let at = 0; at < layer.length; at++) {
    const feature = layer.feature(at);
    const geometry = GEOMETRIES[feature.type];
    if (!geometry || !isWanted(feature.properties)) continue;
    const parts = feature
      .loadGeometry()
      .map((part) => part.map(place))
      .filter((part) => isInland || part.some(isInsideBorder));
    if (parts.length > 0) features.push({ geometry, tags: feature.properties, parts, tile });
  }
  return features;
}

/** A layer's features, a tile at a time, without the parts that lie wholly in Johor. */
export function* featuresOf(
  tiles: Tile[],
  layerName: string,
  isWanted: TagTest = () => true,
): Generator<MapFeature> {
  for (const tile of tiles) {
    try {
      yield* featuresOfTile(tile, layerName, isWanted);
    } catch {
      throw new DataError(`Tile ${TILE_ZOOM}/${tile.column}/${tile.row} is not an uncompressed vector tile.`);
    }
  }
}

/** Tiles overlap, so whatever is near an edge is in two of them. It belongs to the one that it is inside. */
export const isInTile = ({ x, y }: XY, { minX, minY, maxX, maxY }: Box) =>
  x >= minX && x < maxX && y >= minY && y < maxY;

export const textOf = (tag: MapFeature['tags'][string]) =>
  String(tag ?? '')
    .replace(/\s+/g, ' ')
    .trim();

export const nameOf = ({ tags }: Pick<MapFeature, 'tags'>) => textOf(tags['name:latin'] ?? tags.name);
