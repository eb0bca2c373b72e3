import { mdiHeartPulse } from '@mdi/js';
import type { Camera } from '../camera';
import { icon } from '../icons';
import { floorMarker, planeMarker, printed, type Marker } from '../marker';
import { box, oval, roundedBox, type Spot } from '../outlines';
import { colours, tones, type Tone } from '../palette';
import { block, slab } from '../solids';
import { add, standingAt, type Vec } from '../vector';

const GLASS = '#9DBBD6';

const VAN_PROFILE: Spot[] = [
  [-200, 34],
  [-192, 26],
  [190, 26],
  [200, 34],
  [200, 84],
  [195, 100],
  [184, 108],
  [160, 116],
  [118, 180],
  [108, 189],
  [94, 192],
  [-186, 192],
  [-196, 188],
  [-200, 178],
];

/** Side on and facing right. `at` is on the road below the middle of its near side. */
export function drawVan(camera: Camera, at: Vec, body: Tone, livery: (side: Marker) => string): string {
  const where = standingAt(at);
  const side = planeMarker(camera, where);
  const wheel = (x: number) =>
    side.patch(oval([x, 31], 31), tones.charcoal.shade, tones.charcoal.line) +
    side.patch(oval([x, 31], 17), tones.white.shade) +
    side.patch(oval([x, 31], 6), tones.slate.fill);
  const window: Spot[] = [
    [56, 118],
    [146, 118],
    [110, 174],
    [56, 174],
  ];
  return (
    floorMarker(camera).patch(roundedBox([at[0], 66 - at[2]], 212, 84, 20), '#16233A22') +
    slab(camera, where, VAN_PROFILE, -140, 0, body) +
    livery(side) +
    side.patch(window, GLASS, body.line) +
    side.patch(box([46, 106], 0.5, 76), body.line) +
    side.patch(roundedBox([64, 106], 8, 2, 2), tones.charcoal.fill) +
    side.patch(roundedBox([143, 124], 5, 9, 3), tones.charcoal.fill) +
    side.patch(roundedBox([188, 88], 10, 7, 4), '#FBE7A8', body.line) +
    side.patch(roundedBox([-195, 104], 4, 15, 2), tones.coral.shade) +
    side.patch(roundedBox([0, 36], 204, 10, 5), tones.slate.shade) +
    wheel(-118) +
    wheel(124)
  );
}

/** In no service's livery. */
export const drawAmbulance = (camera: Camera, at: Vec, lights: Tone = tones.red) =>
  drawVan(
    camera,
    at,
    tones.white,
    (side) =>
      side.patch(box([0, 80], 200, 13), colours.red) +
      side.patch(box([0, 62], 200, 3), tones.mustard.fill) +
      printed(camera, side, [-76, 140], icon(mdiHeartPulse, 76, colours.red)),
  ) + [-170, 70].map((x) => block(camera, add(at, [x, 190, -24]), [36, 14, 40], lights, 5)).join('');
