import { curve, domed } from './curves';
import type { Path } from './paths';
import type { Form } from './surface';
import { add, cos, cross, sin, squareTo, subtract, times, unit, type Frame, type Vec } from './vector';

/** A cross-section: where it lies, its half-width, and how far forward its front and back are. */
export type Section = readonly [along: number, halfWidth: number, front: number, back: number];

/** A form through cross-sections, in its own space with y along it. Squareness 2 makes them ellipses. */
export function loft(sections: readonly Section[], startDome: number, endDome: number, squareness = 2): Form {
  const places = sections.map((section) => section[0]);
  const column = (index: 1 | 2 | 3) =>
    curve(
      places,
      sections.map((section) => section[index]),
    );
  const [halfWidth, front, back] = [column(1), column(2), column(3)];
  const [from, to] = [Math.min(...places), Math.max(...places)];
  return (along) => {
    const closing = domed(along, from, to, startDome, endDome);
    const wide = halfWidth(along) * closing;
    const deep = ((front(along) - back(along)) / 2) * closing;
    const centre = (front(along) + back(along)) / 2;
    return (angle) => {
      const [x, z] = [sin(angle), cos(angle)];
      const radius = (Math.abs(x) ** squareness + Math.abs(z) ** squareness) ** (-1 / squareness);
      return [x * radius * wide, along, centre + z * radius * deep];
    };
  };
}

export const placed =
  (where: Frame, form: Form): Form =>
  (along) => {
    const ring = form(along);
    return (angle) => where.point(ring(angle));
  };

/** An egg-shaped form from -1 to 1, in its own space. */
export const blob =
  (centre: Vec, [wide, tall, deep]: Vec): Form =>
  (along) => {
    const closing = domed(along, -1, 1, 1);
    return (angle) => add(centre, [wide * closing * sin(angle), tall * along, deep * closing * cos(angle)]);
  };

/** A round form along a path that bends about `hinge`. */
export const tube =
  (path: Path, hinge: Vec, radius: (along: number) => number): Form =>
  (along) => {
    const centre = path(along);
    const tangent = unit(subtract(path(along + 0.01), path(along - 0.01)));
    const side = squareTo(hinge, tangent);
    const front = cross(side, tangent);
    const size = radius(along);
    return (angle) => add(centre, times(side, size * sin(angle)), times(front, size * cos(angle)));
  };
