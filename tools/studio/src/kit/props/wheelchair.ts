import type { Camera } from '../camera';
import { planeMarker } from '../marker';
import { oval, type Spot } from '../outlines';
import { tones } from '../palette';
import { add, standingAt, type Vec } from '../vector';

/** The near side of a wheelchair that faces right, with its seat above `at`. */
export function drawWheelchair(camera: Camera, at: Vec): string {
  const side = planeMarker(camera, standingAt(add(at, [0, 0, 25])));
  const tube = (from: Spot, to: Spot) => side.line([from, to], tones.slate.line, 3);
  const hub: Spot = [-4, 30];
  const rim = oval(hub, 29);
  return (
    tube([-16, 44], [-20, 92]) +
    tube([-20, 92], [-34, 92]) +
    tube([-18, 68], [22, 68]) +
    tube([22, 68], [22, 44]) +
    tube([-16, 44], [32, 44]) +
    tube([32, 44], [36, 8]) +
    side.patch(oval([34, 7], 7), tones.charcoal.fill) +
    rim.map((spot, index) => (index % 2 ? '' : side.line([hub, spot], tones.white.shade))).join('') +
    side.line([...rim, ...rim.slice(0, 1)], tones.charcoal.shade, 3.6) +
    side.patch(oval(hub, 3.5), tones.slate.line)
  );
}
