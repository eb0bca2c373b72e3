import { mdiVolumeHigh } from '@mdi/js';
import { beside, type Camera } from '../kit/camera';
import { icon } from '../kit/icons';
import { soundWaves, speech } from '../kit/overlays';
import { colours } from '../kit/palette';
import { drawPhone } from '../kit/props/phone';
import { lyingAt, type Vec } from '../kit/vector';

/** A phone that lies in a call. It is drawn large, to be seen. */
export function speakerPhone(camera: Camera, at: Vec, time = 0.4): string {
  const waves = (side: number) =>
    soundWaves(camera.project([at[0] + side * 4, at[1], at[2]]), 90 - side * 90, time, colours.red, 0.9);
  return drawPhone(camera, lyingAt(at, 1.6)) + waves(1) + waves(-1);
}

/** The sign of the speaker button, pointing down at such a phone. */
export function speakerSign(camera: Camera, at: Vec, right: number, up: number): string {
  const phone = camera.project(at);
  return speech(beside(phone, right, -up), phone, icon(mdiVolumeHigh, 84, colours.red), 1.1);
}
