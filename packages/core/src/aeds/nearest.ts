import { EARTH_RADIUS_METRES, metresBetween, RADIANS_PER_DEGREE, type Point } from '../geo';
import type { Aed } from './aed';
import type { Availability } from './hours';
import type { AedRegistry } from './registry';
import { ROWS_PER_PAGE, UNITS_PER_DEGREE } from './snapshot-format';

export const LIST_LENGTH = 10;
export const NEARBY_METRES = 5000;
/** Most addresses have a full list this close, and a small first search skips nearly every row unread. */
const FIRST_REACH_METRES = 600;

export interface NearbyAed {
  aed: Aed;
  metres: number;
  availability: Availability;
}

export interface NearestAeds {
  /** By distance, ties by id. */
  list: NearbyAed[];
  /** None is within `NEARBY_METRES`, so the list is of those beyond. */
  far: boolean;
}

interface Search {
  wanted: number;
  /** In metres. */
  within?: number;
  accepts?: (row: number) => boolean;
}

interface Found {
  row: number;
  metres: number;
}

/** How far north or south, and east or west, a place within that distance can lie. */
function boxAround({ lat }: Point, metres: number) {
  const angle = metres / EARTH_RADIUS_METRES;
  const sine = Math.sin(angle) / Math.cos(lat * RADIANS_PER_DEGREE);
  const units = (radians: number) => (radians / RADIANS_PER_DEGREE) * UNITS_PER_DEGREE + 1;
  // A wide circle may take in a pole or cross the date line.
  return { height: units(angle), width: angle < 0.1 && sine < 0.1 ? units(Math.asin(sine)) : Infinity };
}

/** The pages whose boxes come within that height and width of the centre, the nearest first. */
function pagesInReach(boxes: Int32Array, lat: number, lon: number, height: number, width: number) {
  const pages: { page: number; gap: number }[] = [];
  const west = lon - width;
  const east = lon + width;
  for (let box = 0, end = boxes.length; box < end; box += 4) {
    if ((boxes[box + 1] ?? 0) > east || (boxes[box + 3] ?? 0) < west) continue;
    const latGap = Math.max((boxes[box] ?? 0) - lat, lat - (boxes[box + 2] ?? 0));
    if (latGap > height) continue;
    const lonGap = Math.max((boxes[box + 1] ?? 0) - lon, lon - (boxes[box + 3] ?? 0));
    pages.push({ page: box / 4, gap: Math.max(latGap, lonGap) });
  }
  return pages.sort((a, b) => a.gap - b.gap);
}

/** Reads the nearest pages' rows, in a box that shrinks as nearer rows are found. */
function scan(
  { lats, lons, boxes, count }: AedRegistry,
  from: Point,
  wanted: number,
  reach: number,
  accepts?: (row: number) => boolean,
): Found[] {
  const found: Found[] = [];
  const centreLat = from.lat * UNITS_PER_DEGREE;
  const centreLon = from.lon * UNITS_PER_DEGREE;
  let { height, width } = boxAround(from, reach);

  for (const { page, gap } of pagesInReach(boxes, centreLat, centreLon, height, width)) {
    if (gap > height && gap > width) break;
    for (let row = page * ROWS_PER_PAGE, end = Math.min(count, row + ROWS_PER_PAGE); row < end; row++) {
      const lon = lons[row] ?? 0;
      if (lon - centreLon > width || centreLon - lon > width) continue;
      const lat = lats[row] ?? 0;
      if (lat - centreLat > height || centreLat - lat > height) continue;
      const metres = metresBetween(from, { lat: lat / UNITS_PER_DEGREE, lon: lon / UNITS_PER_DEGREE });
      if (metres > reach || (accepts && !accepts(row))) continue;
      insertInOrder(found, { row, metres });
      if (found.length > wanted) found.pop();
      reach = found[wanted - 1]?.metres ?? reach;
    }
    if (found.length === wanted) ({ height, width } = boxAround(from, reach));
  }
  return found;
}

/** By distance, and then by row, which is by id. */
function insertInOrder(found: Found[], next: Found): void {
  let place = found.length;
  for (; place > 0; place--) {
    const before = found[place - 1] ?? next;
    if ((before.metres - next.metres || before.row - next.row) < 0) break;
    found[place] = before;
  }
  found[place] = next;
}

/** The nearest that `accepts` takes, nearest first, and no more than are wanted. */
export function nearestWhere(
  registry: AedRegistry,
  from: Point,
  now: number,
  { wanted, within = Infinity, accepts }: Search,
): NearbyAed[] {
  let found: Found[] = [];
  for (const reach of [FIRST_REACH_METRES, NEARBY_METRES, Infinity]) {
    found = scan(registry, from, wanted, Math.min(reach, within), accepts);
    if (found.length === wanted || reach >= within) break;
  }
  return found.map(({ row, metres }) => ({
    aed: registry.aedAt(row),
    metres,
    availability: registry.availabilityAt(row, now),
  }));
}

export function nearestAeds(registry: AedRegistry, from: Point, now: number): NearestAeds {
  const nearest = nearestWhere(registry, from, now, { wanted: LIST_LENGTH });
  const nearby = nearest.filter(({ metres }) => metres <= NEARBY_METRES);
  return { list: nearby.length > 0 ? nearby : nearest, far: nearby.length === 0 };
}
