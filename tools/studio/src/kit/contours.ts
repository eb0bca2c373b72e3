import type { Point } from './camera';
import { item, mix } from './curves';
import type { Region, Sample, Surface } from './surface';
import { polygon } from './svg';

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

/** The loops round what the camera sees of a region. */
export const visibleLoops = (grid: Surface, region?: Region) => loopsAround(grid, seen(region));

export const regionPath = (grid: Surface, region?: Region) =>
  visibleLoops(grid, region).map(polygon).join('');
