import { sumBy } from 'es-toolkit';
import type { Rescue } from './rescue';
import { beside, view, type Camera, type Point } from '../kit/camera';
import { ease } from '../kit/curves';
import { arrow, curvedArrow, dashed, highlight, inset } from '../kit/overlays';
import { colours } from '../kit/palette';
import { actor, kneels, lies, turning } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import { drawFigure, drawForearm, drawReachingArm } from '../kit/people/figure';
import { feeling, placing, type Gesture } from '../kit/people/gestures';
import { tipsOf } from '../kit/people/hand';
import { BODY, expressions, grips, headFrame, type Pose } from '../kit/people/pose';
import { KNEE_HEIGHT, mark, pressPoint } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { faded } from '../kit/svg';
import { add, between, DOWN, middleJoint, subtract, unit, type Frame, type Vec } from '../kit/vector';

/** Places on a head, in its own space. */
const LIPS: Vec = [0, -7, 9.4];
const NOSTRILS: Vec = [0, -3.6, 10];
const MOUTH_AND_NOSE: Vec = [0, -6, 9.8];
const FOREHEAD: Vec = [0, 10.5, 6.6];
const underChin = ({ age }: Person): Vec => [1, age === 'infant' ? -9.4 : age === 'child' ? -10.8 : -12, 6.4];

/** How far each part of a breath has gone, from 0 to 1. */
export interface Breath {
  tilted: number;
  pinched: number;
  sealed: number;
  blown: number;
}

/** The airway is opened, and then a breath of a second begins at each of the given times. */
export function breathAt(time: number, ...starts: number[]): Breath {
  const during = (rise: (since: number) => number) => sumBy(starts, (start) => rise(time - start));
  const first = Math.min(...starts);
  return {
    tilted: ease(time, first - 3.2, first - 2.2),
    pinched: ease(time, first - 1.7, first - 1.1),
    sealed: during((since) => ease(since, -0.5, 0) - ease(since, 1, 1.4)),
    blown: during((since) => ease(since, 0, 0.9) - ease(since, 1, 1.6)),
  };
}

/** An infant's head stays level. */
const airwayOpened = (casualty: Person, tilted: number, change: Partial<Pose> = {}) =>
  lies(casualty, {
    headTilt: casualty.age === 'infant' ? 0 : 24 * tilted,
    expression: { ...expressions.unconscious, mouth: 0.3 * tilted },
    ...change,
  });

function pinchingNose(head: Frame): Gesture {
  const { thumb, index } = tipsOf(grips.pinching, 'left');
  return placing('left', between(thumb, index, 0.5), head.point(NOSTRILS), {
    fingers: head.direction([1, -0.45, 0]),
    palm: head.direction([-0.3, -1, -0.7]),
    elbow: [1, 0.1, -0.6],
    grip: grips.pinching,
  });
}

const holdingForehead = (head: Frame) =>
  placing('left', [0, 7, 2], head.point(FOREHEAD), {
    fingers: head.direction([1, 0.35, -0.1]),
    palm: head.direction([0, -0.9, -1]),
    elbow: [1, 0.1, -0.6],
    grip: grips.relaxed,
  });

const liftingChin = (casualty: Person, head: Frame) =>
  placing('right', tipsOf(grips.pointing, 'right').index, head.point(underChin(casualty)), {
    fingers: head.direction([1, 0.6, 0.3]),
    palm: head.direction([0, 0.1, -1]),
    elbow: [-0.6, casualty.age === 'infant' ? 0.3 : -0.2, -1],
    grip: grips.pointing,
  });

/** Kneeling on the far side, bent low so that the lips are at a point, and turned to watch the chest. */
const lipsAt =
  (point: Vec, knees: Vec): Gesture =>
  (pose, { build }) => {
    const withNeckAt = (neck: Vec): Pose => {
      const hips = middleJoint(knees, neck, BODY.thigh * build.limbs, 52 * build.trunk, [0, 0.6, -1]);
      return {
        ...pose,
        hips,
        spine: unit(subtract(neck, hips)),
        chestFaces: DOWN,
        // Her face turns to the camera more than it would, so that the seal is not hidden by her hair.
        crown: [-0.12, 0.75, 0.7],
        gaze: DOWN,
      };
    };
    const guess = add(point, [0, 6, -16]);
    const miss = subtract(point, headFrame(build, withNeckAt(guess)).point(LIPS));
    return withNeckAt(add(guess, miss));
  };

/** An infant's nose is not pinched, since the rescuer's mouth covers it too. */
export function givingBreath(
  camera: Camera,
  { setting, rescuer, casualty, bared }: Rescue,
  { tilted, pinched, sealed, blown }: Breath,
): string {
  const infant = casualty.age === 'infant';
  const rise = (infant ? 1.2 : 2.2) * blown;
  const patient = airwayOpened(casualty, tilted, { bared, pressed: -rise });
  const head = headFrame(casualty.build, patient.pose);
  const seal = head.point(infant ? MOUTH_AND_NOSE : LIPS);
  const where = mark(seal[0], -34);
  const bent = kneels(
    rescuer,
    where,
    0,
    lipsAt(between(add(seal, [0, 7, -6]), add(seal, [0, infant ? -1.2 : -0.6, -1]), sealed), [
      where.x,
      KNEE_HEIGHT,
      where.z,
    ]),
    feeling('worried', { eyes: 0, mouth: 0.3, brows: 0.6 }),
    liftingChin(casualty, head),
  );
  const giver = turning(
    actor(rescuer, bent.pose, holdingForehead(head)),
    actor(rescuer, bent.pose, pinchingNose(head)),
    infant ? 0 : pinched,
  );
  const chest = camera.project(add(pressPoint(casualty, -rise), [-3 * casualty.build.trunk, 1, 8]));
  // Only the hand on the forehead lies over the casualty; the one under the chin would hide the mouth.
  return (
    drawScene(camera, {
      setting,
      casualty: patient,
      behind: drawFigure(camera, giver).svg,
      inFront: drawForearm(camera, giver, 'left'),
    }) + faded(ease(blown, 0.1, 0.4), arrow(chest, beside(chest, 0, -84), colours.water, 22))
  );
}

/** What a breath hides, from above: a pinched nose, or a ring round an infant's mouth and nose. */
export function faceInset(
  at: Point,
  radius: number,
  { rescuer, casualty, bared }: Rescue,
  scale: number,
): string {
  const patient = airwayOpened(casualty, 1, { bared });
  const head = headFrame(casualty.build, patient.pose);
  const draw = (camera: Camera) =>
    drawScene(camera, { setting: plain, casualty: patient }) +
    (casualty.age === 'infant'
      ? highlight(camera.project(head.point(MOUTH_AND_NOSE)), radius * 0.29)
      : drawReachingArm(camera, rescuer, 'right', liftingChin(casualty, head), [-0.6, 0.2, -1]) +
        drawReachingArm(camera, rescuer, 'left', pinchingNose(head), [0.5, 0.2, -1]));
  return inset(at, radius, view(head.point([0, -3, 8]), 30 * casualty.build.head, 0, 88, 90), draw, scale);
}

/** From the side, with only the rescuer's hands: the head as it must lie for a breath. */
export function openAirway(camera: Camera, { setting, rescuer, casualty, bared }: Rescue): string {
  const patient = airwayOpened(casualty, 1, { bared });
  const head = headFrame(casualty.build, patient.pose);
  const infant = casualty.age === 'infant';
  const at = (own: Vec) => camera.project(head.point(own));
  const level = camera.project(add(head.point(NOSTRILS), [0, 1.4, 0]));
  return (
    drawScene(camera, { setting, casualty: patient }) +
    drawReachingArm(camera, rescuer, 'right', liftingChin(casualty, head), [-0.6, 0.5, -0.9]) +
    drawReachingArm(
      camera,
      rescuer,
      'left',
      (infant ? holdingForehead : pinchingNose)(head),
      [0.9, 0.6, -0.6],
    ) +
    (infant
      ? dashed(beside(level, -130, 0), beside(level, 130, 0), colours.teal)
      : curvedArrow(at([0, 2, 0]), 15 * casualty.build.head * camera.scaleAt(head.origin), -14, 42))
  );
}
