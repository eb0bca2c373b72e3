import type { Camera } from './camera';
import { item } from './curves';
import { oval, roundedBox, type Spot } from './outlines';
import type { Tone } from './palette';
import { fill, outlined, polygon, stroke } from './svg';
import { dot, lyingAt, standingAt, type Frame, type Vec } from './vector';

/** A flat outline in a frame's x and y, given thickness from `back` to `front` along its z. */
export function slab(
  camera: Camera,
  where: Frame,
  outline: readonly Spot[],
  back: number,
  front: number,
  tone: Tone,
): string {
  const face = (z: number) => outline.map(([x, y]) => camera.project(where.point([x, y, z])));
  const [far, near] =
    dot(where.forward, camera.towards) >= 0 ? [face(back), face(front)] : [face(front), face(back)];
  const walls = near.map((start, index) => {
    const next = (index + 1) % near.length;
    const corners = [start, item(near, next), item(far, next), item(far, index)];
    const area = corners.reduce(
      (sum, a, i) => sum + a.x * item(corners, (i + 1) % 4).y - a.y * item(corners, (i + 1) % 4).x,
      0,
    );
    // All wound one way, so that where they overlap they do not cancel.
    return polygon(area > 0 ? corners : corners.toReversed());
  });
  const sides = walls.join('');
  return (
    stroke(sides, tone.line, camera.lineWidth * 1.5) +
    fill(sides, tone.shade) +
    outlined(polygon(near), tone, camera.lineWidth * 0.75)
  );
}

/** A block standing on `base`, the middle of its underside. */
export const block = (camera: Camera, base: Vec, [width, height, depth]: Vec, tone: Tone, corner = 1) =>
  slab(
    camera,
    standingAt(base),
    roundedBox([0, height / 2], width / 2, height / 2, corner),
    -depth / 2,
    depth / 2,
    tone,
  );

export const cylinder = (camera: Camera, base: Vec, radius: number, height: number, tone: Tone) =>
  slab(camera, lyingAt(base), oval([0, 0], radius), 0, height, tone);
