import { expect, test } from 'vitest';
import { createRound } from './round';
import { motionTrace, pushesOf, seeded } from './testing/signals';

const guideline = { compressionsPerMinute: 110, rateMin: 100, rateMax: 120 };
const OTHER_CLOCK_MS = 86_400_000;

/** The learner takes 5 s to kneel down. `rateAt` and `depthAt` take seconds from then. */
function play(rateAt, { seconds = 30, depthAt = () => 1 } = {}) {
  const random = seeded(5);
  const length = seconds + 10;
  const pushes = pushesOf(
    { rateAt: (time) => (time < 5 ? undefined : rateAt(time - 5)), seconds: length },
    random,
  );
  const trace = motionTrace(
    pushes.map((push) => ({ ...push, depth: depthAt(push.at - 5) })),
    length,
    random,
  );
  const round = createRound('motion', seconds, guideline, 0);
  const states = [];
  for (let nowMs = 0; nowMs < length * 1000 && states.at(-1)?.secondsLeft !== 0; nowMs += 200) {
    while (trace[0]?.[0] <= nowMs) {
      const [atMs, values] = trace.shift();
      round.hear(atMs + OTHER_CLOCK_MS, atMs + random.between(0, 80), values);
    }
    states.push({ ...round.stateAt(nowMs), at: nowMs / 1000 - 5 });
  }
  return { round, states, review: round.review(), said: states.flatMap(({ say }) => say ?? []) };
}

test('a good round runs from the first push, is praised sparingly, and loses its click', () => {
  const { round, states, review, said } = play(() => 110);
  expect(round.secondsBeforeFirstPush()).toBeCloseTo(5, 0);
  expect(states.at(-1).at).toBeCloseTo(30, 0);
  expect(said).toEqual(['good', 'good']);
  expect([8, 16].map((time) => states.find(({ at }) => at >= time).clickVolume)).toEqual([1, 0]);
  expect(review).toMatchObject({
    seconds: 30,
    rate: 110,
    percentInRange: 100,
    pauses: [],
    tiring: 'no',
    improve: 'nothing',
  });
});

test.each([
  [90, 'slow'],
  [130, 'fast'],
])('a steady %i is told that it is %s, and keeps its click', (rate, pace) => {
  const { states, review, said } = play(() => rate);
  expect(new Set(said)).toEqual(new Set([pace]));
  expect(states.at(-1).clickVolume).toBe(1);
  expect(review).toMatchObject({ percentInRange: 0, improve: pace });
});

test('a stop brings "keep going" and the click back, and counts against the time', () => {
  const { states, review, said } = play((time) => (time > 15 && time < 22 ? undefined : 110));
  expect(said).toContain('paused');
  expect(states.find(({ at }) => at >= 21).clickVolume).toBe(1);
  expect(review).toMatchObject({ pauses: [7], improve: 'pauses' });
  expect(review.percentInRange).toBeCloseTo(77, -1);
  expect(review.eachSecond[18]).toBeUndefined();
});

test('slowing or shrinking is tiring, but slowing into the range is not', () => {
  expect(play((time) => 114 - time / 3, { seconds: 60 }).review).toMatchObject({
    tiring: 'slowed',
    improve: 'tiring',
  });
  expect(play(() => 110, { seconds: 60, depthAt: (time) => 1 - time / 110 }).review).toMatchObject({
    tiring: 'weakened',
    improve: 'tiring',
  });
  expect(play((time) => (time < 12 ? 132 : 110)).review.tiring).toBe('no');
});

test('with no pushing there is no round', () => {
  const { states, review } = play(() => undefined);
  expect(states.filter(({ advice }) => advice)).toEqual([]);
  expect(review).toBeUndefined();
});
