import { EARTH_RADIUS_METRES, RADIANS_PER_DEGREE, type Point } from '../geo';

/**
 * The street map's flat coordinates: `x` east and `y` north of a corner south-west of Singapore, in units of about
 * 1.6 m. So near the equator, one scale serves both axes.
 */
export interface XY {
  x: number;
  y: number;
}

export interface Box {
  minX: number;
  minY: number;
  maxX: number;
  maxY: number;
}

const CORNER = { lat: 1.12, lon: 103.55 };
export const UNITS_PER_DEGREE = 70_000;
export const METRES_PER_UNIT = (EARTH_RADIUS_METRES * RADIANS_PER_DEGREE) / UNITS_PER_DEGREE;

export const toXY = ({ lat, lon }: Point): XY => ({
  x: (lon - CORNER.lon) * UNITS_PER_DEGREE,
  y: (lat - CORNER.lat) * UNITS_PER_DEGREE,
});

export const toPoint = ({ x, y }: XY): Point => ({
  lat: CORNER.lat + y / UNITS_PER_DEGREE,
  lon: CORNER.lon + x / UNITS_PER_DEGREE,
});

/** One number for a pair of whole coordinates, to key a map by. */
export const keyOf = (x: number, y: number) => x * 65_536 + y;

/** The key of the grid square, of that side in units, that holds the point. */
export const squareOf = ({ x, y }: XY, side: number) => keyOf(Math.floor(x / side), Math.floor(y / side));

export function metresApart(a: XY, b: XY): number {
  const east = b.x - a.x;
  const north = b.y - a.y;
  return Math.sqrt(east * east + north * north) * METRES_PER_UNIT;
}

export const partWay = (a: XY, b: XY, share: number): XY => ({
  x: a.x + (b.x - a.x) * share,
  y: a.y + (b.y - a.y) * share,
});

export function boxOf(points: XY[], marginMetres = 0): Box {
  const margin = marginMetres / METRES_PER_UNIT;
  const box = { minX: Infinity, minY: Infinity, maxX: -Infinity, maxY: -Infinity };
  for (const { x, y } of points) {
    if (x - margin < box.minX) box.minX = x - margin;
    if (y - margin < box.minY) box.minY = y - margin;
    if (x + margin > box.maxX) box.maxX = x + margin;
    if (y + margin > box.maxY) box.maxY = y + margin;
  }
  return box;
}

/** A plain loop, since on Hermes the calls of `filter` cost more than the test. */
export function addThoseIn<Item extends Box>(box: Box, items: Item[], found: Item[]): void {
  const { minX, minY, maxX, maxY } = box;
  for (let at = 0, item = items[0]; item; item = items[++at]) {
    if (item.minY <= maxY && item.maxY >= minY && item.minX <= maxX && item.maxX >= minX) found.push(item);
  }
}

export const boxesMeet = (a: Box, b: Box) =>
  a.minX <= b.maxX && b.minX <= a.maxX && a.minY <= b.maxY && b.minY <= a.maxY;

/** How far from `a` to `b`, as a share of the way, the segment comes nearest to a point. */
export function nearestShare(a: XY, b: XY, point: XY): number {
  const east = b.x - a.x;
  const north = b.y - a.y;
  const share = ((point.x - a.x) * east + (point.y - a.y) * north) / (east * east + north * north);
  return share > 1 ? 1 : share > 0 ? share : 0;
}

export const metresFromSegment = (point: XY, a: XY, b: XY) =>
  metresApart(point, partWay(a, b, nearestShare(a, b, point)));

/** How far from `a` to `b`, as a share of the way, the segment meets the one from `c` to `d`, if it does. */
export function crossingShare(a: XY, b: XY, c: XY, d: XY): number | undefined {
  const turn = (b.x - a.x) * (d.y - c.y) - (b.y - a.y) * (d.x - c.x);
  const share = ((c.x - a.x) * (d.y - c.y) - (c.y - a.y) * (d.x - c.x)) / turn;
  if (!(share >= 0 && share <= 1)) return undefined;
  const otherShare = ((c.x - a.x) * (b.y - a.y) - (c.y - a.y) * (b.x - a.x)) / turn;
  return otherShare >= 0 && otherShare <= 1 ? share : undefined;
}

/** Each point of a line with the next. */
export const segmentsOf = <Item>(line: Item[]) =>
  line.slice(1).map((to, at): [Item, Item] => [line[at] ?? to, to]);

export const lengthOf = (line: XY[]) => segmentsOf(line).reduce((sum, [a, b]) => sum + metresApart(a, b), 0);

export const rounded = ({ x, y }: XY): XY => ({ x: Math.round(x), y: Math.round(y) });

export const cornerOf = ({ x, y }: XY): [number, number] => [x, y];
