import type { Camera } from '../camera';
import { aedSign } from '../icons';
import { printed, type Marker } from '../marker';
import { roundedBox, type Spot } from '../outlines';
import { colours, tones } from '../palette';
import { lineThrough } from '../paths';
import { stroke } from '../svg';
import type { Vec } from '../vector';

/** Where the pads go on an adult: under the right collarbone, and on the left side below the armpit. */
export const PAD_SPOTS = { right: [-6.8, 44], left: [17.6, 29] } satisfies Record<string, Spot>;

/** On a small body, one goes in the middle of the chest and one between the shoulder blades. */
export const FRONT_PAD_SPOT: Spot = [0, 35];
export const BACK_PAD_SPOT: Spot = [48, 38];

/** Half of a pad's width and height. */
const [WIDE, TALL] = [4.3, 5.7];

/** On a small body the chest's marks shrink with it, so a real pad needs a `size` above 1. */
export function drawPad(camera: Camera, chest: Marker, spot: Spot, size = 1): string {
  const [wide, tall] = [WIDE * size, TALL * size];
  const inset = roundedBox(spot, wide - 0.8, tall - 0.8, 1.2);
  return (
    chest.patch(roundedBox(spot, wide, tall, 1.8), colours.white, tones.slate.shade) +
    chest.patch(inset, '#DDF3E6', colours.green) +
    printed(camera, chest, spot, aedSign(5.8 * size, colours.green, colours.white))
  );
}

export const bothPads =
  (camera: Camera, size = 1) =>
  (chest: Marker) =>
    drawPad(camera, chest, PAD_SPOTS.right, size) + drawPad(camera, chest, PAD_SPOTS.left, size);

/** Shows where a pad is about to go. */
export const padPlace = (chest: Marker, spot: Spot) =>
  chest.patch(roundedBox(spot, WIDE, TALL, 1.8), `${colours.green}40`, colours.green);

/** The lead from the lower edge of a pad to the device's socket, by way of some points. */
export function drawLead(camera: Camera, chest: Marker, [x, y]: Spot, socket: Vec, via: Vec[]): string {
  const start = chest.point([x, y - TALL]);
  const slack = chest.point([x + 3, Math.min(y - 9, 24)]);
  return stroke(
    lineThrough(camera, [start, slack, ...via, socket], 40),
    tones.charcoal.fill,
    camera.lineWidth * 1.5,
  );
}
