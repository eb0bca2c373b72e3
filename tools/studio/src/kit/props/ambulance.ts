import type { Camera } from '../camera';
import { planeMarker } from '../marker';
import { box, oval, roundedBox, type Spot } from '../outlines';
import { colours, tones } from '../palette';
import { slab } from '../solids';
import { standingAt, type Vec } from '../vector';

const BODY: Spot[] = [
  [-200, 26],
  [196, 26],
  [204, 40],
  [202, 92],
  [160, 112],
  [116, 186],
  [96, 196],
  [-190, 196],
  [-200, 186],
];

/** A plain ambulance in no service's livery, facing right. `at` is the ground below the middle of its near side. */
export function drawAmbulance(camera: Camera, at: Vec, lightOn: boolean): string {
  const where = standingAt(at);
  const side = planeMarker(camera, where);
  const wheel = (x: number) =>
    side.patch(oval([x, 30], 30), tones.charcoal.fill) + side.patch(oval([x, 30], 14), tones.white.shade);
  return (
    slab(camera, where, BODY, -50, 0, tones.white) +
    slab(camera, where, roundedBox([70, 203], 18, 7, 5), -30, -8, lightOn ? tones.red : tones.rose) +
    side.patch(box([1, 78], 200, 9), colours.red) +
    side.patch(
      [
        [62, 116],
        [146, 116],
        [110, 176],
        [62, 176],
      ],
      tones.sky.fill,
      tones.sky.line,
    ) +
    side.patch(box([-70, 142], 30, 10), colours.green) +
    side.patch(box([-70, 142], 10, 30), colours.green) +
    wheel(-124) +
    wheel(128)
  );
}
