import { mean, range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import {
  follow,
  gesturingTrace,
  motionTrace,
  pushesOf,
  seeded,
  stillTrace,
  tapTrace,
} from './testing/signals';
import { trial } from './testing/trials';

const ratesIn = ({ live }) => live.flatMap(({ rate }) => rate ?? []);

describe.each(['motion', 'taps'])('from %s', (sensor) => {
  const traceOf = (pushes, seconds, random) =>
    sensor === 'taps' ? tapTrace(pushes) : motionTrace(pushes, seconds, random);
  const trialsOf = (unevenness) =>
    range(60, 161, 4).map((rate) => {
      const random = seeded(rate);
      const { pushes, seconds, score } = trial(rate, random, unevenness);
      return score(follow(sensor, traceOf(pushes, seconds, random), seconds).live);
    });
  const trials = trialsOf(0.02);

  test('a drifting rate of 60 to 160 is read to 1.3 a minute, and never as half or double', () => {
    const errors = trials.flatMap(({ errors }) => errors);
    expect(mean(errors)).toBeLessThan(1.3);
    expect(Math.max(...errors)).toBeLessThan(8);
  });

  test('uneven pushes are read to 1.3 a minute of the rate that was really pushed', () => {
    expect(mean(trialsOf(0.05).flatMap(({ errorsFromMade }) => errorsFromMade))).toBeLessThan(1.3);
  });

  test('nine in ten are read within 4 s, and every pause is found within 2 s', () => {
    expect(trials.filter(({ secondsToRead }) => secondsToRead <= 4).length / trials.length).toBeGreaterThan(
      0.9,
    );
    expect(Math.max(...trials.map(({ secondsToPause }) => secondsToPause))).toBeLessThan(2);
  });

  test.each([
    [45, 45],
    [200, 200],
    [240, 240],
    [70, 140],
    [150, 75],
    [80, 110],
  ])('going from %i to %i ends on the true rate', (from, to) => {
    const random = seeded(from);
    const pushes = pushesOf({ rateAt: (time) => (time < 8 ? from : to), seconds: 16 }, random);
    expect(follow(sensor, traceOf(pushes, 16, random), 16).live.at(-1).rate / to).toBeCloseTo(1, 1);
  });

  test('once it is over, a pause is on record at its true length', () => {
    const random = seeded(3);
    const pushes = pushesOf(
      { rateAt: (time) => (time > 8 && time < 14 ? undefined : 110), seconds: 22 },
      random,
    );
    const { readings } = follow(sensor, traceOf(pushes, 22, random), 22);
    expect(Math.abs(readings.slice(5).filter((rate) => !rate).length / 5 - 6)).toBeLessThan(0.9);
  });
});

test('a still phone, and one that is waved about, count nothing', () => {
  for (const seed of range(8)) {
    expect(ratesIn(follow('motion', stillTrace(30, seeded(seed)), 30))).toEqual([]);
    expect(ratesIn(follow('motion', gesturingTrace(30, seeded(seed)), 30))).toEqual([]);
  }
});

test('a phone that buzzes counts nothing', () => {
  const trace = range(0, 10_000, 10).map((atMs) => [
    atMs,
    [0, 0, 9.8 + 8 * Math.sin((2 * Math.PI * 6 * atMs) / 1000)],
  ]);
  expect(ratesIn(follow('motion', trace, 10))).toEqual([]);
});

test('readings that are out of order or not numbers are passed over, and a sensor that dies is a pause', () => {
  const random = seeded(1);
  const trace = motionTrace(pushesOf({ rateAt: () => 110, seconds: 8 }, random), 8, random).flatMap(
    (entry, index) =>
      index % 20 > 0 ? [entry] : [entry, [entry[0] - 500, [90, 0, 0]], [entry[0] + 1, [NaN, 0, Infinity]]],
  );
  const { live } = follow('motion', trace, 12);
  expect(live[35].rate).toBeCloseTo(110, -1);
  expect(live.at(-1).rate).toBeUndefined();
});
