import { mdiFlash, mdiPower } from '@mdi/js';
import type { Camera } from '../camera';
import { aedLetters, aedSign, icon } from '../icons';
import { planeMarker, printed } from '../marker';
import { roundedBox } from '../outlines';
import { colours, tones } from '../palette';
import { lineThrough } from '../paths';
import { slab } from '../solids';
import { circle, faded, rectangle, stroke } from '../svg';
import { dot, standingAt, type Frame, type Vec } from '../vector';

export interface AedLights {
  on?: boolean;
  /** How brightly the shock button glows, 0 to 1. */
  shock?: number;
}

/** Places on the device's face, in its own space. */
export const AED_POINTS = {
  power: [-6.6, -4.4, 8],
  shock: [5.8, -4.4, 8],
  socket: [0, 11.5, 5],
  handle: [0, 15, 4],
} satisfies Record<string, Vec>;

function controls({ on, shock = 0 }: AedLights): string {
  const power = { x: AED_POINTS.power[0], y: -AED_POINTS.power[1] };
  const button = { x: AED_POINTS.shock[0], y: -AED_POINTS.shock[1] };
  return (
    aedSign(8, colours.white, tones.aed.fill, { x: -7.4, y: -5.6 }) +
    aedLetters(4.6, colours.white, { x: 4.2, y: -5.8 }) +
    rectangle(-11.4, -0.6, 22.8, 10.2, colours.ground, 2.6) +
    circle(power, 3, on ? '#2FCB7A' : tones.slate.shade) +
    icon(mdiPower, 4.4, colours.white, power) +
    stroke('M-1.8 3h2.2M-1.8 4.4h2.2M-1.8 5.8h2.2', tones.slate.fill, 0.6) +
    faded(shock * 0.45, circle(button, 5.6, colours.amber)) +
    circle(button, 3.7, shock > 0 ? '#F57C00' : '#E8B877') +
    icon(mdiFlash, 5, colours.white, button)
  );
}

/** Its frame's origin is the middle of its back, with z out of its face. */
export function drawAed(camera: Camera, where: Frame, lights: AedLights = {}): string {
  const grip: Vec[] = [[-6, 10, 4], [-5.4, 14.4, 4], AED_POINTS.handle, [5.4, 14.4, 4], [6, 10, 4]];
  const handle = lineThrough(camera, grip.map(where.point), 24);
  const facing = dot(where.forward, camera.towards) > 0;
  const back = planeMarker(camera, { ...where, point: ([x, y]) => where.point([-x, y, 0]) });
  return (
    stroke(handle, tones.charcoal.fill, 2 * camera.scaleAt(where.origin)) +
    slab(camera, where, roundedBox([0, 0], 13, 11.4, 4), 0, 8, tones.aed) +
    (facing
      ? printed(camera, planeMarker(camera, where, 8), [0, 0], controls(lights))
      : printed(camera, back, [0, 0], aedSign(15, colours.white, tones.aed.fill)))
  );
}

/** A wall cabinet, centred on a point of the wall, under the green sign. */
export function drawCabinet(camera: Camera, [x, y, z]: Vec, stocked = true): string {
  const wall = standingAt([x, y, z]);
  const sign =
    rectangle(-21, -9, 42, 18, colours.green, 2.5) +
    aedSign(13, colours.white, colours.green, { x: -12, y: 0 }) +
    aedLetters(7, colours.white, { x: 7, y: 0 });
  return (
    printed(camera, planeMarker(camera, wall), [0, 38], sign) +
    slab(camera, wall, roundedBox([0, 0], 21, 23, 3), 0, 12, tones.white) +
    planeMarker(camera, wall, 12).patch(roundedBox([0, 0], 17.5, 19.5, 2), '#D5E2EC', tones.white.line) +
    (stocked ? drawAed(camera, standingAt([x, y - 4, z + 5])) : '')
  );
}
