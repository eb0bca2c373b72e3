import { mdiAmbulance, mdiHeart, mdiPhoneInTalk } from '@mdi/js';
import { fromCentre, view, type Camera, type Point } from '../kit/camera';
import { aedSign, icon } from '../kit/icons';
import { disc, inset, pop } from '../kit/overlays';
import { colours } from '../kit/palette';
import { plain } from '../kit/places/setting';
import { drawHandsOnChest, type Rescue } from './rescue';

export const pictograms = {
  aed: aedSign(88, colours.green, colours.white),
  call: icon(mdiPhoneInTalk, 76, colours.red),
  ambulance: icon(mdiAmbulance, 84, colours.red),
};

export const beatingHeart = (at: Point, push: number) =>
  disc(at, icon(mdiHeart, 66 + 26 * push, colours.teal), 1 + 0.08 * push);

/** Locked hands in a round window: the sign for compressions. */
export const handsOnly = (at: Point, radius: number, rescue: Rescue, push: number, scale: number) =>
  inset(
    at,
    radius,
    view([0, 28, 4], 34, 0, 24),
    (camera) => drawHandsOnChest(camera, { ...rescue, setting: plain, bared: 0 }, push),
    scale,
  );

/** Call, push, AED: each appears at its own time. */
export function threeSteps(
  camera: Camera,
  rescue: Rescue,
  y: number,
  time: number,
  [call, push, aed]: [number, number, number],
): string {
  return (
    disc(fromCentre(camera, -190, y), pictograms.call, 1.15 * pop(time, call)) +
    handsOnly(fromCentre(camera, 0, y), 64, rescue, 0, pop(time, push)) +
    disc(fromCentre(camera, 190, y), pictograms.aed, 1.15 * pop(time, aed))
  );
}
