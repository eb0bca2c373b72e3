/** A point or direction in the set, in centimetres: x to the right, y up from the floor, z towards the audience. */
export type Vec = readonly [x: number, y: number, z: number];

export const UP: Vec = [0, 1, 0];
export const DOWN: Vec = [0, -1, 0];

const ZERO: Vec = [0, 0, 0];

export const add = (a: Vec, b: Vec, c = ZERO, d = ZERO): Vec => [
  a[0] + b[0] + c[0] + d[0],
  a[1] + b[1] + c[1] + d[1],
  a[2] + b[2] + c[2] + d[2],
];
export const subtract = (a: Vec, b: Vec): Vec => [a[0] - b[0], a[1] - b[1], a[2] - b[2]];
export const times = (a: Vec, factor: number): Vec => [a[0] * factor, a[1] * factor, a[2] * factor];
export const dot = (a: Vec, b: Vec) => a[0] * b[0] + a[1] * b[1] + a[2] * b[2];
export const cross = (a: Vec, b: Vec): Vec => [
  a[1] * b[2] - a[2] * b[1],
  a[2] * b[0] - a[0] * b[2],
  a[0] * b[1] - a[1] * b[0],
];
export const length = (a: Vec) => Math.sqrt(dot(a, a));
export const unit = (a: Vec) => times(a, 1 / (length(a) || 1));
export const between = (a: Vec, b: Vec, share: number) => add(a, times(subtract(b, a), share));

/** The part of `direction` at right angles to `axis`, as a unit vector. */
export const squareTo = (direction: Vec, axis: Vec) =>
  unit(subtract(direction, times(axis, dot(direction, axis))));

/** Angles are in degrees throughout the kit. */
export const sin = (angle: number) => Math.sin((angle * Math.PI) / 180);
export const cos = (angle: number) => Math.cos((angle * Math.PI) / 180);

export const degrees = (radians: number) => (radians * 180) / Math.PI;

/** A thing's own axes. In its own points, x is to its left, y up and z forward. */
export interface Frame {
  origin: Vec;
  left: Vec;
  up: Vec;
  forward: Vec;
  /** One of its own points, in the set. */
  point: (own: Vec) => Vec;
  /** One of its own directions, in the set. */
  direction: (own: Vec) => Vec;
}

export function frame(origin: Vec, upwards: Vec, forwards: Vec, scale = 1): Frame {
  const up = unit(upwards);
  const forward = squareTo(forwards, up);
  const left = cross(up, forward);
  const direction = (own: Vec): Vec => [
    left[0] * own[0] + up[0] * own[1] + forward[0] * own[2],
    left[1] * own[0] + up[1] * own[1] + forward[1] * own[2],
    left[2] * own[0] + up[2] * own[1] + forward[2] * own[2],
  ];
  return { origin, left, up, forward, direction, point: (own) => add(origin, times(direction(own), scale)) };
}

/** Upright, facing the audience. */
export const standingAt = (origin: Vec, scale = 1): Frame => frame(origin, UP, [0, 0, 1], scale);
/** Face up, with its top away from the audience. */
export const lyingAt = (origin: Vec, scale = 1): Frame => frame(origin, [0, 0, -1], UP, scale);

/** Where the middle joint of two bones lies, bending towards `hint`. An end out of reach leaves them straight. */
export function middleJoint(root: Vec, end: Vec, first: number, second: number, hint: Vec): Vec {
  const axis = unit(subtract(end, root));
  const reach = Math.min(length(subtract(end, root)), first + second);
  const along = (first ** 2 - second ** 2 + reach ** 2) / (2 * reach);
  const aside = Math.sqrt(Math.max(0, first ** 2 - along ** 2));
  return add(root, times(axis, along), times(squareTo(hint, axis), aside));
}
