import type { Bounds, Point } from '../geo';
import type { AedRegistry } from './registry';
import { UNITS_PER_DEGREE } from './snapshot-format';

export interface AedCluster extends Point {
  count: number;
  firstRow: number;
  /** The south-west and north-east corners of its grid cell. */
  corners: [Point, Point];
}

/**
 * Gathers the AEDs in view on a grid, which is fixed to the ground so that clusters hold still while the map pans.
 * One pass over the positions is quicker than building any index on a phone.
 */
export function clusterAeds(
  { lats, lons, count }: AedRegistry,
  bounds: Bounds,
  leastCellDegrees: number,
  isLeftOut: (row: number) => boolean = () => false,
): AedCluster[] {
  const cell = 2 ** Math.ceil(Math.log2(leastCellDegrees * UNITS_PER_DEGREE));
  const cellOf = (degrees: number) => Math.floor((degrees * UNITS_PER_DEGREE) / cell);
  const [south, west] = [cellOf(bounds.south), cellOf(bounds.west)];
  const [north, east] = [cellOf(bounds.north), cellOf(bounds.east)];

  const cells = new Map<
    number,
    { x: number; y: number; firstRow: number; size: number; lat: number; lon: number }
  >();
  for (let row = 0; row < count; row++) {
    const lat = lats[row] ?? 0;
    const lon = lons[row] ?? 0;
    const y = Math.floor(lat / cell);
    const x = Math.floor(lon / cell);
    if (y < south || y > north || x < west || x > east || isLeftOut(row)) continue;
    const key = (y - south) * (east - west + 1) + x - west;
    const sums = cells.get(key) ?? { x, y, firstRow: row, size: 0, lat: 0, lon: 0 };
    if (sums.size++ === 0) cells.set(key, sums);
    sums.lat += lat;
    sums.lon += lon;
  }

  const point = (lat: number, lon: number) => ({ lat: lat / UNITS_PER_DEGREE, lon: lon / UNITS_PER_DEGREE });
  return Array.from(cells.values(), ({ x, y, firstRow, size, lat, lon }) => ({
    ...point(lat / size, lon / size),
    count: size,
    firstRow,
    corners: [point(y * cell, x * cell), point((y + 1) * cell, (x + 1) * cell)],
  }));
}
