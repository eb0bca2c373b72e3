import { depthAt, wander, type Push, type Random } from '@cpr/core/practice/testing/signals';
import { createCamera, view, type Size, type View } from '../kit/camera';
import { tones } from '../kit/palette';
import { stands } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import type { Actor } from '../kit/people/figure';
import { feeling, lookingAt, reachingFor } from '../kit/people/gestures';
import { compressing, mark } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { block } from '../kit/solids';
import { drawScene } from '../kit/stage';
import { picture } from '../kit/svg';
import { rasterise } from '../render/rasterise';

// Films of a learner at a known rate, which tests and benchmarks show to the camera. None is shipped.

const FILM_SIZE: Size = { width: 160, height: 120 };
const DRAWN_SIZE: Size = { width: 640, height: 480 };
const CUSHION_CM = 18;
const DEPTH_CM = 5;
/** Depths are rounded to this, so that a film needs only a few drawings. */
const STEP_CM = 0.2;

const cameraPlaces = {
  front: view([0, 55, -20], 130, 0, 4),
  close: view([0, 70, -20], 70, 10, -6),
  side: view([0, 52, -30], 150, 75, 9),
  far: view([30, 70, -20], 260, -25, 10),
} satisfies Record<string, View>;

/** Gives the grey levels of the frame at a time in seconds. */
export type Footage = (seconds: number) => Promise<Uint8Array>;

function shoot(from: View, people: Actor[], cushionCm: number): Promise<Uint8Array> {
  const camera = createCamera(DRAWN_SIZE, from);
  const behind = block(camera, [0, 0, 0], [46, cushionCm, 40], tones.coral, 6);
  return rasterise(picture(DRAWN_SIZE, drawScene(camera, { setting: flat, behind, people })))
    .resize(FILM_SIZE.width, FILM_SIZE.height)
    .greyscale()
    .raw()
    .toBuffer();
}

const drawings = new Map<string, Promise<Uint8Array>>();

export const pushing =
  (place: keyof typeof cameraPlaces, pushes: Push[], duty = 1): Footage =>
  (seconds) => {
    const steps = Math.round((DEPTH_CM * depthAt(pushes, seconds, duty)) / STEP_CM);
    const height = CUSHION_CM - steps * STEP_CM;
    const person = cast.chineseWoman;
    const learner = { person, pose: compressing(person, mark(0, -35), [0, height, 0]) };
    const drawing = drawings.get(`${place} ${steps}`) ?? shoot(cameraPlaces[place], [learner], height);
    drawings.set(`${place} ${steps}`, drawing);
    return drawing;
  };

/** Someone who talks to the camera, nodding and waving both hands. */
export function talking(random: Random, length: number): Footage {
  const drift = (hertz: number) => wander(random, hertz, length);
  const [mouth, nod] = [drift(8), drift(2.5)];
  const hands = (['left', 'right'] as const).map((side) => ({ side, up: drift(3), across: drift(1.5) }));
  return (seconds) => {
    const talker = stands(
      cast.indianMan,
      mark(0, -60),
      feeling('worried', { mouth: Math.min(1, Math.abs(mouth(seconds)) / 2) }),
      lookingAt([0, 150 + 16 * nod(seconds), 60]),
      ...hands.map(({ side, up, across }) =>
        reachingFor(side, [(side === 'left' ? 40 : -40) + 14 * across(seconds), 115 + 14 * up(seconds), 0]),
      ),
    );
    return shoot(view([0, 130, -60], 110, 0, 2), [talker], CUSHION_CM);
  };
}

/** As a cheap camera would see it: dimmer, grainy, and with its exposure hunting. */
export function throughCheapCamera(footage: Footage, random: Random, length: number): Footage {
  const [light, grain] = [random.between(0.35, 1), random.between(1, 6)];
  const exposure = wander(random, 1.5, length);
  return async (seconds) => {
    const gain = light * (1 + 0.04 * exposure(seconds));
    const frame = Uint8ClampedArray.from(
      await footage(seconds),
      (grey) => grey * gain + random.between(-grain, grain),
    );
    return new Uint8Array(frame.buffer);
  };
}

/** The bytes of a YUV4MPEG file, which Chromium can play as its camera. */
export async function encodeY4m(footage: Footage, seconds: number, framesPerSecond: number): Promise<Buffer> {
  const { width, height } = FILM_SIZE;
  const noColour = Buffer.alloc((width * height) / 2, 128);
  const parts: Uint8Array[] = [
    Buffer.from(`YUV4MPEG2 W${width} H${height} F${framesPerSecond}:1 Ip A1:1 C420jpeg\n`),
  ];
  for (let frame = 0; frame < seconds * framesPerSecond; frame++)
    parts.push(Buffer.from('FRAME\n'), await footage(frame / framesPerSecond), noColour);
  return Buffer.concat(parts);
}
