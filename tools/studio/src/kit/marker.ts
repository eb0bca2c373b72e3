import type { Camera } from './camera';
import { stretches } from './contours';
import { smooth, type Spot } from './outlines';
import { fill, polygon, polyline, stroke } from './svg';
import { lyingAt, type Frame, type Vec } from './vector';

/** Draws on a curved surface, leaving out what turns away from the camera. */
export interface Marker {
  point: (spot: Spot) => Vec;
  /** A smooth line through the spots. The weight is a multiple of the camera's outline. */
  line: (spots: readonly Spot[], colour: string, weight?: number) => string;
  patch: (outline: readonly Spot[], colour: string, edge?: string) => string;
}

export function marker(camera: Camera, point: (spot: Spot) => Vec): Marker {
  const project = ([x, y]: Spot) => {
    const here = camera.project(point([x, y]));
    const right = camera.project(point([x + 0.05, y]));
    const above = camera.project(point([x, y + 0.05]));
    const turn = (right.x - here.x) * (above.y - here.y) - (right.y - here.y) * (above.x - here.x);
    return { ...here, visible: turn < 0 };
  };
  return {
    point,
    line: (spots, colour, weight = 1) =>
      stroke(
        stretches(smooth(spots).map(project), ({ visible }) => visible)
          .map(polyline)
          .join(''),
        colour,
        camera.lineWidth * weight,
      ),
    patch(outline, colour, edge) {
      const path = polygon(outline.map(project).filter(({ visible }) => visible));
      return fill(path, colour) + (edge ? stroke(path, edge, camera.lineWidth) : '');
    },
  };
}

/** Marks on the plane of a frame's x and y, `lift` in front of it. */
export const planeMarker = (camera: Camera, where: Frame, lift = 0): Marker =>
  marker(camera, ([x, y]) => where.point([x, y, lift]));

/** Spots on the floor: x as in the set, and y away from the audience. */
export const floorMarker = (camera: Camera) => planeMarker(camera, lyingAt([0, 0, 0]));

/** Lays flat SVG, whose y runs down and whose units are centimetres, on a surface at a spot. */
export function printed(camera: Camera, on: Marker, [x, y]: Spot, content: string): string {
  const origin = camera.project(on.point([x, y]));
  const right = camera.project(on.point([x + 1, y]));
  const down = camera.project(on.point([x, y - 1]));
  const [a, b, c, d] = [right.x - origin.x, right.y - origin.y, down.x - origin.x, down.y - origin.y];
  if (a * d - b * c <= 0) return '';
  return `<g transform="matrix(${[a, b, c, d, origin.x, origin.y].map((value) => value.toFixed(2)).join(' ')})">${content}</g>`;
}
