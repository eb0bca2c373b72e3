import { EARTH_RADIUS_METRES, metresBetween, RADIANS_PER_DEGREE, type Point } from '../geo';
import type { Aed } from './aed';
import type { Availability } from './hours';
import type { AedRegistry } from './registry';
import { PAGES_PER_GROUP, ROWS_PER_PAGE, UNITS_PER_DEGREE } from './snapshot-format';

export const LIST_LENGTH = 10;
export const NEARBY_METRES = 5000;
/** With so many AEDs, most addresses have a full list this close. A small first search skips nearly every row unread. */
const FIRST_REACH = { metres: 600, aeds: 10_000 };
const UNITS_PER_METRE = UNITS_PER_DEGREE / RADIANS_PER_DEGREE / EARTH_RADIUS_METRES;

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

/** A row, a page or a group of pages, and how far away it is. */
interface Found {
  index: number;
  distance: number;
}

/** The place searched from, in units. Differences of longitude are multiplied by `squeeze`. */
interface FlatCentre extends Point {
  squeeze: number;
}

/** A flat map needs no trigonometry. This one overstates no distance within the reach, so it can rule rows out. */
function flatCentre({ lat, lon }: Point, reach: number): FlatCentre {
  const farthestLatitude = Math.abs(lat) * RADIANS_PER_DEGREE + reach / EARTH_RADIUS_METRES;
  const squeeze = Math.cos(Math.min(farthestLatitude, Math.PI / 2));
  return { lat: lat * UNITS_PER_DEGREE, lon: lon * UNITS_PER_DEGREE, squeeze };
}

/** By distance, and then by index, which for rows is by id. */
function insertInOrder(found: Found[], next: Found): void {
  let place = found.length;
  for (; place > 0; place--) {
    const before = found[place - 1] ?? next;
    if ((before.distance - next.distance || before.index - next.index) < 0) break;
    found[place] = before;
  }
  found[place] = next;
}

/** Of `count` boxes from the `first`, those that come within so many units of the centre, the nearest first. */
function boxesNear(
  { lat, lon, squeeze }: FlatCentre,
  units: number,
  boxes: Int32Array,
  first = 0,
  count = Infinity,
) {
  const near: Found[] = [];
  const west = lon - units / squeeze;
  const east = lon + units / squeeze;
  for (let box = first * 4, end = Math.min(boxes.length, box + count * 4); box < end; box += 4) {
    if ((boxes[box + 1] ?? 0) > east || (boxes[box + 3] ?? 0) < west) continue;
    const latGap = Math.max((boxes[box] ?? 0) - lat, lat - (boxes[box + 2] ?? 0));
    if (latGap > units) continue;
    const lonGap = Math.max((boxes[box + 1] ?? 0) - lon, lon - (boxes[box + 3] ?? 0));
    insertInOrder(near, { index: box / 4, distance: Math.max(latGap, lonGap * squeeze) });
  }
  return near;
}

/** Reads the nearest pages of the nearest groups, within a reach that shrinks as nearer rows are found. */
function scan(
  { lats, lons, boxes, groupBoxes, count, pointAt }: AedRegistry,
  from: Point,
  wanted: number,
  reach: number,
  accepts?: (row: number) => boolean,
): Found[] {
  const found: Found[] = [];
  const centre = flatCentre(from, reach);
  const { lat, lon, squeeze } = centre;
  // The extra unit allows for rounding.
  let units = reach * UNITS_PER_METRE + 1;

  for (const group of boxesNear(centre, units, groupBoxes)) {
    if (group.distance > units) break;
    for (const page of boxesNear(centre, units, boxes, group.index * PAGES_PER_GROUP, PAGES_PER_GROUP)) {
      if (page.distance > units) break;
      for (
        let row = page.index * ROWS_PER_PAGE, end = Math.min(count, row + ROWS_PER_PAGE);
        row < end;
        row++
      ) {
        const north = (lats[row] ?? 0) - lat;
        const east = ((lons[row] ?? 0) - lon) * squeeze;
        if (north * north + east * east > units * units) continue;
        const distance = metresBetween(from, pointAt(row));
        if (distance > reach || (accepts && !accepts(row))) continue;
        insertInOrder(found, { index: row, distance });
        if (found.length > wanted) found.pop();
        reach = found[wanted - 1]?.distance ?? reach;
        units = reach * UNITS_PER_METRE + 1;
      }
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
  const firstReach = FIRST_REACH.metres * Math.sqrt(FIRST_REACH.aeds / registry.count);
  for (const reach of [firstReach, NEARBY_METRES, Infinity]) {
    found = scan(registry, from, wanted, Math.min(reach, within), accepts);
    if (found.length === wanted || reach >= within) break;
  }
  return found.map(({ index: row, distance }) => ({
    aed: registry.aedAt(row),
    metres: distance,
    availability: registry.availabilityAt(row, now),
  }));
}

export function nearestAeds(registry: AedRegistry, from: Point, now: number): NearestAeds {
  const nearest = nearestWhere(registry, from, now, { wanted: LIST_LENGTH });
  const nearby = nearest.filter(({ metres }) => metres <= NEARBY_METRES);
  return { list: nearby.length > 0 ? nearby : nearest, far: nearby.length === 0 };
}
