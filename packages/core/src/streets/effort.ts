import { floorOf, type FloorFields } from '../aeds/floors';

/** What a trip costs. Every cost is an effort: the metres of pavement that would take as long. */

/** A brisk walk, 6 km/h. */
export const METRES_PER_MINUTE = 100;
const STAIRS_PER_FLOOR = 20;
const LIFT = { wait: 80, perFloor: 4 };
/** Someone who does get across open ground goes round a few things on the way. */
const DETOUR_OVER_OPEN_GROUND = 1.4;

/**
 * A straight line over ground where the map has no way. It may be a void deck or it may be a fence, and the longer
 * it is, the likelier that something is in the way: 40 m counts as 60, and 100 m as 250.
 */
export const effortOverOpenGround = (metres: number) => metres * (1.3 + (metres / 90) ** 2);

/** By the stairs or the lift, whichever is quicker. An AED whose floor is not known is taken to be at street level. */
export function effortOfFloors(aed: FloorFields): number {
  const floor = floorOf(aed) ?? 1;
  const floors = floor > 0 ? floor - 1 : Math.abs(floor);
  return Math.min(floors * STAIRS_PER_FLOOR, LIFT.wait + floors * LIFT.perFloor);
}

/** To the nearest minute, but never none. The risk of a fence counts in choosing a trip, and not in its time. */
export function minutesThereAndBack(
  metres: { onWays: number; overOpenGround: number },
  aed: FloorFields,
): number {
  const oneWay = metres.onWays + metres.overOpenGround * DETOUR_OVER_OPEN_GROUND + effortOfFloors(aed);
  return Math.max(1, Math.round((2 * oneWay) / METRES_PER_MINUTE));
}
