import {
  boxOf,
  METRES_PER_UNIT,
  partWay,
  rounded,
  segmentsOf,
  type Box,
  type XY,
} from '@cpr/core/streets/plane';
import Flatbush from 'flatbush';
import simplify from 'simplify-js';
import type { MapFeature } from './tiles';

/** Finds the items whose boxes meet a box. */
export function indexBy<Item>(items: Item[], pointsOf: (item: Item) => XY[]): (box: Box) => Item[] {
  if (items.length === 0) return () => [];
  const index = new Flatbush(items.length);
  for (const item of items) {
    const { minX, minY, maxX, maxY } = boxOf(pointsOf(item));
    index.add(minX, minY, maxX, maxY);
  }
  index.finish();
  return ({ minX, minY, maxX, maxY }) => index.search(minX, minY, maxX, maxY).map((at) => items[at] as Item);
}

/** Clips a segment on one axis: the fractions of `step` between which it lies within `least` and `most`. */
function sharesWithin(start: number, step: number, least: number, most: number): [number, number] {
  if (step === 0) return start >= least && start <= most ? [0, 1] : [1, 0];
  const [one, other] = [(least - start) / step, (most - start) / step];
  return [Math.min(one, other), Math.max(one, other)];
}

/** A feature's lines or outlines, cut at the edge of its own tile, where the next tile takes them up. */
export function linesOf({ parts, tile }: MapFeature): XY[][] {
  const lines: XY[][] = [];
  for (const part of parts) {
    let isUnbroken = false;
    for (const [from, to] of segmentsOf(part)) {
      const [enterX, leaveX] = sharesWithin(from.x, to.x - from.x, tile.minX, tile.maxX);
      const [enterY, leaveY] = sharesWithin(from.y, to.y - from.y, tile.minY, tile.maxY);
      const [enter, leave] = [Math.max(0, enterX, enterY), Math.min(1, leaveX, leaveY)];
      if (enter < leave) {
        if (!isUnbroken) lines.push([partWay(from, to, enter)]);
        lines.at(-1)?.push(partWay(from, to, leave));
      }
      isUnbroken = enter < leave && leave === 1;
    }
  }
  return lines;
}

/** With whole coordinates, and no more corners than it needs to stay that close to what it was. */
export function simplified(line: XY[], toleranceMetres: number): XY[] {
  return simplify(line, toleranceMetres / METRES_PER_UNIT, true)
    .map(rounded)
    .filter(({ x, y }, at, points) => x !== points[at - 1]?.x || y !== points[at - 1]?.y);
}

/** As a layer keeps them: without the closing point, and without those that have shrunk to nothing. */
export const simplifiedRings = (rings: XY[][], toleranceMetres: number) =>
  rings.map((ring) => simplified(ring, toleranceMetres).slice(0, -1)).filter((ring) => ring.length >= 3);

export function widthInMetres(points: XY[]): number {
  const { minX, minY, maxX, maxY } = boxOf(points);
  return Math.hypot(maxX - minX, maxY - minY) * METRES_PER_UNIT;
}
