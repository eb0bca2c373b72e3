import { chunk } from 'es-toolkit/array';
import { mean, median, sum } from 'es-toolkit/math';
import { paceOf, SHORTEST_PAUSE_MS, type RateGuideline } from '../learning/rhythm';
import { GOOD_SCORE } from '../learning/scores';
import { SECOND } from '../time';
import { READING_MS, type Reading } from './rate-estimator';

export const ROUND_SECONDS = [30, 60, 120] as const;
export const READINGS_PER_SECOND = Math.round(SECOND / READING_MS);

/** With less pushing than this, its start and its end are too close to compare. */
const SHOWS_TIRING_SECONDS = 20;
const TIRED_IF_SLOWER_BY = 8;
const TIRED_IF_SIZE_BELOW = 0.7;

export type Tiring = 'slowed' | 'weakened' | 'no' | 'unknown';
export type Improvement = 'pauses' | 'slow' | 'fast' | 'steady' | 'tiring' | 'nothing';

export interface Review {
  seconds: number;
  /** The mean rate, leaving out pauses. */
  rate: number;
  percentInRange: number;
  /** For the plot. */
  eachSecond: Reading[];
  /** Their lengths, in seconds. */
  pauses: number[];
  tiring: Tiring;
  improve: Improvement;
}

const present = (readings: readonly Reading[]) => readings.filter((reading) => reading !== undefined);

function pausesIn(readings: readonly Reading[]): number[] {
  const gaps = [0];
  for (const reading of readings) {
    if (reading === undefined) gaps.push((gaps.pop() ?? 0) + 1);
    else gaps.push(0);
  }
  return gaps
    .map((gap) => gap / READINGS_PER_SECOND)
    .filter((seconds) => seconds >= SHORTEST_PAUSE_MS / SECOND)
    .map(Math.round);
}

function firstAndLastThird(values: readonly number[]): [number, number] {
  const third = Math.ceil(values.length / 3);
  return [median(values.slice(0, third)), median(values.slice(-third))];
}

function tiringIn(rates: number[], sizes: readonly number[], guideline: RateGuideline): Tiring {
  if (rates.length < SHOWS_TIRING_SECONDS * READINGS_PER_SECOND) return 'unknown';
  const [[earlyRate, lateRate], [earlySize, lateSize]] = [firstAndLastThird(rates), firstAndLastThird(sizes)];
  // Slowing from too fast to just right is doing as one was told.
  if (earlyRate - lateRate >= TIRED_IF_SLOWER_BY && paceOf(lateRate, guideline) === 'slow') return 'slowed';
  return lateSize < TIRED_IF_SIZE_BELOW * earlySize ? 'weakened' : 'no';
}

/** `readings` run from the first push to the end of the round. Undefined if they hold no pushing. */
export function reviewRound(
  readings: readonly Reading[],
  sizes: readonly number[],
  guideline: RateGuideline,
): Review | undefined {
  const rates = present(readings);
  if (rates.length === 0) return undefined;
  const secondsAt = (pace: string) =>
    rates.filter((rate) => paceOf(rate, guideline) === pace).length / READINGS_PER_SECOND;
  const seconds = readings.length / READINGS_PER_SECOND;
  const percentInRange = Math.round((100 * secondsAt('good')) / seconds);
  const [rate, pauses, tiring] = [mean(rates), pausesIn(readings), tiringIn(rates, sizes, guideline)];

  /** The fault that cost the most time out of the range. A second of pause counts as two at a wrong speed. */
  function improvement(): Improvement {
    const isTired = tiring === 'slowed' || tiring === 'weakened';
    const secondsOff = percentInRange >= GOOD_SCORE ? 0 : secondsAt('slow') + secondsAt('fast');
    if (sum(pauses) > secondsOff / 2) return 'pauses';
    if (tiring === 'slowed' || (isTired && secondsOff === 0)) return 'tiring';
    if (percentInRange >= GOOD_SCORE) return 'nothing';
    const pace = paceOf(rate, guideline);
    return pace === 'good' ? 'steady' : pace;
  }

  return {
    seconds: Math.round(seconds),
    rate: Math.round(rate),
    percentInRange,
    eachSecond: chunk(readings, READINGS_PER_SECOND)
      .map(present)
      .map((within) => (within.length > READINGS_PER_SECOND / 2 ? Math.round(mean(within)) : undefined)),
    pauses,
    tiring,
    improve: improvement(),
  };
}
