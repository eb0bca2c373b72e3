import { clamp, range } from 'es-toolkit';
import type { Camera, Point } from './camera';
import { item, mix } from './curves';
import { cross, dot, length, subtract, unit, type Vec } from './vector';

/** A rounded form, as a ring of points at each place along its length. Angle 0 is its front, 90 its left. */
export type Form = (along: number) => (angle: number) => Vec;

export interface Sample extends Point {
  depth: number;
  along: number;
  angle: number;
  /** Positive where the surface faces the camera. */
  facing: number;
  light: number;
}

/** Picks out part of a surface: positive inside it, and smooth across its edge. */
export type Region = (sample: Sample) => number;

/** A form as one camera sees it: rows of samples, each running once round. */
export type Surface = Sample[][];

/** From the upper left, in the picture's axes. */
const LIGHT = unit([-0.52, -0.46, 0.72]);
const PIXELS_PER_SAMPLE = 10;

export function surface(camera: Camera, form: Form, from: number, to: number): Surface {
  const middle = form((from + to) / 2);
  const pixels = (a: Vec, b: Vec) => (length(subtract(a, b)) * camera.scaleAt(a)) / PIXELS_PER_SAMPLE;
  const rows = Math.round(clamp(1.5 * pixels(form(from)(0), form(to)(0)), 12, 56));
  const columns = 4 * Math.round(clamp(pixels(middle(90), middle(-90)), 4, 18));
  const grid = range(rows + 1).map((row) => {
    // Rows crowd towards the ends, where a form curves fastest.
    const along = mix(from, to, (1 - Math.cos((Math.PI * row) / rows)) / 2);
    const ring = form(along);
    return range(columns).map((column): Sample => {
      const angle = (360 * column) / columns - 180;
      const { x, y, depth } = camera.project(ring(angle));
      return { x, y, depth, along, angle, facing: 0, light: 0 };
    });
  });
  const step = (a: Sample, b: Sample): Vec => [b.x - a.x, b.y - a.y, b.depth - a.depth];
  grid.forEach((ring, row) => {
    const [before, after] = [item(grid, row - 1), item(grid, row + 1)];
    ring.forEach((sample, column) => {
      const around = step(item(ring, (column + columns - 1) % columns), item(ring, (column + 1) % columns));
      const normal = unit(cross(step(item(before, column), item(after, column)), around));
      sample.facing = normal[2];
      sample.light = dot(normal, LIGHT);
    });
  });
  return grid;
}

/** The inside of a hollow form, such as a hood, which shows round whatever is in it. */
export const lining = (grid: Surface): Surface =>
  grid.map((ring) => ring.map((sample) => ({ ...sample, facing: -sample.facing, light: -1 })));
