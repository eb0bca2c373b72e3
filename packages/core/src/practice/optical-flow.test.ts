import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import { createFlowMeter, FRAME } from './optical-flow';
import { follow, seeded, wander } from './testing/signals';

const SECONDS = 9;
const beat = (rate, time) => Math.sin((2 * Math.PI * rate * time) / 60);
const cloth = (x, y) => 120 + 40 * Math.sin(x / 3 + y / 5) + 40 * Math.sin(y / 2.5 - x / 7);

/** The last reading of a film at 15 frames a second. `frameAt` gives the grey of each pixel. */
function read(frameAt) {
  const [measure, random] = [createFlowMeter(), seeded(2)];
  const trace = range(SECONDS * 15).map((frame) => {
    const greyAt = frameAt(frame / 15);
    const rgba = new Uint8ClampedArray(4 * FRAME.width * FRAME.height);
    for (let at = 0; at < rgba.length / 4; at++)
      rgba.fill(
        greyAt(at % FRAME.width, Math.floor(at / FRAME.width)) + random.between(-4, 4),
        4 * at,
        4 * at + 4,
      );
    return [(1000 * frame) / 15, measure((1000 * frame) / 15, rgba)];
  });
  return follow('camera', trace, SECONDS).live.at(-1).rate;
}
const learner =
  (time, size = 1.5) =>
  (x, y) =>
    cloth(x, x > 20 && x < 44 ? y - size * beat(124, time) : y);

test.each([0.3, 1.5, 5])('a body that rises and falls by %f pixels is read', (size) => {
  expect(read((time) => learner(time, size))).toBeCloseTo(124, -0.5);
});

test('someone moving about beside the learner changes nothing', () => {
  const passer = wander(seeded(4), 3, SECONDS);
  const rate = read((time) => {
    const shift = 3 * passer(time);
    return (x, y) => (x < 16 ? cloth(x, y - shift) : learner(time)(x, y));
  });
  expect(rate).toBeCloseTo(124, -0.5);
});

test('a camera in an unsteady hand still reads it', () => {
  const shake = wander(seeded(6), 3, SECONDS);
  const rate = read((time) => {
    const shift = 0.8 * shake(time);
    return (x, y) => learner(time)(x, y - shift);
  });
  expect(rate).toBeCloseTo(124, -0.5);
});

test('a light that flashes in time is not pushing', () => {
  expect(read((time) => (x, y) => cloth(x, y) * (1 + 0.2 * beat(110, time)))).toBeUndefined();
});
