import fc from 'fast-check';
import { expect, test } from 'vitest';
import { isWithin } from '../geo';
import { ALWAYS_OPEN, testAed } from './fixtures';
import { answersFor, boundsOfPart, partOf } from './island-parts';
import { nearestAeds } from './nearest';
import { recommendAed } from './recommend';
import { readAedExcerpt } from './registry';
import { writeAedSnapshot } from './write-snapshot';

const circumstances = { now: Date.parse('2027-01-03T03:00+08:00') };
const millionths = (min, max) => fc.integer({ min, max }).map((units) => units / 1e6);
// Around a corner where four parts meet.
const point = fc.record({ lat: millionths(1_325_000, 1_365_000), lon: millionths(103_825_000, 103_865_000) });
const sample = (numRuns, seed) => fc.sample(fc.noBias(point), { seed, numRuns });

test('a part answers only where the whole would answer the same', () => {
  const aeds = sample(250, 995).map((at, n) =>
    testAed({ id: `a${n}`, ...at, hours: n % 8 ? '' : ALWAYS_OPEN }),
  );
  const registryOf = (some) => readAedExcerpt(writeAedSnapshot(some));
  const answer = (registry, from) => [
    nearestAeds(registry, from, circumstances.now),
    recommendAed(registry, from, circumstances),
  ];
  const whole = registryOf(aeds);

  const answered = sample(150, 1).filter((from) => {
    const part = registryOf(aeds.filter((aed) => isWithin(boundsOfPart(partOf(from)), aed)));
    const isEnough = answersFor(partOf(from), part, from, circumstances);
    if (isEnough) expect(answer(part, from)).toEqual(answer(whole, from));
    return isEnough;
  });
  expect(answered.length).toBeGreaterThan(100);
  expect(answered.length).toBeLessThan(150);
});
