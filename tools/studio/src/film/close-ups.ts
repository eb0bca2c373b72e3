import { view, type Camera } from '../kit/camera';
import { ease } from '../kit/curves';
import { marker, type Marker } from '../kit/marker';
import type { Spot } from '../kit/outlines';
import type { Person } from '../kit/people/cast';
import { drawReachingArm, type Actor } from '../kit/people/figure';
import { arm, together, touching } from '../kit/people/gestures';
import { chestMarker } from '../kit/people/trunk';
import type { Setting } from '../kit/places/setting';
import { drawPad, padPlace } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { add, times, type Vec } from '../kit/vector';

// Close-ups of a chest from above, with a helper's hand reaching in.

export const chestViews = {
  whole: view([9, 20, 2], 76, 0, 76, 90),
  right: view([7, 20, -2], 52, 0, 84, 90),
  left: view([0, 18, 8], 54, 0, 56, 90),
};

export const closeUp = (
  camera: Camera,
  setting: Setting,
  casualty: Actor,
  over: (chest: Marker) => string = () => '',
) => drawScene(camera, { setting, casualty }) + over(chestMarker(camera, casualty.person, casualty.pose));

/** How far out of the picture a hand is: it comes in at one time and leaves at another. */
export const awayAt = (time: number, arrives: number, leaves: number) =>
  1 - ease(time, arrives - 0.8, arrives) + ease(time, leaves, leaves + 0.7);

/** A hand comes from the side of the body that its spot is on. */
const sideOf = ([x]: Spot) => (x > 0 ? 1 : -1);
const offsetFor = (side: number, away: number): Vec => times([-16, 14, side * 70], away);

/** Fingers resting on a spot of the chest. */
export function handAt(
  camera: Camera,
  helper: Person,
  chest: Marker,
  spot: Spot,
  away: number,
  { holds, from: side = sideOf(spot) }: { holds?: 'cloth'; from?: number } = {},
): string {
  if (away >= 1) return '';

  const fingers: Vec = [0.35, side > 0 && spot[0] > 12 ? 0.3 : 0, -side];
  const palm = add(chest.point(spot), offsetFor(side, away), times(fingers, holds ? -3 : -9));

  return drawReachingArm(
    camera,
    helper,
    'right',
    together(touching('right', palm, fingers), arm('right', { holds })),
    [-0.45, 0.35, side],
  );
}

/** The chest's own shape, lifted off it with a hand, for whatever that hand carries. */
export const carried = (camera: Camera, chest: Marker, spot: Spot, away: number) =>
  marker(camera, (place) => add(chest.point(place), offsetFor(sideOf(spot), away)));

/** The place for a pad, then a hand that brings it at `at` seconds and leaves. */
export function stickingPad(
  camera: Camera,
  helper: Person,
  chest: Marker,
  spot: Spot,
  time: number,
  at: number,
): string {
  const away = awayAt(time, at, at + 0.5);
  const place = time < at ? padPlace(chest, spot) : '';
  const pad =
    time < at && away >= 1 ? '' : drawPad(camera, carried(camera, chest, spot, time < at ? away : 0), spot);
  return place + pad + handAt(camera, helper, chest, spot, away);
}
