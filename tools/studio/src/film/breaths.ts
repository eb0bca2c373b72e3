import { sumBy } from 'es-toolkit';
import type { Rescue } from './rescue';
import { beside, view, type Camera, type Point } from '../kit/camera';
import { ease } from '../kit/curves';
import { arrow, highlight, inset } from '../kit/overlays';
import { colours } from '../kit/palette';
import { actor, kneels, lies, turning } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import { drawFigure, drawForearm, drawReachingArm } from '../kit/people/figure';
import { feeling, placing, type Gesture } from '../kit/people/gestures';
import { tipsOf } from '../kit/people/hand';
import { drawHead } from '../kit/people/head';
import { BODY, expressions, grips, headFrame, type Pose } from '../kit/people/pose';
import { besideChest, KNEE_HEIGHT, mark, pressPoint } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { add, between, DOWN, middleJoint, subtract, unit, type Frame, type Vec } from '../kit/vector';

/** Places on a head, in its own space. */
const LIPS: Vec = [0, -7, 9.4];
const NOSTRILS: Vec = [0, -3.6, 10];
const MOUTH_AND_NOSE = between(LIPS, NOSTRILS, 0.5);
const FOREHEAD: Vec = [0, 10.5, 6.6];
const UNDER_CHIN: Vec = [1.5, -11.6, 8.4];

/** How far each part of a breath has gone, from 0 to 1. */
interface Breath {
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

const liftingChin = (head: Frame) =>
  placing('right', tipsOf(grips.pointing, 'right').index, head.point(UNDER_CHIN), {
    fingers: head.direction([1, 0.35, 0.2]),
    palm: head.direction([0, 0.1, -1]),
    elbow: [-1, 0, -0.6],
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
        crown: [-0.35, 0.2, 1],
        gaze: DOWN,
      };
    };
    const guess = add(point, [0, 12, -10]);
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
  const where = mark(seal[0], besideChest(casualty).z - 14);
  const bent = kneels(
    rescuer,
    where,
    0,
    lipsAt(between(add(seal, [0, 15, -7]), seal, sealed), [where.x, KNEE_HEIGHT, where.z]),
    feeling('intent', { mouth: 0.3 }),
    liftingChin(head),
  );
  const giver = turning(
    actor(rescuer, bent.pose, holdingForehead(head)),
    actor(rescuer, bent.pose, pinchingNose(head)),
    infant ? 0 : pinched,
  );
  const chest = camera.project(add(pressPoint(casualty, -rise), [-6, 1, 8]));
  // Only the hand on the forehead lies over the casualty; the one under the chin would hide the mouth.
  return (
    drawScene(camera, {
      setting,
      casualty: patient,
      behind: drawFigure(camera, giver).svg,
      inFront: drawHead(camera, rescuer, giver.pose).svg + drawForearm(camera, giver, 'left'),
    }) + (blown > 0.2 && sealed > 0.9 ? arrow(chest, beside(chest, 0, -76), colours.water) : '')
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
      : drawReachingArm(camera, rescuer, 'right', liftingChin(head), [-0.6, 0.2, -1]) +
        drawReachingArm(camera, rescuer, 'left', pinchingNose(head), [0.5, 0.2, -1]));
  return inset(at, radius, view(head.point([0, -3, 8]), 30 * casualty.build.head, 0, 88, 90), draw, scale);
}
