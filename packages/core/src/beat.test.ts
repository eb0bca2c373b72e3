import fc from 'fast-check';
import { expect, test } from 'vitest';
import { depthAt, drift } from './beat';

test('the chest is lowest at each click and highest between', () => {
  expect([0, 0.5, 1, 7.5].map(depthAt)).toEqual([0, 1, 0, 1]);
});

test('drift is the same however many times either side has looped', () => {
  const turns = fc.integer({ min: 0, max: 500 });
  fc.assert(
    fc.property(fc.integer({ min: -11_900, max: 11_900 }), turns, turns, (milliseconds, played, passed) => {
      const ahead = milliseconds / 1000;
      expect(drift(3 + ahead + 24 * played, 3 + 24 * passed, 24)).toBeCloseTo(ahead);
    }),
    { seed: 1 },
  );
});
