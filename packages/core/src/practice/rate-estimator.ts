import { SAME_PUSH_MS } from '../learning/rhythm';
import { createBandPass } from './band-pass';
import { createResampler, SAMPLE_MS, SAMPLES_PER_SECOND } from './even-samples';
import { findRhythm, likenessOf, rateOfLag, strengthOf, type Channels, type Rhythm } from './periodicity';
import type { Sensor } from './record';

interface SignalTraits {
  /** Whether it comes in jolts, as acceleration does, rather than as a speed. */
  jolts: boolean;
  /** Anything weaker, once filtered, is the sensor's own noise. */
  faintest: number;
  /** Lowers the regularity required, for a signal that only a push can cause. */
  leeway: number;
  /** How late a reading may arrive before the silence is treated as no movement. */
  patienceMs: number;
}

const traits: Record<Sensor, SignalTraits> = {
  /** Three axes, in m/s², with or without gravity. */
  motion: { jolts: true, faintest: 0.04, leeway: 0, patienceMs: 1000 },
  /** The upward or downward speed of each part of the picture, in heights of the picture a second. */
  camera: { jolts: false, faintest: 0.006, leeway: 0, patienceMs: 1000 },
  /** A pulse of height 1 for each tap. */
  taps: { jolts: true, faintest: 0.01, leeway: 0.3, patienceMs: 300 },
};

const SAMPLES_PER_READING = 6;
export const READING_MS = SAMPLES_PER_READING * SAMPLE_MS;
const samplesIn = (seconds: number) => Math.round(seconds * SAMPLES_PER_SECOND);

/**
 * Window lengths for detecting a start: pushing must be very regular over a short one, or fairly regular over a
 * longer one.
 */
const PROOF_LENGTHS = [3, 5, 8].map(samplesIn);
/** A few gestures can look regular by chance, but many cannot. */
const clarityNeeded = (periods: number) => Math.max(0.6, 1.01 - 0.03 * periods);
/** This many readings in a row must find the same rhythm before a start is believed. */
const PROOFS_RUNNING = 3;
/** Once pushing is detected, it is tracked over a short window, so that a change of speed shows soon. */
const FOLLOWING = { length: samplesIn(2.2), periods: 3.4, clarity: 0.45, likeness: 0.35 };
/** While the speed holds, a longer stretch evens out single pushes. */
const STEADY = { length: samplesIn(4.4), within: 0.04 };
/** A movement below this share of the strength of the pushes around it does not count as a push. */
const WEAKEST_SHARE = 0.35;
/** Readings with no clear rhythm, less those with one, after which the pushing is taken to have stopped. */
const DOUBTS_BEFORE_PAUSE = 4;
const HISTORY = samplesIn(12);

/** Pushes a minute, or undefined while nobody is pushing. */
export type Reading = number | undefined;

const differBy = (a: number, b: number) => Math.abs(Math.log(a / b));

/** Follows the rate of pushes in a signal, from `startMs` on the signal's own clock. */
export function createRateEstimator(sensor: Sensor, startMs: number) {
  const { jolts, faintest, leeway, patienceMs } = traits[sensor];
  const filters: ((value: number) => number)[] = [];
  const channels: Channels = [];
  const readings: Reading[] = [];
  const sizes: number[] = [];
  let samples = 0;
  let proofs: Rhythm[] = [];
  let pushing: { rhythm: Rhythm; strength: number; since: number; doubts: number } | undefined;
  let pausedAt = 0;

  /** The rhythm, if every period of the stretch is a push like the one before it. */
  function prove(length: number): Rhythm | undefined {
    const rhythm = samples >= length ? findRhythm(channels, length) : undefined;
    if (!rhythm) return undefined;
    const needed = clarityNeeded(length / rhythm.lag) - leeway;
    if (rhythm.clarity < needed) return undefined;
    const strengths: number[] = [];
    for (let ago = 0; ago + rhythm.lag <= length; ago += rhythm.lag) {
      const hasOneBefore = ago + 2 * rhythm.lag <= length;
      if (hasOneBefore && likenessOf(channels, rhythm, ago) < needed ** 2) return undefined;
      strengths.push(strengthOf(channels, rhythm, ago));
    }
    const isEven = Math.min(...strengths) >= Math.max(faintest, WEAKEST_SHARE * Math.max(...strengths));
    return isEven ? rhythm : undefined;
  }

  /** Gives the readings of the last `count` samples another value, now that more is known of them. */
  function revise(count: number, reading: Reading) {
    readings.fill(reading, Math.max(0, readings.length - Math.round(count / SAMPLES_PER_READING)));
  }

  function lookForStart() {
    // The longer windows are costly, so they are tried only on every fourth reading until one matches.
    const lengths =
      proofs.length > 0 || readings.length % 4 === 0 ? PROOF_LENGTHS : PROOF_LENGTHS.slice(0, 1);
    const rhythm = lengths.reduce<Rhythm | undefined>((found, length) => found ?? prove(length), undefined);
    proofs = rhythm ? [...proofs.filter(({ lag }) => differBy(lag, rhythm.lag) < 0.08), rhythm] : [];
    readings.push(undefined);
    if (!rhythm || proofs.length < PROOFS_RUNNING) return;

    const strength = strengthOf(channels, rhythm);
    const furthest = Math.min(HISTORY - rhythm.lag, samples - pausedAt);
    let ago = 0;
    while (ago < furthest && strengthOf(channels, rhythm, ago) > WEAKEST_SHARE * strength) ago += 2;
    revise(ago, rateOfLag(rhythm.lag));
    pushing = { rhythm, strength, since: samples - ago, doubts: 0 };
    proofs = [];
  }

  function pause(samplesAgo: number) {
    readings.push(undefined);
    revise(samplesAgo, undefined);
    pausedAt = samples - samplesAgo;
    pushing = undefined;
  }

  function follow(run: NonNullable<typeof pushing>) {
    const { lag } = run.rhythm;
    const strength = strengthOf(channels, run.rhythm);
    if (strength < WEAKEST_SHARE * run.strength) return pause(lag + SAMPLES_PER_READING);

    const rhythm = findRhythm(channels, Math.max(FOLLOWING.length, Math.round(FOLLOWING.periods * lag)));
    const isSure =
      rhythm &&
      rhythm.clarity >= FOLLOWING.clarity - leeway / 2 &&
      // A jump towards half or double the rate is probably a misreading, so it is not followed.
      differBy(rhythm.lag, lag) < 0.35 &&
      likenessOf(channels, rhythm) >= FOLLOWING.likeness - 2 * leeway;
    if (!isSure) {
      if (++run.doubts >= DOUBTS_BEFORE_PAUSE) return pause((run.doubts + 1) * SAMPLES_PER_READING);
      return void readings.push(readings.at(-1));
    }
    const steady = findRhythm(channels, Math.min(STEADY.length, samples - run.since));
    const isSteady = steady && differBy(steady.lag, rhythm.lag) < STEADY.within;
    readings.push(rateOfLag(isSteady ? steady.lag : rhythm.lag));
    if (sensor !== 'taps') sizes.push(strength * rhythm.lag);
    pushing = {
      ...run,
      rhythm,
      strength: 0.9 * run.strength + 0.1 * Math.min(strength, 2 * run.strength),
      doubts: Math.max(0, run.doubts - 1),
    };
  }

  const resample = createResampler(startMs, (values) => {
    values.forEach((value, channel) => {
      const history = (channels[channel] ??= new Array<number>(HISTORY).fill(0));
      history.push((filters[channel] ??= createBandPass(jolts))(value));
      if (history.length >= 2 * HISTORY) history.splice(0, HISTORY);
    });
    if (++samples % SAMPLES_PER_READING > 0) return;
    if (pushing) follow(pushing);
    else lookForStart();
  });

  let latest = [0];
  let tappedAtMs = -Infinity;
  return {
    /** One for each `READING_MS` so far. Recent entries are rewritten once a start or a pause is certain. */
    readings: readings as readonly Reading[],
    /** How far each stretch of pushing moved the sensor, in no unit: they compare only with each other. */
    sizes: sizes as readonly number[],
    add(atMs: number, values: number[]): void {
      if (values.every(Number.isFinite)) resample(atMs, (latest = values));
    },
    addTap(atMs: number): void {
      if (atMs - tappedAtMs < SAME_PUSH_MS) return;
      tappedAtMs = atMs;
      [0, 1, 0].forEach((height, step) => resample(atMs + (step * SAME_PUSH_MS) / 2, [height]));
    },
    /** Lets time pass when the sensor has said nothing, as between taps. */
    catchUp(nowMs: number): void {
      resample(nowMs - patienceMs, latest);
    },
  };
}
