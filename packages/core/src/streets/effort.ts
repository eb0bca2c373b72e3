import type { AedFields } from '../aeds/aed';
import { floorOf } from '../aeds/floors';

/** What a trip costs. Every cost is an effort: the metres of pavement that would take as long. */

/** A brisk walk, 6 km/h. */
export const METRES_PER_MINUTE = 100;

/** There and back, to the nearest minute but never none. */
export const minutesThereAndBack = (effort: number) =>
  Math.max(1, Math.round((2 * effort) / METRES_PER_MINUTE));

/**
 * A straight line over ground where the map has no way. It may be a void deck or it may be a fence, and the longer
 * it is, the likelier that something is in the way: 40 m counts as 65, and 150 m as 375.
 */
export const effortOverOpenGround = (metres: number) => metres * (1.3 + metres / 125);

const STAIRS_PER_FLOOR = 20;
const LIFT = { wait: 80, perFloor: 4 };

/** How many floors up or down from the street. */
export function floorsFromStreet(aed: Pick<AedFields, 'floor' | 'placement'>): number {
  const floor = floorOf(aed) ?? 1;
  return floor < 0 ? -floor : Math.max(0, floor - 1);
}

/** By the stairs or the lift, whichever is quicker. */
export function effortOfFloors(aed: Pick<AedFields, 'floor' | 'placement'>): number {
  const floors = floorsFromStreet(aed);
  return Math.min(floors * STAIRS_PER_FLOOR, LIFT.wait + floors * LIFT.perFloor);
}
