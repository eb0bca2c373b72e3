import { guideline } from '@cpr/content/guideline';
import { beside, type Camera, type Point } from '../kit/camera';
import { ease } from '../kit/curves';
import type { Marker } from '../kit/marker';
import { bothSides, oval, roundedBox, sided } from '../kit/outlines';
import { arrow, dashed, highlight } from '../kit/overlays';
import { colours } from '../kit/palette';
import { kneels, lies, turning } from '../kit/people/actors';
import { drawReachingArm, type Actor } from '../kit/people/figure';
import { heelOn, lookingAt, raisedHand } from '../kit/people/gestures';
import { armBones, BODY } from '../kit/people/pose';
import { besideChest, mark, pressPoint } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { circle, faded, repeated } from '../kit/svg';
import { add, type Vec } from '../kit/vector';
import { beingPushed, compresses, type Rescue } from './rescue';
import type { Moment } from './shot';

// Demonstrations of compressions that several films share.

export function pushArrow(camera: Camera, top: Vec, push: number): string {
  const from = camera.project(add(top, [0, -push * guideline.depthAimCm, 0]));
  return arrow(from, beside(from, 0, 104));
}

/** The breastbone and ribs, seen through the skin. */
const breastbone = (chest: Marker) =>
  faded(
    0.62,
    bothSides((side) =>
      repeated(6, (rib) =>
        chest.line(
          sided(side, [
            [2.6, 48 - rib * 3.2],
            [7, 47.6 - rib * 3.7],
            [9.6 + rib * 0.8, 48.2 - rib * 3.9],
          ]),
          colours.white,
          3.2,
        ),
      ),
    ) + chest.patch(roundedBox([0, 41], 2.1, 10, 2), colours.white),
  );

export const pushTarget = (chest: Marker, glow = 0) =>
  chest.patch(oval([0, BODY.pressHeight], 5.4 + glow), `${colours.teal}44`) +
  chest.patch(oval([0, BODY.pressHeight], 3.2), colours.teal, colours.white);

/** From above: the place to push, on the breastbone. */
export const pushPlace = (camera: Camera, { casualty, bared }: Rescue) =>
  drawScene(camera, {
    setting: plain,
    casualty: {
      ...lies(casualty, { bared: Math.max(1, bared) }, 12),
      onChest: (chest) => breastbone(chest) + pushTarget(chest),
    },
  });

/** From above: the place to push, and a hand whose heel comes down on it between two times. */
export function heelPlacement(
  camera: Camera,
  rescue: Rescue,
  { time, push }: Moment,
  [from, to]: [number, number],
): string {
  const away = 1 - ease(time, from, to);
  const point = add(pressPoint(rescue.casualty), [0, away * 8, -away * 80]);
  const onChest = (chest: Marker) => breastbone(chest) + pushTarget(chest, away ? push : 1);
  return (
    drawScene(camera, { setting: plain, casualty: { ...lies(rescue.casualty, { bared: 1 }, 12), onChest } }) +
    drawReachingArm(camera, rescue.rescuer, 'right', heelOn(point), [-0.2, 0.62, -1]) +
    (away ? '' : highlight(camera.project(add(point, [0, 3, 0])), 4.8 * camera.scaleAt(point)))
  );
}

/** For a profile: the straight line from shoulder to hands. */
export function plumbLine(camera: Camera, { person, pose }: Actor): string {
  const { root, end } = armBones(person.build, pose, 'left');
  const [shoulder, wrist] = [camera.project(root), camera.project(end)];
  const dot = (at: Point) => circle(at, 10, colours.white, [colours.ink, 4]);
  return dashed(shoulder, wrist) + dot(shoulder) + dot(wrist);
}

/** Seen from the head end: a second rescuer waits opposite, and takes over between two pushes at `at` seconds. */
export function handOver(
  camera: Camera,
  rescue: Rescue,
  relief: Rescue['rescuer'],
  { time, push }: Moment,
  at: number,
): string {
  const { rescuer, casualty } = rescue;
  const [far, near] = [besideChest(casualty), besideChest(casualty, 'near')];
  const rests = kneels(rescuer, mark(far.x, far.z - 16), 0, raisedHand('left'), raisedHand('right'));
  const people = [
    turning(compresses(rescuer, casualty, time < at ? push : 0), rests, ease(time, at - 0.27, at + 0.1)),
    turning(
      kneels(relief, { ...near, z: near.z + 22 }, 6, lookingAt(pressPoint(casualty))),
      compresses(relief, casualty, time < at ? 0 : push, near),
      ease(time, at - 0.15, at + 0.22),
    ),
  ];
  return drawScene(camera, {
    setting: plain,
    casualty: beingPushed(rescue, push),
    people,
  });
}
