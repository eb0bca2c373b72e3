import type { Camera } from '../camera';
import { roundedBox } from '../outlines';
import { tones } from '../palette';
import type { ArmPose } from '../people/pose';
import { slab } from '../solids';
import type { Layer } from '../svg';
import { add, dot, frame, times, UP, type Frame } from '../vector';
import { AED_POINTS, drawAed } from './aed';
import { drawPhone } from './phone';

/** A thing in a hand, whose frame has y along the fingers and z out of the palm. */
export function drawHeld(camera: Camera, thing: NonNullable<ArmPose['holds']>, hand: Frame): Layer {
  const inPalm = (z: number) => camera.project(hand.point([0, 7, z])).depth;
  switch (thing) {
    case 'phone':
      return {
        depth: inPalm(4),
        svg: drawPhone(camera, frame(hand.point([0, 11, 2.4]), hand.up, hand.forward)),
      };
    case 'cloth':
      return {
        depth: -Infinity,
        svg: slab(camera, hand, roundedBox([0, 10], 8, 10, 3), 1.6, 3, tones.mustard),
      };
    case 'aed': {
      // It hangs by its handle, with its face to the camera's side.
      const faces = times(hand.forward, Math.sign(dot(hand.forward, camera.towards)) || 1);
      const hanging = frame(hand.origin, UP, faces);
      const origin = add(hand.point([0, 10.5, 2]), times(hanging.direction(AED_POINTS.handle), -1));
      return { depth: -Infinity, svg: drawAed(camera, frame(origin, UP, faces)) };
    }
  }
}
