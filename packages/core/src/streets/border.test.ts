import { expect, test } from 'vitest';
import { isWithinBorder } from './border';

test.each([
  ['Woodlands Checkpoint', 1.4455, 103.7685, true],
  ['Tuas Checkpoint', 1.3475, 103.6355, true],
  ['Pulau Tekong', 1.41, 104.05, true],
  ['Johor Bahru', 1.463, 103.765, false],
  ['Pasir Gudang', 1.44, 103.9, false],
  ['Batam', 1.16, 104.02, false],
  ['London', 51.5, -0.1, false],
])('%s', (_name, lat, lon, isWithin) => {
  expect(isWithinBorder({ lat, lon })).toBe(isWithin);
});
