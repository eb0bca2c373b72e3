import type { Camera } from '../camera';
import { roundedBox } from '../outlines';
import { tones, type Tone } from '../palette';
import { cast, type Person } from '../people/cast';
import { drawHead } from '../people/head';
import { lying } from '../people/poses';
import { drawTrunk } from '../people/trunk';
import { slab } from '../solids';
import { add, frame, lyingAt, UP } from '../vector';

const plastic: Tone = { fill: '#F3E9DC', shade: '#E2D3C0', line: '#A6937C' };

export const manikin: Person = { ...cast.malayMan, skin: plastic, hair: { style: 'short', tone: plastic } };

/** With the vest that gives it a woman's chest. */
export const vestedManikin: Person = {
  ...manikin,
  build: { ...manikin.build, bust: 4.6 },
  top: { tone: tones.plum, sleeves: 'short' },
};

/** A head and chest on a mat, lying where a casualty would but `x` further along. */
export function drawManikin(camera: Camera, person: Person, x: number): string {
  const flat = lying(person);
  const pose = { ...flat, hips: add(flat.hips, [x, 0, 0]), bared: person.build.bust ? 0 : 2 };
  const head = drawHead(camera, person, pose);
  const base = frame([x - 36, 11.4, 0], UP, [1, 0, 0]);
  return (
    slab(camera, lyingAt([x + 6, -1.5, 0]), roundedBox([0, 0], 52, 27, 6), 0, 1.5, tones.sky) +
    head.behind +
    drawTrunk(camera, person, pose).chest +
    head.neck +
    head.svg +
    slab(camera, base, roundedBox([0, 0], 17, 11.4, 7), 0, 9, tones.blue)
  );
}
