import { join } from 'node:path';
import type { Point } from '@cpr/core/geo';
import { boxOf, METRES_PER_UNIT, toPoint, toXY, type XY } from '@cpr/core/streets/plane';
import { range } from 'es-toolkit';
import { zipSync } from 'fflate';
import { PbfWriter } from 'pbf';
import { replaceFile } from '../../../platform/replace-file';
import { boxOfTile, tileAt, TILE_ZOOM } from '../tiles';

/** Metres east and north of `TOWN_CENTRE`. */
type Offset = [east: number, north: number];

export interface MadeUpFeature {
  layer: string;
  tags: Record<string, string | number>;
  /** One point, a line, or a ring that ends where it starts. */
  path: Offset[];
}

/** Where the made-up registry has Sample Plaza. */
const TOWN_CENTRE = { lat: 1.35, lon: 103.85 };
const EXTENT = 4096;
const COMMANDS = { moveTo: 1, lineTo: 2, closePath: 7 };

function place([east, north]: Offset): XY {
  const { x, y } = toXY(TOWN_CENTRE);
  return { x: x + east / METRES_PER_UNIT, y: y + north / METRES_PER_UNIT };
}

export const inTown = (east: number, north: number): Point => toPoint(place([east, north]));

export function line(kind: string, path: Offset[], tags: MadeUpFeature['tags'] = {}): MadeUpFeature[] {
  const { name, ...others } = tags;
  const way = { layer: 'transportation', tags: { class: kind, ...others }, path };
  return name ? [way, { layer: 'transportation_name', tags: { 'name:latin': name }, path }] : [way];
}

export function rectangle(
  layer: string,
  [west, south]: Offset,
  [east, north]: Offset,
  tags: MadeUpFeature['tags'] = {},
): MadeUpFeature {
  const path: Offset[] = [[west, north], [east, north], [east, south], [west, south], [west, north]]; // prettier-ignore
  return { layer, tags, path };
}

function writeLayer({ name, features }: { name: string; features: [MadeUpFeature, XY[]][] }, pbf: PbfWriter) {
  const tags = features.flatMap(([feature]) => Object.entries(feature.tags));
  const keys = [...new Set(tags.map(([key]) => key))];
  const values = [...new Set(tags.map(([, value]) => value))];
  pbf.writeVarintField(15, 2);
  pbf.writeStringField(1, name);
  pbf.writeVarintField(5, EXTENT);
  for (const key of keys) pbf.writeStringField(3, key);
  for (const value of values) {
    const write = () =>
      typeof value === 'string' ? pbf.writeStringField(1, value) : pbf.writeDoubleField(3, value);
    pbf.writeMessage(4, write, undefined);
  }
  for (const [feature, points] of features) {
    const isRing = points.length > 3 && String(feature.path[0]) === String(feature.path.at(-1));
    const [first = [], ...rest] = (isRing ? points.slice(0, -1) : points).map(({ x, y }, at) =>
      [x - (points[at - 1]?.x ?? 0), y - (points[at - 1]?.y ?? 0)].map((step) => (step << 1) ^ (step >> 31)),
    );
    const write = () => {
      const pairs = Object.entries(feature.tags);
      pbf.writePackedVarint(2, pairs.flatMap(([key, value]) => [keys.indexOf(key), values.indexOf(value)])); // prettier-ignore
      pbf.writeVarintField(3, isRing ? 3 : Math.min(2, points.length));
      pbf.writePackedVarint(4, [
        ...[COMMANDS.moveTo | 8, ...first],
        ...(rest.length > 0 ? [COMMANDS.lineTo | (rest.length << 3), ...rest.flat()] : []),
        ...(isRing ? [COMMANDS.closePath | 8] : []),
      ]);
    };
    pbf.writeMessage(2, write, undefined);
  }
}

/** Vector tiles by their paths, as in `14/12918/8130.pbf`. Each holds every feature whole, as a wide buffer would. */
export function encodeTiles(features: MadeUpFeature[]): Record<string, Uint8Array> {
  const { minX, minY, maxX, maxY } = boxOf(features.flatMap(({ path }) => path.map(place)));
  const [first, last] = [tileAt(toPoint({ x: minX, y: maxY })), tileAt(toPoint({ x: maxX, y: minY }))];
  const tiles: Record<string, Uint8Array> = {};
  for (const column of range(first.column, last.column + 1)) {
    for (const row of range(first.row, last.row + 1)) {
      const box = boxOfTile({ column, row });
      const inTile = ({ x, y }: XY) => ({
        x: Math.round(((x - box.minX) / (box.maxX - box.minX)) * EXTENT),
        y: Math.round(((box.maxY - y) / (box.maxY - box.minY)) * EXTENT),
      });
      const pbf = new PbfWriter();
      for (const name of new Set(features.map(({ layer }) => layer))) {
        const placed = features
          .filter(({ layer }) => layer === name)
          .map((feature): [MadeUpFeature, XY[]] => [feature, feature.path.map(place).map(inTile)]);
        pbf.writeMessage(3, writeLayer, { name, features: placed });
      }
      tiles[`${TILE_ZOOM}/${column}/${row}.pbf`] = pbf.finish();
    }
  }
  return tiles;
}

const block = (number: string, east: number, north: number): MadeUpFeature[] => [
  rectangle('building', [east - 30, north - 7], [east + 30, north + 7], { render_height: 40 }),
  { layer: 'housenumber', tags: { housenumber: number }, path: [[east, north]] },
];

/**
 * An invented town, drawn as Planetiler would: ways cross with no shared point. An expressway runs east and west 60 m
 * south of the centre, and its one footbridge is 300 m to the east.
 */
// prettier-ignore
export const MADE_UP_TOWN: MadeUpFeature[] = [
  ...line('motorway', [[-900, -60], [900, -60]], { name: 'Test Expressway' }),
  ...line('secondary', [[-900, -20], [900, -20]], { name: 'Example Avenue 3' }),
  ...line('minor', [[-900, -100], [900, -100]], { name: 'Jalan Selatan' }),
  ...line('minor', [[-900, 150], [900, 150]], { name: 'Sample Street' }),
  ...line('minor', [[-150, -20], [-150, 400]], { name: 'Sample Lane' }),
  ...line('minor', [[-100, -100], [-100, -400]], { name: 'Lorong Contoh' }),
  ...line('path', [[300, -100], [300, -20]], { brunnel: 'bridge' }),
  ...line('path', [[100, -20], [100, 300]]),
  ...block('53', 0, 0), ...block('54', 0, 80), ...block('55', 200, 60), ...block('7', 0, -130),
  rectangle('water', [150, 200], [400, 320], { class: 'lake' }),
  rectangle('landcover', [-120, 170], [80, 320], { class: 'grass' }),
  rectangle('landuse', [-400, 0], [-170, 130], { class: 'school' }),
];

export const zipOf = (features: MadeUpFeature[]) => zipSync(encodeTiles(features));

export function writeMadeUpMap(folder: string, features = MADE_UP_TOWN): Promise<void> {
  return replaceFile(join(folder, 'map-tiles.zip'), zipOf(features));
}
