import { SECOND } from '../time';

/** A camera's picture is shrunk to this, whatever its shape. */
export const FRAME = { width: 64, height: 48 };
const CELL = 16;
const COLUMNS = FRAME.width / CELL;
const CELLS = (COLUMNS * FRAME.height) / CELL;
/** Regularisation, in (grey levels per pixel)². It keeps the noise on a bare wall from being read as movement. */
const LEAST_TEXTURE = 4;

const { width, height } = FRAME;

/** Grey, and blurred so that an edge which moves by a few pixels still overlaps itself. */
function greyOf(rgba: ArrayLike<number>): Float32Array {
  let grey = Float32Array.from(
    { length: width * height },
    (_, at) => ((rgba[4 * at] ?? 0) + 2 * (rgba[4 * at + 1] ?? 0) + (rgba[4 * at + 2] ?? 0)) / 4,
  );
  for (const step of [1, width, width]) {
    const sharp = grey;
    grey = sharp.map((here, at) => (2 * here + (sharp[at - step] ?? here) + (sharp[at + step] ?? here)) / 4);
  }
  return grey;
}

/** How many pixels one cell moved down, by the Lucas-Kanade method, corrected for any change in brightness. */
function shiftOf(before: Float32Array, after: Float32Array, cell: number): number {
  const [left, top] = [(cell % COLUMNS) * CELL, Math.floor(cell / COLUMNS) * CELL];
  const both = (at: number) => ((before[at] ?? 0) + (after[at] ?? 0)) / 2;
  const pixels: number[] = [];
  let [lightBefore, lightAfter] = [1, 1];
  for (let y = Math.max(1, top); y < Math.min(height - 1, top + CELL); y++) {
    for (let x = Math.max(1, left); x < Math.min(width - 1, left + CELL); x++) {
      pixels.push(y * width + x);
      lightBefore += before[y * width + x] ?? 0;
      lightAfter += after[y * width + x] ?? 0;
    }
  }
  let [xx, yy] = [LEAST_TEXTURE * pixels.length, LEAST_TEXTURE * pixels.length];
  let [xy, xt, yt] = [0, 0, 0];
  for (const at of pixels) {
    const across = (both(at + 1) - both(at - 1)) / 2;
    const down = (both(at + width) - both(at - width)) / 2;
    const change = ((after[at] ?? 0) * lightBefore) / lightAfter - (before[at] ?? 0);
    xx += across * across;
    xy += across * down;
    yy += down * down;
    xt += across * change;
    yt += down * change;
  }
  return (xy * xt - xx * yt) / (xx * yy - xy * xy);
}

/**
 * Gives a function that takes each frame, as RGBA of the size `FRAME`, and tells how fast each part of it is moving
 * down, in heights of the picture a second. It holds the one frame before, and nothing else.
 */
export function createFlowMeter(): (atMs: number, rgba: ArrayLike<number>) => number[] {
  let last: { atMs: number; grey: Float32Array } | undefined;
  return (atMs, rgba) => {
    const [before, grey] = [last, greyOf(rgba)];
    last = { atMs, grey };
    return Array.from({ length: CELLS }, (_, cell) =>
      before ? (shiftOf(before.grey, grey, cell) / height) * (SECOND / (atMs - before.atMs)) : 0,
    );
  };
}
