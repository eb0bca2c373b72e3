import { range } from 'es-toolkit';
import type { Camera } from './camera';
import { curve } from './curves';
import { polyline } from './svg';
import { between, type Vec } from './vector';

export type Path = (along: number) => Vec;

/** A smooth path through points: 0 is the first, 1 the second, and so on. */
export function pathThrough(points: readonly Vec[]): Path {
  const axis = (index: 0 | 1 | 2) =>
    curve(
      range(points.length),
      points.map((point) => point[index]),
    );
  const [x, y, z] = [axis(0), axis(1), axis(2)];
  return (along) => [x(along), y(along), z(along)];
}

/** Two straight bones, 0 to 1 and 1 to 2, with the corner rounded. It runs on straight beyond both ends. */
export function jointedPath(root: Vec, joint: Vec, end: Vec): Path {
  const rounding = 0.16;
  const [before, after] = [between(joint, root, rounding), between(joint, end, rounding)];
  return (along) => {
    if (along < 1 - rounding) return between(root, joint, along);
    if (along > 1 + rounding) return between(joint, end, along - 1);
    const share = (along - 1 + rounding) / (2 * rounding);
    return between(between(before, joint, share), between(joint, after, share), share);
  };
}

/** A smooth line through points of the set, as an SVG path of so many straight steps. */
export function lineThrough(camera: Camera, points: readonly Vec[], steps: number): string {
  const path = pathThrough(points);
  return polyline(range(steps + 1).map((step) => camera.project(path((step / steps) * (points.length - 1)))));
}
