import { clamp, mapValues } from 'es-toolkit';
import {
  add,
  cos,
  frame,
  length,
  middleJoint,
  sin,
  subtract,
  times,
  unit,
  type Frame,
  type Vec,
} from '../vector';
import type { Build } from './cast';

export type Side = 'left' | 'right';
export const SIDES = ['left', 'right'] as const;
/** In a body's own space, its left is +x. */
export const signOf = (side: Side) => (side === 'left' ? 1 : -1);

/** Angles in degrees. */
export interface Grip {
  /** At the knuckles, and at the middle of the fingers. */
  knuckles: number;
  curl: number;
  /** Between one finger and the next. */
  spread: number;
  /** Away from the fingers. */
  thumbOut: number;
  /** Towards the palm's side. */
  thumbUnder: number;
  /** 1 straightens the index finger. */
  pointing: number;
}

export const grips = {
  relaxed: { knuckles: 14, curl: 22, spread: 2, thumbOut: 24, thumbUnder: 24, pointing: 0 },
  flat: { knuckles: 2, curl: 4, spread: 4, thumbOut: 38, thumbUnder: 4, pointing: 0 },
  open: { knuckles: 0, curl: 5, spread: 8, thumbOut: 48, thumbUnder: 8, pointing: 0 },
  holding: { knuckles: 22, curl: 38, spread: 3, thumbOut: 26, thumbUnder: 34, pointing: 0 },
  fist: { knuckles: 72, curl: 92, spread: 0, thumbOut: 16, thumbUnder: 42, pointing: 0 },
  pointing: { knuckles: 72, curl: 92, spread: 0, thumbOut: 14, thumbUnder: 40, pointing: 1 },
  pinching: { knuckles: 84, curl: 90, spread: 0, thumbOut: 12, thumbUnder: 40, pointing: 0.58 },
  /** The two hands of a compression: the lower keeps its fingers off the ribs, and the upper locks into them. */
  heel: { knuckles: 18, curl: 26, spread: 12, thumbOut: 34, thumbUnder: 12, pointing: 0 },
  locking: { knuckles: 38, curl: 70, spread: 13, thumbOut: 32, thumbUnder: 18, pointing: 0 },
} satisfies Record<string, Grip>;

export interface ArmPose {
  wrist: Vec;
  /** The way the elbow bends. */
  elbow: Vec;
  /** The way the fingers point, and the way the palm faces. */
  fingers: Vec;
  palm: Vec;
  grip: Grip;
  holds?: 'phone' | 'aed' | 'cloth';
}

export interface LegPose {
  ankle: Vec;
  /** The way the knee bends. */
  knee: Vec;
  toes: Vec;
}

export interface Expression {
  /** 1 open, 0 shut. */
  eyes: number;
  /** 1 wide open. */
  mouth: number;
  /** 1 smiling, -1 downturned. */
  smile: number;
  /** 1 worried, -1 determined. */
  brows: number;
}

export const expressions = {
  calm: { eyes: 1, mouth: 0, smile: 0.35, brows: 0 },
  glad: { eyes: 1, mouth: 0.2, smile: 1, brows: 0.1 },
  intent: { eyes: 0.8, mouth: 0, smile: -0.1, brows: 0.55 },
  worried: { eyes: 1, mouth: 0, smile: -0.6, brows: 1 },
  shouting: { eyes: 1, mouth: 0.9, smile: -0.1, brows: 0.6 },
  pained: { eyes: 0, mouth: 0.3, smile: -0.9, brows: 1 },
  unconscious: { eyes: 0, mouth: 0, smile: -0.15, brows: 0.1 },
} satisfies Record<string, Expression>;

/** Every point and direction is in the set's own space, so any two poses can be blended. */
export interface Pose {
  hips: Vec;
  spine: Vec;
  chestFaces: Vec;
  /** How far the shoulders roll forward, in centimetres. */
  shouldersForward: number;
  crown: Vec;
  gaze: Vec;
  /** Degrees that the head rolls back where it lies, as when the airway is opened. */
  headTilt?: number;
  expression: Expression;
  arms: Record<Side, ArmPose>;
  legs: Record<Side, LegPose>;
  /** How far the breastbone is pushed in, in centimetres. A breath is negative. */
  pressed: number;
  /** 1 with the top pulled open, 2 with it off. */
  bared: number;
  /** The fingers of the left hand lock through those of the right. */
  interlaced?: boolean;
}

/** An adult's measurements, in centimetres. Heights on the trunk are from the hip joints. */
export const BODY = {
  upperArm: 29,
  forearm: 26,
  thigh: 41,
  shin: 40,
  ankleHeight: 7.5,
  shoulderHeight: 46.2,
  shoulderHalfWidth: 16,
  hipHalfWidth: 8.2,
  /** The lower half of the breastbone. */
  pressHeight: 36,
  chestFront: 11.5,
  chestBack: 10.5,
};

export const trunkFrame = (build: Build, pose: Pick<Pose, 'hips' | 'spine' | 'chestFaces'>): Frame =>
  frame(pose.hips, pose.spine, pose.chestFaces, build.trunk);

export const neckBase = (build: Build, pose: Pose) => trunkFrame(build, pose).point([0, 52, -1]);

/** Its origin is between the ears, level with the eyes. */
export function headFrame(build: Build, pose: Pose): Frame {
  const { up, forward } = frame(pose.hips, pose.crown, pose.gaze);
  const neck = times(unit(add(unit(pose.spine), up)), build.neck ?? 9 * build.trunk ** 1.6);
  const origin = add(
    neckBase(build, pose),
    neck,
    times(up, 8 * build.head),
    times(forward, 1.6 * build.head),
  );
  const tilt = pose.headTilt ?? 0;
  return frame(origin, add(times(up, cos(tilt)), times(forward, -sin(tilt))), forward, build.head);
}

export interface Bones {
  root: Vec;
  joint: Vec;
  end: Vec;
  bend: Vec;
}

function bones(root: Vec, target: Vec, first: number, second: number, bend: Vec): Bones {
  const joint = middleJoint(root, target, first, second, bend);
  return { root, joint, bend, end: add(joint, times(unit(subtract(target, joint)), second)) };
}

export function armBones(build: Build, pose: Pose, side: Side): Bones {
  const across = signOf(side) * (BODY.shoulderHalfWidth * build.shoulders - pose.shouldersForward * 0.3);
  const shoulder = trunkFrame(build, pose).point([across, BODY.shoulderHeight, pose.shouldersForward - 0.8]);
  const { wrist, elbow } = pose.arms[side];
  const [upper, fore] = [BODY.upperArm * build.limbs, BODY.forearm * build.limbs];
  // A shoulder gives a little, so that a straight arm's hand lands on what it reaches for.
  const give = clamp(length(subtract(wrist, shoulder)) - upper - fore, 0, 3.5 * build.limbs);
  return bones(shoulder, wrist, upper + give, fore, elbow);
}

export function legBones(build: Build, pose: Pose, side: Side): Bones {
  const hip = trunkFrame(build, pose).point([signOf(side) * BODY.hipHalfWidth, 0, -0.5]);
  const { ankle, knee } = pose.legs[side];
  return bones(hip, ankle, BODY.thigh * build.limbs, BODY.shin * build.limbs, knee);
}

export const handScale = (build: Build) => (build.limbs + build.girth) / 2;

/** A whole pose carried into a frame, as if the set's origin and axes were the frame's. */
export function carriedTo({ point, direction }: Frame, pose: Pose): Pose {
  return {
    ...pose,
    hips: point(pose.hips),
    spine: direction(pose.spine),
    chestFaces: direction(pose.chestFaces),
    crown: direction(pose.crown),
    gaze: direction(pose.gaze),
    arms: mapValues(pose.arms, (arm) => ({
      ...arm,
      wrist: point(arm.wrist),
      elbow: direction(arm.elbow),
      fingers: direction(arm.fingers),
      palm: direction(arm.palm),
    })),
    legs: mapValues(pose.legs, ({ ankle, knee, toes }) => ({
      ankle: point(ankle),
      knee: direction(knee),
      toes: direction(toes),
    })),
  };
}
