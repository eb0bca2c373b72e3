import { expect, test } from 'vitest';
import { overallRate, rhythmScore, rhythmVerdict, tapRates } from './rhythm';

const guideline = { compressionsPerMinute: 110, rateMin: 100, rateMax: 120 };
const steady = (rate, taps = 30, fromMs = 0) =>
  Array.from({ length: taps }, (_, tap) => fromMs + (tap * 60_000) / rate);

test('a long stop keeps its high score, but gets its true rate and is not learnt', () => {
  const first = steady(110, 15);
  const rates = tapRates([...first, ...steady(110, 15, first.at(-1) + 15_000)]);
  expect(rhythmScore(rates, guideline)).toBe(96);
  expect(Math.round(overallRate(rates))).toBe(57);
  expect(rhythmVerdict(rates, guideline)).toBe('paused');
});

test.each([
  [90, 'slow'],
  [100, 'good'],
  [120, 'good'],
  [130, 'fast'],
])('a steady %i a minute is %s', (rate, verdict) => {
  expect(rhythmVerdict(tapRates(steady(rate)), guideline)).toBe(verdict);
});

test('the right average from wrong pushes is uneven', () => {
  expect(rhythmVerdict([90, 140, 90, 140], guideline)).toBe('uneven');
});
