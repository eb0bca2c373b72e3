import { SECOND } from '../../time';
import { createRateEstimator, READING_MS, type Reading } from '../rate-estimator';
import type { Sensor } from '../record';

// Made-up signals for tests and benchmarks. The same seed gives the same signal.

export type Random = ReturnType<typeof seeded>;

export function seeded(seed: number) {
  let state = (Math.abs(seed) % 2147483646) + 1;
  const next = () => (state = (state * 48271) % 2147483647) / 2147483647;
  for (let skipped = 0; skipped < 3; skipped++) next();
  return {
    between: (low: number, high: number) => low + (high - low) * next(),
    normal: () => Math.sqrt(-2 * Math.log(next())) * Math.cos(2 * Math.PI * next()),
  };
}

export interface Pushes {
  /** Pushes a minute at a time in seconds, or undefined for a rest. */
  rateAt: (seconds: number) => number | undefined;
  seconds: number;
  /** The standard deviation of a push's length, as a share of it. */
  unevenness?: number;
}

export interface Push {
  at: number;
  length: number;
  /** Against a usual push's 1. */
  depth: number;
}

export function pushesOf({ rateAt, seconds, unevenness = 0.02 }: Pushes, random: Random): Push[] {
  const pushes: Push[] = [];
  for (let at = 0; at < seconds;) {
    const rate = rateAt(at);
    const length = rate ? (60 / rate) * (1 + unevenness * random.normal()) : 0.01;
    if (rate) pushes.push({ at, length, depth: 1 + 0.1 * random.normal() });
    at += length;
  }
  return pushes;
}

/** The push under way, and how far through it is, from 0 to 1. */
function phaseAt(pushes: Push[], seconds: number) {
  const push = pushes.find(({ at, length }) => at <= seconds && seconds < at + length);
  return push && { ...push, phase: (seconds - push.at) / push.length };
}

/** How far down the hands are, from 0 to about 1. A push fills the share `duty` of its time, and the hands then rest. */
export function depthAt(pushes: Push[], seconds: number, duty: number): number {
  const push = phaseAt(pushes, seconds);
  return push && push.phase < duty ? push.depth * Math.sin((Math.PI * push.phase) / duty) ** 2 : 0;
}

/** Drifts smoothly and without pattern, turning about `hertz` times a second, with a spread of about 1. */
export function wander(random: Random, hertz: number, seconds: number): (seconds: number) => number {
  const turns = [{ at: 0, to: random.normal() }];
  for (let at = 0; at <= seconds;)
    turns.push({ at: (at += random.between(0.3, 1.7) / hertz), to: random.normal() });
  return (time) => {
    const index = turns.findIndex(({ at }) => at > time);
    const [from, next] = [turns[index - 1], turns[index]];
    if (!from || !next) return 0;
    return (
      from.to + (next.to - from.to) * Math.sin(((time - from.at) / (next.at - from.at)) * (Math.PI / 2)) ** 2
    );
  };
}

export type Trace = [atMs: number, values: number[]][];

function direction(random: Random): number[] {
  const axes = [random.normal(), random.normal(), random.normal()];
  return axes.map((axis) => axis / Math.hypot(...axes));
}

/** As a phone reports it: at any tilt and 17 to 100 Hz, with noise, uneven stamps, and readings lost or repeated. */
function record(random: Random, seconds: number, along: (seconds: number) => number, sway: number): Trace {
  const [down, aside] = [direction(random), direction(random)];
  const [hertz, noise, lateness] = [
    random.between(17, 100),
    random.between(0.01, 0.08),
    random.between(0, 0.4),
  ];
  const swaying = wander(random, 1.5, seconds);
  const trace: Trace = [];
  for (let time = 0; time < seconds; time += random.between(0.7, 1.3) / hertz) {
    const [push, drift, luck] = [along(time), sway * swaying(time), random.between(0, 1)];
    const values = down.map(
      (share, axis) => share * (9.81 + push) + (aside[axis] ?? 0) * drift + noise * random.normal(),
    );
    const atMs = (time + random.between(0, lateness) / hertz) * SECOND;
    if (luck > 0.03) trace.push([atMs, luck > 0.97 ? (trace.at(-1)?.[1] ?? values) : values]);
  }
  return trace;
}

/** A phone on a cushion that moves by 0.5 to 5 cm: either a push and a rest, or a wave with harmonics up to 1.5 times its size. */
export function motionTrace(pushes: Push[], seconds: number, random: Random): Trace {
  const metres = random.between(0.005, 0.05);
  const size = Math.max(0.4, (metres / 2) * (2 * Math.PI * (1 / (pushes[0]?.length ?? 1))) ** 2);
  const duty = random.between(0.55, 1);
  const harmonics = [1, random.between(0, 1.5), random.between(0, 1), random.between(0, 0.6)].map(
    (height) => ({
      height,
      shift: random.between(0, 2 * Math.PI),
    }),
  );
  const pushAndRest = (phase: number) =>
    phase < duty ? Math.cos((2 * Math.PI * phase) / duty) / duty ** 2 : 0;
  const wave = (phase: number) =>
    harmonics.reduce(
      (sum, { height, shift }, at) => sum + height * Math.sin(2 * Math.PI * (at + 1) * phase + shift),
      0,
    );
  const shape = random.between(0, 1) < 0.5 ? pushAndRest : wave;
  const along = (time: number) => {
    const push = phaseAt(pushes, time);
    return push ? size * push.depth * shape(push.phase) : 0;
  };
  return record(random, seconds, along, size * random.between(0, 0.15));
}

export const stillTrace = (seconds: number, random: Random) => record(random, seconds, () => 0, 0);

/** A phone in the hand of someone who talks and waves it about. */
export function gesturingTrace(seconds: number, random: Random): Trace {
  const [waving, vigour] = [wander(random, random.between(2, 6), seconds), wander(random, 0.5, seconds)];
  return record(random, seconds, (time) => 1.5 * waving(time) * vigour(time), random.between(0.1, 1));
}

export interface Followed {
  /** What the learner was shown at each moment. */
  live: { seconds: number; rate: Reading }[];
  readings: readonly Reading[];
}

/** Feeds a trace to the estimator as the app does. A tap is an entry with no values. */
export function follow(sensor: Sensor, trace: Trace, seconds: number): Followed {
  const estimator = createRateEstimator(sensor, 0);
  const live: Followed['live'] = [];
  let next = 0;
  for (let nowMs = READING_MS; nowMs <= seconds * SECOND; nowMs += READING_MS) {
    for (let entry = trace[next]; entry && entry[0] <= nowMs; entry = trace[++next]) {
      if (sensor === 'taps') estimator.addTap(entry[0]);
      else estimator.add(entry[0], entry[1]);
    }
    estimator.catchUp(nowMs);
    live.push({ seconds: nowMs / SECOND, rate: estimator.readings.at(-1) });
  }
  return { live, readings: estimator.readings };
}

export const tapTrace = (pushes: Push[]): Trace => pushes.map(({ at }) => [at * SECOND, []]);
