import { range } from 'es-toolkit';
import { item } from './curves';
import { pathThrough } from './paths';
import { cos, sin } from './vector';

/** A place on a surface, as seen from in front of it: x to the right and y up. */
export type Spot = readonly [x: number, y: number];

const SMOOTHING_STEPS = 6;

export function smooth(spots: readonly Spot[]): Spot[] {
  const path = pathThrough(spots.map(([x, y]) => [x, y, 0]));
  return range((spots.length - 1) * SMOOTHING_STEPS + 1).map((step) => {
    const [x, y] = path(step / SMOOTHING_STEPS);
    return [x, y];
  });
}

export const oval = ([x, y]: Spot, halfWidth: number, halfHeight = halfWidth): Spot[] =>
  range(28).map((step) => [x + halfWidth * cos((step * 360) / 28), y + halfHeight * sin((step * 360) / 28)]);

export const box = ([x, y]: Spot, halfWidth: number, halfHeight: number): Spot[] => [
  [x + halfWidth, y + halfHeight],
  [x - halfWidth, y + halfHeight],
  [x - halfWidth, y - halfHeight],
  [x + halfWidth, y - halfHeight],
];

export function roundedBox([x, y]: Spot, halfWidth: number, halfHeight: number, corner: number): Spot[] {
  const corners = range(24).map((step): Spot => {
    const quarter = Math.floor(step / 6);
    const angle = quarter * 90 + (step % 6) * 18;
    return [
      x + Math.sign(cos(quarter * 90 + 45)) * (halfWidth - corner) + corner * cos(angle),
      y + Math.sign(sin(quarter * 90 + 45)) * (halfHeight - corner) + corner * sin(angle),
    ];
  });
  // The straight sides need points too, to follow a curved surface.
  return corners.flatMap((start, index) => {
    const end = item(corners, (index + 1) % corners.length);
    return index % 6 === 5 ? smooth([start, end]).slice(0, -1) : [start];
  });
}

/** The same spots on the given side: 1 as they are, -1 mirrored. */
export const sided = (side: number, spots: readonly Spot[]) => spots.map(([x, y]): Spot => [x * side, y]);

export const bothSides = (draw: (side: 1 | -1) => string) => draw(1) + draw(-1);
