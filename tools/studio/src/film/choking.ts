import type { Camera } from '../kit/camera';
import { arrow, highlight } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor, stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure, drawForearm, drawWholeArm, type Actor } from '../kit/people/figure';
import { arm, feeling, FIST, lookingAt, PALM, placing, together, type Gesture } from '../kit/people/gestures';
import { grips, headFrame, SIDES, signOf, trunkFrame, type Side } from '../kit/people/pose';
import { mark, standing } from '../kit/people/poses';
import { chestMarker } from '../kit/people/trunk';
import { CHAIR_BACK_HEIGHT, drawChair } from '../kit/places/flat';
import { plain, type Setting } from '../kit/places/setting';
import { faded } from '../kit/svg';
import { add, frame, times, UP, type Frame, type Vec } from '../kit/vector';
import { arrowOn, BETWEEN_SHOULDER_BLADES, shadowAt, striking, target } from './strokes';

interface Choking {
  setting: Setting;
  casualty: Person;
  rescuer: Person;
}

export const diner: Choking = {
  setting: plain,
  casualty: cast.indianGrandfather,
  rescuer: { ...cast.malayMan, top: { tone: tones.sky, sleeves: 'short' } },
};

export const pregnantWoman: Person = {
  ...cast.chineseWoman,
  build: { ...cast.chineseWoman.build, womb: 13 },
  top: { tone: tones.coral, sleeves: 'short' },
};

export const cannotBreathe = feeling('pained', { eyes: 0.9, mouth: 0.7, smile: -0.5 });
const winded = feeling('pained', { mouth: 0.7 });

const trunkOf = ({ person, pose }: Actor) => trunkFrame(person.build, pose);

/** The sign for choking that people everywhere make. */
const clutchingThroat =
  (rightElbowUp = 0): Gesture =>
  (pose, person) => {
    const [head, trunk] = [headFrame(person.build, pose), trunkFrame(person.build, pose)];
    const hand = (side: Side) => {
      const sign = signOf(side);
      return placing(
        side,
        PALM,
        add(head.point([sign * 4, -20 + sign * 1.2, 3]), trunk.direction([0, 0, 3 - sign])),
        {
          fingers: trunk.direction([-sign, 0.5, -0.45]),
          palm: trunk.direction([0, 0, -1]),
          elbow: trunk.direction([sign * 0.7, -1 + (side === 'right' ? rightElbowUp : 0), 0.1]),
          grip: { ...grips.relaxed, thumbOut: 44 },
        },
      );
    };
    return together(...SIDES.map(hand))(pose, person);
  };

/** The casualty faces right, bent over the arm of a rescuer who stands at their far side. */
export function backBlows(camera: Camera, { setting, casualty, rescuer }: Choking, stroke: number): string {
  const bent = actor(casualty, standing(casualty, mark(-20, 0, 98), 58 + 2 * stroke), winded);
  const back = trunkOf(bent);
  const onKnees = SIDES.map((side) =>
    arm(side, {
      wrist: [-12, 66 * casualty.build.limbs, signOf(side) * -13],
      elbow: [-1, 0.4, 0],
      fingers: [0.3, -1, 0],
      palm: [-1, 0, 0],
    }),
  );
  const helper = actor(
    rescuer,
    standing(rescuer, mark(-30, -36, 30), 10),
    feeling('intent'),
    lookingAt(back.point([0, 50, 0])),
    placing('left', PALM, back.point([-7, 45, 11.5]), {
      fingers: [0, 0.25, 1],
      palm: UP,
      elbow: [1, -0.4, -0.4],
      grip: grips.holding,
    }),
    striking(back, stroke, 29, [-0.5, 1, -0.25]),
  );
  return (
    setting(camera) +
    shadowAt(camera, -16, -14) +
    drawFigure(camera, helper).svg +
    drawFigure(camera, actor(casualty, bent.pose, ...onKnees)).svg +
    target(chestMarker(camera, casualty, bent.pose), BETWEEN_SHOULDER_BLADES) +
    faded(1 - 2 * stroke, arrowOn(camera, back, [0, 36, -34], [0, 39, -14])) +
    drawForearm(camera, helper, 'right')
  );
}

/** Where a fist goes, in the trunk's own space, and how a thrust moves it. */
const THRUSTS = {
  belly: {
    at: [0, 20, 14.5],
    travel: [0, 3, -4.5],
    arrow: [
      [0, 4, 46],
      [0, 17, 25],
    ],
  },
  chest: {
    at: [0, 39, 16.5],
    travel: [0, 0, -4.5],
    arrow: [
      [0, 44, 58],
      [0, 41, 30],
    ],
  },
} satisfies Record<string, { at: Vec; travel: Vec; arrow: [Vec, Vec] }>;

type Thrust = keyof typeof THRUSTS;

/** The right fist on a trunk, thumb side in, and the left hand over it. */
function fistOn(trunk: Frame, thrust: Thrust, stroke: number): Gesture {
  const { at, travel } = THRUSTS[thrust];
  const fist = add(at, times(travel, stroke));
  return together(
    placing('right', FIST, trunk.point(fist), {
      fingers: trunk.direction([1, 0, 0.15]),
      palm: trunk.direction([0, -1, -0.35]),
      elbow: trunk.direction([-1, -0.35, 0]),
      grip: grips.fist,
    }),
    placing('left', PALM, trunk.point(add(fist, [2, 0, 4.4])), {
      fingers: trunk.direction([-1, 0, 0.3]),
      palm: trunk.direction([-0.2, 0, -1]),
      elbow: trunk.direction([1, -0.35, 0]),
      grip: { ...grips.holding, knuckles: 32, curl: 44 },
    }),
  );
}

/** Both face right and a little towards the camera, the rescuer close behind. */
export function thrusts(
  camera: Camera,
  { setting, casualty, rescuer }: Choking,
  thrust: Thrust,
  stroke: number,
): string {
  const heading = 58;
  const posed = actor(casualty, standing(casualty, mark(6, 4, heading), 12 + 3 * stroke), winded);
  const trunk = trunkOf(posed);
  // Their near elbow is up, clear of the rescuer's hands.
  const choking = actor(casualty, posed.pose, clutchingThroat(thrust === 'belly' ? 0.8 : 1.1));
  const helper = actor(
    rescuer,
    standing(rescuer, mark(-16, -5, heading), 14 - 2 * stroke),
    (pose) => ({
      ...pose,
      hips: add(pose.hips, [0, -5, 0]),
      shouldersForward: 6,
      crown: [-0.1, 1, 0.25],
      gaze: [0.6, -0.2, 1],
    }),
    feeling('intent'),
    fistOn(trunk, thrust, stroke),
  );
  return (
    setting(camera) +
    shadowAt(camera, -6, 0) +
    drawFigure(camera, helper).svg +
    drawFigure(camera, choking).svg +
    drawWholeArm(camera, helper, 'right') +
    drawForearm(camera, helper, 'left') +
    arrowOn(camera, trunk, ...THRUSTS[thrust].arrow)
  );
}

export function ownThrusts(camera: Camera, setting: Setting, person: Person, stroke: number): string {
  const posed = actor(person, standing(person, mark(0, 0, 34), 8 + 7 * stroke), winded);
  const trunk = trunkOf(posed);
  const thrusting = actor(person, posed.pose, fistOn(trunk, 'belly', stroke));
  return (
    setting(camera) +
    shadowAt(camera, 0, 0, 30) +
    drawFigure(camera, thrusting).svg +
    drawForearm(camera, thrusting, 'left') +
    arrowOn(camera, trunk, ...THRUSTS.belly.arrow)
  );
}

const chair = frame([24, 0, 0], UP, [1, 0, 0]);

/** Facing right, over the back of a chair. */
export function chairThrusts(camera: Camera, setting: Setting, person: Person, stroke: number): string {
  const hands = SIDES.map((side) =>
    placing(side, PALM, chair.point([signOf(side) * 19, 72 - 10 * stroke, 14]), {
      fingers: [0.4, -1, 0],
      palm: [-1, -0.3, 0],
      elbow: [-1, 0, -signOf(side) * 0.5],
      grip: grips.relaxed,
    }),
  );
  const leaning = actor(
    person,
    standing(person, mark(-22, 0, 90), 38 + 14 * stroke),
    (pose) => ({
      ...pose,
      hips: add(pose.hips, [6 + 8 * stroke, 1 - 1.5 * stroke, 0]),
      gaze: [1, -0.3, 0.45],
    }),
    winded,
    ...hands,
  );
  return (
    setting(camera) +
    shadowAt(camera, 4, 0, 56) +
    drawFigure(camera, leaning).svg +
    drawChair(camera, chair) +
    drawWholeArm(camera, leaning, 'right')
  );
}

/** Where the belly meets the chair, and the way to drive it there. */
export const chairSigns = (camera: Camera) =>
  highlight(
    camera.project(chair.point([-12, CHAIR_BACK_HEIGHT + 2, -18])),
    9 * camera.scaleAt(chair.origin),
  ) + arrow(camera.project([-33, 138, 0]), camera.project([-14, 119, 0]), colours.teal, 24);

export const chokes = (person: Person, where = mark(0, 0, 14)) =>
  stands(person, where, cannotBreathe, clutchingThroat());
