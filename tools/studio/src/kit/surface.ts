import { clamp, range } from 'es-toolkit';
import type { Camera, Point } from './camera';
import { item, mix } from './curves';
import type { Tone } from './palette';
import { fill, polygon, polyline, stroke } from './svg';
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

type EdgePoint = Point & { along: number };

/** The closed loops round a region, by marching squares on a grid that wraps round the form. */
function loopsAround(grid: Surface, region: Region): EdgePoint[][] {
  const columns = item(grid, 0).length;
  const samples = ([] as Sample[]).concat(...grid);
  const values = samples.map(region);
  // Corners are numbered from an imaginary row before the first; it and one after the last lie outside.
  const corners = samples.length + 2 * columns;
  const inside = new Uint8Array(corners);
  values.forEach((value, index) => (inside[index + columns] = value > 0 ? 1 : 0));
  const next = new Map<number, number>();
  for (let corner = 0; corner < corners - columns; corner++) {
    const beside = corner % columns === columns - 1 ? corner + 1 - columns : corner + 1;
    const state = inside[corner];
    if (state === inside[beside] && state === inside[beside + columns] && state === inside[corner + columns])
      continue;
    const cell = [corner, beside, beside + columns, corner + columns];
    const sides = cell.map((start, index) => [start, item(cell, (index + 1) % 4)] as const);
    sides.forEach(([start, end], index) => {
      if (!inside[start] || inside[end]) return;
      const entry = [...sides.slice(index), ...sides].find(([a, b]) => !inside[a] && inside[b]);
      if (entry) next.set(start * corners + end, entry[1] * corners + entry[0]);
    });
  }
  const crossing = (edge: number): EdgePoint => {
    const [inner, outer] = [Math.floor(edge / corners) - columns, (edge % corners) - columns];
    const [a, b] = [item(samples, inner), samples[outer]];
    if (!b) return a;
    const share = item(values, inner) / (item(values, inner) - item(values, outer));
    return { x: mix(a.x, b.x, share), y: mix(a.y, b.y, share), along: mix(a.along, b.along, share) };
  };
  const loops: EdgePoint[][] = [];
  for (const start of next.keys()) {
    const loop = [];
    for (let edge = start, following; (following = next.get(edge)) !== undefined; edge = following) {
      loop.push(crossing(edge));
      next.delete(edge);
    }
    loops.push(loop);
  }
  return loops;
}

/** The unbroken stretches of a list whose items pass a test. */
export function stretches<T>(list: readonly T[], keep: (item: T, index: number) => boolean): T[][] {
  const found: T[][] = [[]];
  list.forEach((each, index) => (keep(each, index) ? found.at(-1)?.push(each) : found.push([])));
  return found;
}

// Facing is weighted so that it decides a contour only at the very horizon.
const seen = (region?: Region): Region =>
  region ? (sample) => Math.min(sample.facing * 8, region(sample)) : (sample) => sample.facing;

/** The path round what the camera sees of a region. */
export const regionPath = (grid: Surface, region?: Region) =>
  loopsAround(grid, seen(region)).map(polygon).join('');

/** The inside of a hollow form, such as a hood, which shows round whatever is in it. */
export const lining = (grid: Surface): Surface =>
  grid.map((ring) => ring.map((sample) => ({ ...sample, facing: -sample.facing, light: -1 })));

export interface Finish {
  region?: Region;
  /** Where along the form its own outline is drawn. Left off at a joint, it flows into its neighbour. */
  outline?: (along: number) => boolean;
  /** How far the shade reaches: 0 is half of the form, and less is less. */
  shade?: (along: number) => number;
}

export interface Painted {
  /** The whole outline, to lie beneath a group of forms that share one silhouette. */
  silhouette: string;
  svg: string;
}

export function paint(camera: Camera, grid: Surface, tone: Tone, finish: Finish = {}): Painted {
  const { region, outline = () => true, shade = () => 0.3 } = finish;
  const loops = loopsAround(grid, seen(region));
  const path = loops.map(polygon).join('');
  const own = loops
    .flatMap((loop) => stretches([...loop, item(loop, 0)], (point) => outline(point.along)))
    .map(polyline)
    .join('');
  const shaded = regionPath(grid, (sample) =>
    Math.min((shade(sample.along) - sample.light) * 8, region?.(sample) ?? Infinity),
  );
  // The fill covers the outline's inner half, and with it any contour that the form itself hides.
  const width = camera.lineWidth * 2;
  return {
    silhouette: stroke(path, tone.line, width),
    svg:
      stroke(own, tone.line, width, 'stroke-linecap="butt"') +
      fill(path, tone.fill) +
      fill(shaded, tone.shade),
  };
}
