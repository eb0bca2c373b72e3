import { add, DOWN, frame, subtract, times, unit, UP, type Vec } from '../vector';
import type { Person } from './cast';
import {
  armBones,
  expressions,
  grips,
  handScale,
  headFrame,
  signOf,
  trunkFrame,
  type ArmPose,
  type Expression,
  type Pose,
  type Side,
} from './pose';

/** Changes part of a pose, and leaves the rest. */
export type Gesture = (pose: Pose, person: Person) => Pose;

export const together =
  (...gestures: Gesture[]): Gesture =>
  (pose, person) =>
    gestures.reduce((current, gesture) => gesture(current, person), pose);

export const arm =
  (side: Side, change: Partial<ArmPose>): Gesture =>
  (pose) => ({
    ...pose,
    interlaced: false,
    arms: { ...pose.arms, [side]: { ...pose.arms[side], ...change } },
  });

export const feeling =
  (name: keyof typeof expressions, change: Partial<Expression> = {}): Gesture =>
  (pose) => ({ ...pose, expression: { ...expressions[name], ...change } });

export const lookingAt =
  (target: Vec): Gesture =>
  (pose, { build }) => {
    const [x, y, z] = unit(subtract(target, headFrame(build, pose).origin));
    // The eyes do the rest of the looking up or down.
    const { up, forward } = frame(pose.hips, add(unit([x, 0, z]), [0, y * 0.5, 0]), UP);
    return { ...pose, gaze: up, crown: forward };
  };

/** An arm set out in the trunk's own space, for the left side; the right is its mirror. */
const fromTrunk =
  (side: Side, own: ArmPose): Gesture =>
  (pose, person) => {
    const trunk = trunkFrame(person.build, pose);
    const mirrored = ([x, y, z]: Vec): Vec => [x * signOf(side), y, z];
    const turned = (direction: Vec) => trunk.direction(mirrored(direction));
    const placed = {
      wrist: trunk.point(mirrored(own.wrist)),
      elbow: turned(own.elbow),
      fingers: turned(own.fingers),
      palm: turned(own.palm),
    };
    return arm(side, { ...own, ...placed })(pose, person);
  };

export const phoning =
  (side: Side): Gesture =>
  (pose, person) => {
    const head = headFrame(person.build, pose);
    const sign = signOf(side);
    return arm(side, {
      wrist: head.point([sign * 10.6, -13.5, 8.5]),
      elbow: trunkFrame(person.build, pose).direction([sign * 0.3, -1, 0.5]),
      fingers: head.direction([sign * 0.12, 1, -0.5]),
      palm: head.direction([-sign, 0, -0.25]),
      grip: { ...grips.holding, knuckles: 8, curl: 30 },
      holds: 'phone',
    })(pose, person);
  };

/** An arm held out towards a target, with the wrist `reach` centimetres from the shoulder. */
function stretched(pose: Pose, { build }: Person, side: Side, target: Vec, reach: number) {
  const shoulder = armBones(build, pose, side).root;
  const fingers = unit(subtract(target, shoulder));
  return { wrist: add(shoulder, times(fingers, reach * build.limbs)), elbow: DOWN, fingers };
}

export const pointingAt =
  (side: Side, target: Vec): Gesture =>
  (pose, person) =>
    arm(side, {
      ...stretched(pose, person, side, target, 53),
      palm: add(DOWN, times(unit(pose.chestFaces), 0.7)),
      grip: grips.pointing,
    })(pose, person);

export const reachingFor =
  (side: Side, target: Vec): Gesture =>
  (pose, person) => {
    const out = stretched(pose, person, side, target, 50);
    return arm(side, {
      ...out,
      fingers: add(out.fingers, [0, 0.6, 0]),
      palm: add(DOWN, [0, 0, 0.7]),
      grip: grips.open,
    })(pose, person);
  };

/** Points of a hand, in its own space, for `placing`. */
export const HEEL: Vec = [0, 2, 2.4];
export const PALM: Vec = [0, 6, 2];
export const FIST: Vec = [0, 8, 2];

/** A hand placed not by its wrist, but so that one of its own points lies on a target. */
export const placing =
  (side: Side, own: Vec, target: Vec, hand: Omit<ArmPose, 'wrist'>): Gesture =>
  (pose, person) => {
    const fromWrist = frame([0, 0, 0], hand.fingers, hand.palm, handScale(person.build)).point(own);
    return arm(side, { ...hand, wrist: subtract(target, fromWrist) })(pose, person);
  };

/** A flat hand on a surface, its palm at the point. */
export const touching =
  (side: Side, point: Vec, fingers: Vec): Gesture =>
  (pose, person) =>
    arm(side, {
      wrist: add(point, times(unit(fingers), -6), [0, 2.4, 0]),
      fingers,
      palm: DOWN,
      grip: grips.flat,
    })(pose, person);

/** The heel of the right hand on a point, with the fingers lifted and pointing across the chest. */
export const heelOn = (point: Vec) =>
  arm('right', {
    wrist: add(point, [0, 2.6, -2]),
    elbow: [-1, 0, 0],
    fingers: [0, 0.2, 1],
    palm: DOWN,
    grip: { ...grips.flat, spread: 6 },
  });

/** The index finger's tip on a point, coming from the given direction. */
export const pressingButton =
  (side: Side, point: Vec, fingers: Vec): Gesture =>
  (pose, person) => {
    const hand = frame(point, fingers, DOWN, handScale(person.build));
    return arm(side, {
      wrist: hand.point([signOf(side) * 3, -17.4, 0]),
      fingers,
      palm: hand.forward,
      grip: grips.pointing,
    })(pose, person);
  };

export const raisedHand = (side: Side) =>
  fromTrunk(side, {
    wrist: [31, 43, 17],
    elbow: [0.4, -1, -0.3],
    fingers: [0.2, 1, 0],
    palm: [0, 0, 1],
    grip: grips.open,
  });

/** `swing` runs from -1 to 1. */
export const waving = (side: Side, swing: number) =>
  fromTrunk(side, {
    wrist: [36 + 9 * swing, 82, 8],
    elbow: [1, -0.6, 0],
    fingers: [0.15 + 0.45 * swing, 1, 0],
    palm: [0, 0, 1],
    grip: grips.open,
  });

export const handOnChest = (side: Side) =>
  fromTrunk(side, {
    wrist: [8, 33, 16],
    elbow: [1, -1, 0.2],
    fingers: [-1, 0.45, -0.1],
    palm: [0, 0, -1],
    grip: grips.flat,
  });

export const carryingAed = (side: Side) =>
  fromTrunk(side, {
    wrist: [26, -2, 13],
    elbow: [0.3, 0, -1],
    fingers: [0, -1, 0.1],
    palm: [-1, 0, 0],
    grip: grips.fist,
    holds: 'aed',
  });

/** A hand before the mouth in shock, or a fist under the chin in thought. */
export const handToFace =
  (side: Side, place: 'mouth' | 'chin'): Gesture =>
  (pose, person) => {
    const head = headFrame(person.build, pose);
    const sign = signOf(side);
    return arm(side, {
      wrist: head.point(place === 'mouth' ? [sign * 8.5, -21.5, 14] : [sign * 3.5, -22, 11]),
      elbow: add(DOWN, head.direction([sign * 0.4, 0, 0.2])),
      fingers: head.direction([-sign * 0.55, 1, -0.05]),
      palm: head.direction([0, 0, -1]),
      grip: place === 'mouth' ? grips.relaxed : grips.fist,
    })(pose, person);
  };
