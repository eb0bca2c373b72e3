import { clamp } from 'es-toolkit';
import { cos, cross, dot, sin, subtract, type Vec } from './vector';

export interface Size {
  width: number;
  height: number;
}

/** Where the camera stands. Angles are in degrees. */
export interface View {
  /** The point in the middle of the picture. */
  target: Vec;
  /** How many centimetres fit across the picture's shorter side. */
  span: number;
  /** Round the target: 0 is from the audience, 90 from the right. */
  yaw: number;
  /** 0 is level, 90 from straight above. */
  pitch: number;
  /** Turns the picture anticlockwise. */
  roll: number;
}

export interface Point {
  x: number;
  y: number;
}

export interface Camera extends Size {
  view: View;
  /** In pixels. Depth grows towards the camera. */
  project: (point: Vec) => Point & { depth: number };
  /** Pixels to a centimetre at a point. */
  scaleAt: (point: Vec) => number;
  /** The unit vector from the target to the camera. */
  towards: Vec;
  /** The outline's width in pixels: bolder in a close-up, but not in proportion. */
  lineWidth: number;
}

/** A long lens: enough perspective for depth, too little to distort a body. */
const DISTANCE = 800;

export const view = (target: Vec, span: number, yaw = 0, pitch = 14, roll = 0): View => ({
  target,
  span,
  yaw,
  pitch,
  roll,
});

export function createCamera(size: Size, from: View): Camera {
  const { target, span, yaw, pitch, roll } = from;
  const towards: Vec = [sin(yaw) * cos(pitch), sin(pitch), cos(yaw) * cos(pitch)];
  const right: Vec = [cos(yaw), 0, -sin(yaw)];
  const up = cross(towards, right);
  const scale = Math.min(size.width, size.height) / span;
  const [rollSin, rollCos] = [sin(roll), cos(roll)];
  const scaleAtDepth = (depth: number) => (scale * DISTANCE) / Math.max(40, DISTANCE - depth);
  return {
    ...size,
    view: from,
    towards,
    lineWidth: clamp(0.85 * Math.sqrt(scale), 1, 3.4),
    scaleAt: (point) => scaleAtDepth(dot(subtract(point, target), towards)),
    project(point) {
      const offset = subtract(point, target);
      const [x, y, depth] = [dot(offset, right), dot(offset, up), dot(offset, towards)];
      const pixels = scaleAtDepth(depth);
      return {
        x: size.width / 2 + (x * rollCos - y * rollSin) * pixels,
        y: size.height / 2 - (x * rollSin + y * rollCos) * pixels,
        depth: depth * pixels,
      };
    },
  };
}

/** A point in pixels from the middle of the picture, which holds for a film of any shape. */
export const fromCentre = ({ width, height }: Camera, x: number, y: number): Point => ({
  x: width / 2 + x,
  y: height / 2 + y,
});

export const beside = ({ x, y }: Point, right: number, down: number): Point => ({
  x: x + right,
  y: y + down,
});
