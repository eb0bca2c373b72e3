import { mix } from '../curves';
import {
  add,
  cos,
  degrees,
  DOWN,
  frame,
  middleJoint,
  sin,
  subtract,
  times,
  unit,
  UP,
  type Frame,
  type Vec,
} from '../vector';
import type { Person } from './cast';
import { BODY, expressions, grips, handScale, signOf, type ArmPose, type Pose, type Side } from './pose';

/** A place on the floor. Heading 0 faces the audience, and 90 faces right. */
export interface Mark {
  x: number;
  z: number;
  heading: number;
}

export const mark = (x: number, z: number, heading = 0): Mark => ({ x, z, heading });

const floorFrame = ({ x, z, heading }: Mark, scale = 1) =>
  frame([x, 0, z], UP, [sin(heading), 0, cos(heading)], scale);

export const eachSide = <T>(make: (sign: number, side: Side) => T): Record<Side, T> => ({
  left: make(signOf('left'), 'left'),
  right: make(signOf('right'), 'right'),
});

/** Upright from the hips, leaning forward by some degrees, with the arms hanging. */
function upright({ build }: Person, floor: Frame, hips: Vec, lean: number): Omit<Pose, 'legs'> {
  const spine = floor.direction([0, cos(lean), sin(lean)]);
  const shoulders = add(hips, times(spine, BODY.shoulderHeight * build.trunk));
  return {
    hips,
    spine,
    chestFaces: floor.direction([0, -sin(lean), cos(lean)]),
    shouldersForward: 0,
    crown: floor.direction([0, cos(lean * 0.6), sin(lean * 0.6)]),
    gaze: floor.forward,
    expression: expressions.calm,
    pressed: 0,
    bared: 0,
    arms: eachSide((sign) => ({
      wrist: add(shoulders, floor.direction([sign * 22.5 * build.trunk, -53.4 * build.limbs, 4])),
      elbow: floor.direction([sign * 0.3, 0, -1]),
      fingers: floor.direction([0, -1, 0.15]),
      palm: floor.direction([-sign, 0, -0.5]),
      grip: grips.relaxed,
    })),
  };
}

/** `lean` is in degrees, forward from the hips, which move back to keep the balance. */
export function standing(person: Person, where: Mark, lean = 0): Pose {
  const floor = floorFrame(where, person.build.limbs);
  const height = BODY.thigh + BODY.shin + BODY.ankleHeight - 0.2;
  return {
    ...upright(person, floor, floor.point([0, height - lean * 0.06, -lean * 0.22]), lean),
    legs: eachSide((sign) => ({
      ankle: floor.point([sign * 10.5, BODY.ankleHeight, -1]),
      knee: floor.forward,
      toes: floor.direction([sign * 0.25, 0, 1]),
    })),
  };
}

/** `stride` counts whole cycles of two steps. A pace of 1 is a run, and about 0.4 a walk. */
export function running(person: Person, where: Mark, stride: number, pace = 1): Pose {
  const floor = floorFrame(where, person.build.limbs);
  const turn = stride * 360;
  const hips = floor.point([0, mix(87, 82.5, pace) - 2 * pace * cos(2 * turn + 20), 0]);
  const body = upright(person, floor, hips, 12 * pace);
  return {
    ...body,
    expression: expressions.intent,
    arms: eachSide((sign) => {
      const swing = -sign * sin(turn) * pace;
      return {
        wrist: floor.point([sign * 21, mix(72, 104, pace) + 11 * swing, 20 * pace + 22 * swing]),
        elbow: floor.direction([sign * 0.25, -0.4, -1]),
        fingers: floor.direction([-sign * 0.2, mix(-2, 0, pace) + 0.7 * swing, 1]),
        palm: floor.direction([-sign, 0, 0]),
        grip: pace > 0.6 ? grips.fist : grips.relaxed,
      };
    }),
    legs: eachSide((sign) => {
      const [ahead, lifting] = [sign * sin(turn), Math.max(0, (sign * cos(turn + 35) + 0.35) / 1.35)];
      const tip = pace * (60 * lifting * (1 - ahead) * 0.7 - 10 * ahead);
      return {
        ankle: floor.point([
          sign * 8,
          BODY.ankleHeight + 32 * pace ** 1.5 * lifting ** 1.5,
          (ahead * 38 - 6) * pace,
        ]),
        knee: floor.forward,
        toes: floor.direction([0, -sin(tip), cos(tip)]),
      };
    }),
  };
}

export const KNEE_HEIGHT = 6;

function kneelingLegs(floor: Frame): Pose['legs'] {
  return eachSide((sign) => ({
    ankle: floor.point([sign * 11, 15, -38.8]),
    knee: floor.direction([sign * 0.2, -0.5, 1]),
    toes: floor.direction([0, -1, -0.55]),
  }));
}

/** The mark is between the knees. */
export function kneeling(person: Person, where: Mark, lean = 8): Pose {
  const floor = floorFrame(where, person.build.limbs);
  const sitBack = 6 + lean * 0.25;
  const hips = floor.point([0, KNEE_HEIGHT + BODY.thigh * cos(sitBack), -BODY.thigh * sin(sitBack)]);
  const handsOnThighs = eachSide((sign) => ({
    wrist: floor.point([sign * 16.5, 44 - lean * 0.3, 5 - lean * 0.08]),
    elbow: floor.direction([sign * 0.7, 0, -1]),
    fingers: floor.direction([-sign * 0.3, -1, 0.2]),
    palm: floor.direction([-sign * 0.3, 0, -1]),
    grip: grips.relaxed,
  }));
  return {
    ...upright(person, floor, hips, lean),
    arms: handsOnThighs,
    legs: kneelingLegs(floor),
    expression: expressions.intent,
  };
}

/** On a seat of the given height, with hands on the lap. The mark is below the hips. */
export function sitting(person: Person, where: Mark, seatHeight = 44, lean = 3): Pose {
  const floor = floorFrame(where, person.build.limbs);
  const hips: Vec = [where.x, seatHeight + 9, where.z];
  return {
    ...upright(person, floor, hips, lean),
    arms: eachSide((sign) => ({
      wrist: add(hips, floor.direction([sign * 13, 11, 19])),
      elbow: floor.direction([sign * 0.6, 0, -1]),
      fingers: floor.direction([-sign * 0.2, -0.2, 1]),
      palm: DOWN,
      grip: grips.relaxed,
    })),
    legs: eachSide((sign) => ({
      ankle: floor.point([sign * 12, BODY.ankleHeight, 42]),
      knee: floor.direction([sign * 0.15, 1, 1]),
      toes: floor.direction([sign * 0.2, 0, 1]),
    })),
  };
}

/**
 * On their back, head to the right and left side to the audience, with the place to push above the origin.
 * `armsOut` is in degrees from the body.
 */
export function lying(person: Person, armsOut = 7): Pose {
  const { trunk, limbs, girth, shoulders } = person.build;
  const hips: Vec = [-BODY.pressHeight * trunk, BODY.chestBack * trunk, 0];
  const arm = 54.6 * limbs;
  const pose: Pose = {
    hips,
    spine: [1, 0, 0],
    chestFaces: UP,
    shouldersForward: -1.5,
    crown: [1, -0.04, 0],
    gaze: UP,
    expression: expressions.unconscious,
    pressed: 0,
    bared: 0,
    arms: eachSide((sign) => ({
      wrist: [
        11.5 * trunk - arm * cos(armsOut),
        3 * girth,
        sign * (17.5 * trunk * shoulders + arm * sin(armsOut)),
      ],
      elbow: [0, -0.3, sign],
      fingers: [-cos(armsOut), 0.04, sign * sin(armsOut)],
      palm: [0, -1, -sign * 0.25],
      grip: { ...grips.relaxed, knuckles: 6, curl: 14, thumbUnder: 8 },
    })),
    legs: eachSide((sign) => ({
      ankle: [hips[0] - 80.7 * limbs, 5.5 * girth, sign * 12 * trunk],
      knee: [0, 1, sign * 0.2],
      toes: [-0.4, 1, sign * 0.4],
    })),
  };
  return person.age === 'infant' ? { ...pose, ...limpBaby(hips) } : pose;
}

/** The knees fall outwards, and the hands lie open. */
function limpBaby(hips: Vec): Pick<Pose, 'crown' | 'arms' | 'legs'> {
  return {
    crown: [1, 0.1, 0],
    arms: eachSide((sign) => ({
      wrist: [5.4, 2.2, sign * 18.8],
      elbow: [-1, -0.2, 0],
      fingers: [1, 0.1, sign * 0.9],
      palm: UP,
      grip: { ...grips.relaxed, knuckles: 30, curl: 50 },
    })),
    legs: eachSide((sign) => ({
      ankle: [hips[0] - 19.8, 3, sign * 5.6],
      knee: [0, 0.55, sign],
      toes: [-0.6, 0.8, sign * 0.8],
    })),
  };
}

export const chestDepth = ({ build }: Person) => (BODY.chestFront + BODY.chestBack) * build.trunk;

/** The top of a lying casualty's breastbone, at the place to push. */
export const pressPoint = (casualty: Person, pressed = 0): Vec => [0, chestDepth(casualty) - pressed, 0];

/** Where a rescuer kneels to reach a lying casualty: behind them, or on the audience's side. */
export function besideChest({ build }: Person, side: 'far' | 'near' = 'far'): Mark {
  const away = 8 + 27 * build.trunk;
  return side === 'far' ? mark(0, -away, 0) : mark(0, away, 180);
}

/** Kneeling with straight arms, the heel of the right hand on a point and the left hand locked over it. */
export function compressing(person: Person, where: Mark, heel: Vec): Pose {
  const { trunk, limbs, shoulders } = person.build;
  const floor = floorFrame(where, limbs);
  const hand = handScale(person.build);
  const onHeel = (own: Vec) => add(heel, times(floor.direction(own), hand));
  const arm = (BODY.upperArm + BODY.forearm) * limbs;
  const shouldersForward = 2;
  const drop = Math.sqrt(arm ** 2 - (BODY.shoulderHalfWidth * trunk * shoulders - 2.2) ** 2);
  const shoulder = add(onHeel([0, 4.2, -2.5]), [0, drop, 0]);
  const back = Math.hypot(BODY.shoulderHeight, shouldersForward - 0.8) * trunk;
  const hips = middleJoint(
    floor.point([0, KNEE_HEIGHT, 0]),
    shoulder,
    BODY.thigh * limbs,
    back,
    floor.direction([0, 0.5, -1]),
  );
  const lean = degrees(Math.acos(unit(subtract(shoulder, hips))[1])) - 1.5;
  const straight = (sign: number, wrist: Vec, fingers: Vec, grip: ArmPose['grip']): ArmPose => ({
    wrist: onHeel(wrist),
    elbow: floor.direction([sign * 0.4, 0, -1]),
    fingers: floor.direction(fingers),
    palm: DOWN,
    grip,
  });
  return {
    ...upright(person, floor, hips, lean),
    shouldersForward,
    crown: floor.direction([0, cos(31), sin(31)]),
    expression: expressions.intent,
    interlaced: true,
    arms: {
      right: straight(-1, [-1.3, 1.5, -2], [0.02, 0.22, 1], grips.heel),
      left: straight(1, [1.4, 4.3, -2.4], [-0.13, 0.22, 1], grips.locking),
    },
    legs: kneelingLegs(floor),
  };
}
