import type { Camera } from '../kit/camera';
import { floorMarker } from '../kit/marker';
import { roundedBox } from '../kit/outlines';
import { skins, tones } from '../kit/palette';
import { actor, armsDown } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure, drawForearm, drawReachingArm, type Actor, type HandPart } from '../kit/people/figure';
import { feeling, lookingAt, placing, type Gesture } from '../kit/people/gestures';
import { tipsOf } from '../kit/people/hand';
import { carriedTo, grips, SIDES, signOf, type Side } from '../kit/people/pose';
import { mark, pressPoint, standing } from '../kit/people/poses';
import { drawTable, TABLE_HEIGHT, tableTop } from '../kit/places/flat';
import { plain, type Setting } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { add, standingAt } from '../kit/vector';
import { beingPushed, pushDepth, type Rescue } from './rescue';

export const baby: Person = {
  ...cast.infant,
  skin: skins.light,
  hair: { style: 'wisp', tone: tones.blackHair },
};
export const mother = cast.indianWoman;

export const onMat: Setting = (camera) =>
  plain(camera) + floorMarker(camera).patch(roundedBox([-8, 0], 48, 30, 6), '#F7E9C6');

export const babyRescue: Rescue = { setting: onMat, rescuer: mother, casualty: baby, bared: 2 };

const limpBaby = (push = 0) => beingPushed(babyRescue, push);

/** A hand round the chest, with its thumb's tip on the breastbone. */
function encircling(side: Side, push: number): Gesture {
  const outward = -signOf(side);
  const grip = { ...grips.holding, thumbOut: 52, thumbUnder: 62, spread: 1 };
  const breastbone = pressPoint(baby, pushDepth(baby, push));
  return placing(side, tipsOf(grip, side).thumb, add(breastbone, [0.2, 0.8, outward * 0.5]), {
    fingers: [0.8, -1, outward * 0.1],
    palm: [0, -0.25, -outward],
    grip,
    elbow: [-0.4, -0.3, outward],
  });
}

const reachingIn = (camera: Camera, side: Side, push: number, shows: HandPart) =>
  drawReachingArm(camera, mother, side, encircling(side, push), [-1, 0.6, -signOf(side) * 0.5], shows);

/** From above. The fingers go round behind the back, so the baby is drawn between them and the thumbs. */
export function twoThumbs(camera: Camera, push: number, onChest?: Actor['onChest']): string {
  const both = (shows: HandPart) => SIDES.map((side) => reachingIn(camera, side, push, shows)).join('');
  return drawScene(camera, {
    setting: onMat,
    behind: both('hand'),
    casualty: { ...limpBaby(push), onChest },
    inFront: both('thumb'),
  });
}

/** From the baby's right. The near hand would hide the chest, so it is left out. */
export const twoThumbsFromTheSide = (camera: Camera, push: number) =>
  drawScene(camera, {
    setting: onMat,
    behind: reachingIn(camera, 'right', push, 'thumb'),
    casualty: armsDown(limpBaby(push)),
  });

/** The mother stands at the end of a table, by the baby's feet. For a camera on the baby's left. */
export function pushingOnTable(camera: Camera, push: number, onTable = ''): string {
  const rescuer = actor(
    mother,
    carriedTo(standingAt([0, -TABLE_HEIGHT, 0]), standing(mother, mark(-47, 0, 90), 24)),
    feeling('intent'),
    lookingAt([20, 20, 30]),
    ...SIDES.map((side) => encircling(side, push)),
  );
  const { legs, aboveLegs } = drawFigure(camera, rescuer);
  return (
    tableTop(camera) +
    legs +
    drawScene(camera, { setting: drawTable, behind: aboveLegs + onTable, casualty: limpBaby(push) }) +
    drawForearm(camera, rescuer, 'left', 'thumb') +
    drawForearm(camera, rescuer, 'right')
  );
}
