import type { Marker } from '../marker';
import { bothSides, oval, roundedBox, sided, smooth, type Spot } from '../outlines';
import { colours, tones, type Tone } from '../palette';

// What may be in the way of a pad.

/** The right strap lies where the pad must go, until it is `shifted` towards the shoulder. */
export const braStraps = (chest: Marker, shifted: number) =>
  bothSides((side) => {
    const aside = side < 0 ? shifted : 0;
    const strap = sided(side, [
      [8 + 3.4 * aside, 40 - aside],
      [7.6 + 6 * aside, 44.5],
      [8.6 + 7 * aside, 49],
      [14 + 7 * aside, 52.6],
    ]);
    return chest.line(strap, tones.slate.line, 4.2) + chest.line(strap, tones.slate.fill, 2.8);
  });

const DROPS: Spot[] = [
  [-9, 46],
  [-5, 41],
  [-11, 39],
  [-2, 47],
  [3, 42],
  [8, 46],
  [11, 40],
  [6, 34],
  [14, 32],
  [17, 27],
  [11, 26],
  [-4, 31],
  [-9, 27],
  [2, 23],
];

/** Drops of water, on the side of `driedTo` that a cloth has not reached. */
export function wetChest(chest: Marker, driedTo = -Infinity): string {
  const drop = ([x, y]: Spot) =>
    chest.patch(
      smooth([
        [x, y + 1.7],
        [x + 0.95, y - 0.1],
        [x, y - 1],
        [x - 0.95, y - 0.1],
        [x, y + 1.7],
      ]),
      colours.water,
      colours.white,
    );
  return DROPS.filter(([x]) => x > driedTo)
    .map(drop)
    .join('');
}

export const PACEMAKER_SPOT: Spot = [9, 45.6];

export const pacemakerLump = (chest: Marker, skin: Tone) =>
  chest.patch(oval([PACEMAKER_SPOT[0] + 0.4, PACEMAKER_SPOT[1] - 0.5], 2.8), skin.shade) +
  chest.patch(oval(PACEMAKER_SPOT, 2.5), '#F6D2B2', skin.line) +
  chest.line(
    [
      [6.8, 49.3],
      [11.2, 49.3],
    ],
    skin.line,
    0.8,
  );

export const PATCH_SPOT: Spot = [-6.6, 44];

export const medicinePatch = (chest: Marker) =>
  chest.patch(roundedBox(PATCH_SPOT, 2.8, 2.8, 0.9), '#F4E3CB', tones.khaki.line) +
  chest.patch(oval(PATCH_SPOT, 1.5), '#E2C9A4');
