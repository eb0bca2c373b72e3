import { bearingBetween } from '../bearing';
import { RADIANS_PER_DEGREE } from '../geo';
import { METRES_PER_UNIT, metresApart, partWay, segmentsOf, toPoint, type XY } from './plane';

/**
 * A helper's link says where the route crosses a ring around the AED, as "metres-degrees". That is enough to draw the
 * last stretch without sending coordinates. The ring is the largest that the route starts outside of, so a smaller
 * ring does reveal roughly where the route starts: 40 means 40 to 80 m from the AED.
 */
const RINGS_METRES = [150, 80, 40];
const STEPS_PER_SEGMENT = 64;

/** There is none for a route that stays within the smallest ring. */
export function approachOf(route: XY[]): string | undefined {
  const [start] = route;
  const end = route.at(-1);
  const ring = start && end && RINGS_METRES.find((metres) => metresApart(start, end) > metres);
  if (!ring) return undefined;
  const [inside = end, outside = start] =
    segmentsOf([...route].reverse()).find(([, farther]) => metresApart(farther, end) > ring) ?? [];
  const crossing = Array.from({ length: STEPS_PER_SEGMENT }, (_, step) =>
    partWay(inside, outside, step / STEPS_PER_SEGMENT),
  ).find((point) => metresApart(point, end) >= ring);
  return `${ring}-${Math.round(bearingBetween(toPoint(end), toPoint(crossing ?? outside))) % 360}`;
}

/** Undefined for anything that `approachOf` could not have written. */
export function startOfApproach(end: XY, approach: string): XY | undefined {
  const [, ring = NaN, degrees = NaN] = /^(\d+)-(\d{1,3})$/.exec(approach)?.map(Number) ?? [];
  if (!RINGS_METRES.includes(ring) || degrees >= 360) return undefined;
  const [units, radians] = [ring / METRES_PER_UNIT, degrees * RADIANS_PER_DEGREE];
  return { x: end.x + units * Math.sin(radians), y: end.y + units * Math.cos(radians) };
}
