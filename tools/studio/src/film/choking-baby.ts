import type { Camera } from '../kit/camera';
import { actor } from '../kit/people/actors';
import { drawFigure, drawForearm, type Actor } from '../kit/people/figure';
import { feeling, HEEL, lookingAt, PALM, placing, type Gesture } from '../kit/people/gestures';
import { BODY, carriedTo, expressions, grips, headFrame, trunkFrame, type Pose } from '../kit/people/pose';
import { eachSide, lying, mark, sitting } from '../kit/people/poses';
import { chestMarker } from '../kit/people/trunk';
import { drawChair } from '../kit/places/flat';
import type { Setting } from '../kit/places/setting';
import { faded } from '../kit/svg';
import { add, cos, cross, frame, sin, times, UP, type Vec } from '../kit/vector';
import { baby, mother } from './baby';
import { arrowOn, BETWEEN_SHOULDER_BLADES, shadowAt, striking, target } from './strokes';

// The mother sits facing left, with her near leg stretched out so that its thigh slopes down to the knee.

const HEADING = -72;
const SLOPE = 20;
const seat = frame([26, 0, 0], UP, [sin(HEADING), 0, cos(HEADING)]);
const downThigh = seat.direction([0, -sin(SLOPE), cos(SLOPE)]);
const offThigh = seat.direction([0, cos(SLOPE), sin(SLOPE)]);

function seated(...gestures: Gesture[]): Actor {
  const pose = sitting(mother, mark(seat.origin[0], 0, HEADING), 46, 16);
  const left = {
    ankle: seat.point([10, BODY.ankleHeight, 58]),
    knee: UP,
    toes: seat.direction([0.1, 0.2, 1]),
  };
  return actor(
    mother,
    { ...pose, legs: { ...pose.legs, left } },
    feeling('intent'),
    lookingAt([-20, 30, 50]),
    ...gestures,
  );
}

/** Along the mother's forearm and thigh, with the head lower than the chest. */
function onThigh(face: 'down' | 'up', change: Partial<Pose>): Actor {
  const up = times(offThigh, face === 'up' ? 1 : -1);
  const chest = add(seat.point([11, 58.5, 34]), times(offThigh, face === 'up' ? 0 : 10));
  const pose = { ...lying(baby), expression: { ...expressions.pained, mouth: 0.7 }, ...change };
  return actor(baby, carriedTo(frame(chest, up, cross(downThigh, up)), pose));
}

function drawSeated(camera: Camera, setting: Setting, helper: Actor, little: Actor): string {
  const chair = frame(seat.point([0, 0, -4]), UP, seat.forward);
  return (
    setting(camera) +
    shadowAt(camera, 6, 6, 56) +
    drawChair(camera, chair) +
    drawFigure(camera, helper).svg +
    drawFigure(camera, little).svg
  );
}

export function babyBackBlows(camera: Camera, setting: Setting, stroke: number): string {
  const { hips } = lying(baby);
  // In the baby's own space up is towards its front, which is where its limbs hang.
  const little = onThigh('down', {
    crown: [1, -0.12, 0],
    gaze: [0, 1, 0.3],
    arms: eachSide((sign, side) => ({
      ...lying(baby).arms[side],
      wrist: [4, 18.5, sign * 10],
      elbow: [-1, 0, sign * 0.4],
      fingers: [0.4, 1, 0],
      palm: [0, 0, -sign],
    })),
    legs: eachSide((sign) => ({
      ankle: [hips[0] - 12, 18, sign * 10],
      knee: [0.6, 1, sign * 0.6],
      toes: [-0.3, 1, 0],
    })),
  });
  const back = trunkFrame(baby.build, little.pose);
  const head = headFrame(baby.build, little.pose);
  const helper = seated(
    placing('left', PALM, head.point([0, -10, 9]), {
      fingers: downThigh,
      palm: offThigh,
      elbow: seat.direction([0.4, -0.6, -1]),
      grip: { ...grips.holding, knuckles: 14, curl: 26, thumbOut: 40, thumbUnder: 50 },
    }),
    striking(back, stroke, 19, [-0.8, 0.6, -0.6]),
  );
  return (
    drawSeated(camera, setting, helper, little) +
    target(chestMarker(camera, baby, little.pose), BETWEEN_SHOULDER_BLADES, 1.5) +
    faded(1 - 2 * stroke, arrowOn(camera, back, [0, 34, -46], [0, 39, -15])) +
    drawForearm(camera, helper, 'right')
  );
}

/** With the heel of one hand, while the other holds the back of the head. */
export function babyChestThrusts(camera: Camera, setting: Setting, stroke: number): string {
  const pressed = 2.6 * stroke;
  const little = onThigh('up', {
    pressed,
    crown: [1, 0.02, 0],
    gaze: [0, 1, 0.3],
    arms: eachSide((sign, side) => ({
      ...lying(baby).arms[side],
      wrist: [0, -5, sign * 14],
      fingers: [0.2, -1, sign * 0.3],
      palm: [1, 0, 0],
    })),
    legs: eachSide((sign) => ({
      ankle: [-29, -3, sign * 13],
      knee: [0, 1, sign],
      toes: [-1, 0, sign * 0.3],
    })),
  });
  const chest = trunkFrame(baby.build, little.pose);
  const head = headFrame(baby.build, little.pose);
  const breastbone: Vec = add(
    chest.point([0, BODY.pressHeight - 2, BODY.chestFront]),
    times(offThigh, -pressed),
  );
  const helper = seated(
    placing('left', PALM, head.point([0, 0, -10]), {
      fingers: downThigh,
      palm: offThigh,
      elbow: seat.direction([0.4, -0.6, -1]),
      grip: { ...grips.holding, thumbOut: 40 },
    }),
    placing('right', HEEL, breastbone, {
      fingers: add(seat.direction([1, 0, 0.1]), times(offThigh, 0.45)),
      palm: times(offThigh, -1),
      elbow: seat.direction([-1, 0.5, -0.3]),
      grip: { ...grips.flat, knuckles: -6 },
    }),
  );
  return (
    drawSeated(camera, setting, helper, little) +
    drawForearm(camera, helper, 'right') +
    arrowOn(camera, chest, [8, 30, 66], [8, 34, 30])
  );
}
