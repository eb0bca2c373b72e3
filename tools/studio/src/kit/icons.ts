import {
  mdiFlash,
  mdiHeart,
  mdiNumeric0,
  mdiNumeric1,
  mdiNumeric2,
  mdiNumeric3,
  mdiNumeric4,
  mdiNumeric5,
  mdiNumeric6,
  mdiNumeric7,
  mdiNumeric8,
  mdiNumeric9,
} from '@mdi/js';
import { item } from './curves';
import { fill, moved, ORIGIN, stroke } from './svg';

/** A Material Design icon, centred on a point. */
export const icon = (path: string, size: number, colour: string, at = ORIGIN) =>
  moved({ x: at.x - size / 2, y: at.y - size / 2 }, size / 24, fill(path, colour));

const DIGITS = [
  mdiNumeric0,
  mdiNumeric1,
  mdiNumeric2,
  mdiNumeric3,
  mdiNumeric4,
  mdiNumeric5,
  mdiNumeric6,
  mdiNumeric7,
  mdiNumeric8,
  mdiNumeric9,
];

export const digit = (value: number, size: number, colour: string, at = ORIGIN) =>
  icon(item(DIGITS, value), size, colour, at);

/** The heart and bolt of the AED sign. */
export const aedSign = (size: number, heart: string, bolt: string, at = ORIGIN) =>
  icon(mdiHeart, size, heart, at) + icon(mdiFlash, size * 0.52, bolt, { x: at.x, y: at.y + size * 0.02 });

/** Drawn as strokes, so that no picture depends on a font. */
export const aedLetters = (height: number, colour: string, at = ORIGIN) =>
  moved(
    at,
    height / 10,
    stroke(
      'M-14 5l3.8-10l3.8 10M-12.6 2h4.8M2.6-5h-5.6v10h5.6M-3 0h4.8M6.4-5v10h2.4c6.6 0 6.6-10 0-10z',
      colour,
      2.1,
    ),
  );
