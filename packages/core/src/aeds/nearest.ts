import { EARTH_RADIUS_METRES, metresBetween, RADIANS_PER_DEGREE, type Point } from '../geo';
import { singaporeClock } from '../time';
import type { Aed } from './aed';
import { availabilityAt, type Availability } from './hours';
import type { AedRegistry } from './registry';
import { ROWS_PER_PAGE, UNITS_PER_DEGREE } from './snapshot-format';

const LIST_LENGTH = 10;
export const NEARBY_METRES = 5000;
/** Most addresses have a full list this close, and a small first search skips nearly every row unread. */
const FIRST_REACH_METRES = 800;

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

/** One pass over the pages and their rows, in a box that shrinks as nearer rows are found. */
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
  const isPageOutOfReach = (box: number) =>
    (boxes[box + 1] ?? 0) - centreLon > width ||
    centreLon - (boxes[box + 3] ?? 0) > width ||
    (boxes[box] ?? 0) - centreLat > height ||
    centreLat - (boxes[box + 2] ?? 0) > height;

  for (let row = 0; row < count; row++) {
    if (row % ROWS_PER_PAGE === 0 && isPageOutOfReach((row / ROWS_PER_PAGE) * 4)) {
      row += ROWS_PER_PAGE - 1;
      continue;
    }
    const lon = lons[row] ?? 0;
    if (lon - centreLon > width || centreLon - lon > width) continue;
    const lat = lats[row] ?? 0;
    if (lat - centreLat > height || centreLat - lat > height) continue;
    const metres = metresBetween(from, { lat: lat / UNITS_PER_DEGREE, lon: lon / UNITS_PER_DEGREE });
    if (metres >= reach || (accepts && !accepts(row))) continue;

    let place = found.length;
    while ((found[place - 1]?.metres ?? 0) > metres) place--;
    found.splice(place, 0, { row, metres });
    if (found.length > wanted) found.pop();
    if (found.length === wanted) {
      reach = found[wanted - 1]?.metres ?? reach;
      ({ height, width } = boxAround(from, reach));
    }
  }
  return found;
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
  const clock = singaporeClock(now);
  return found.map(({ row, metres }) => ({
    aed: registry.aedAt(row),
    metres,
    availability: availabilityAt(registry.accessAt(row), clock),
  }));
}

export function nearestAeds(registry: AedRegistry, from: Point, now: number): NearestAeds {
  const nearest = nearestWhere(registry, from, now, { wanted: LIST_LENGTH });
  const nearby = nearest.filter(({ metres }) => metres <= NEARBY_METRES);
  return { list: nearby.length > 0 ? nearby : nearest, far: nearby.length === 0 };
}

/** `tried` has the ids of those that someone has looked for already. */
export function nearestOpenAed(registry: AedRegistry, from: Point, now: number, tried: string[] = []) {
  const clock = singaporeClock(now);
  const triedRows = new Set(tried.map(registry.rowOf));
  const accepts = (row: number) =>
    !triedRows.has(row) && availabilityAt(registry.accessAt(row), clock) === 'open';
  return nearestWhere(registry, from, now, { wanted: 1, accepts })[0];
}
