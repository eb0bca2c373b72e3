import { mean } from 'es-toolkit/math';
import { MINUTE, SECOND } from '../time';

export const TAPS_IN_ROUND = 30;
export const COUNT_IN_BEATS = 4;
const FADING_BEATS = 14;
/** Two fingers that land together are one push. */
export const SAME_PUSH_MS = 100;
/** A gap this long between pushes is a pause. */
export const SHORTEST_PAUSE_MS = 2 * SECOND;
const TAPS_ADVISED_ON = 4;

export interface RateGuideline {
  compressionsPerMinute: number;
  rateMin: number;
  rateMax: number;
}

/** How loud each beat of the guide is: full through the count-in, and then fading, to leave the player alone. */
export const guideVolumes: number[] = Array.from({ length: COUNT_IN_BEATS + FADING_BEATS }, (_, beat) =>
  Math.min(1, 1 - (beat - COUNT_IN_BEATS) / FADING_BEATS),
);

/** Taps are the times of their events, in milliseconds. */
export function withTap(taps: number[], atMs: number): number[] {
  const isSamePush = Math.abs(atMs - (taps.at(-1) ?? Infinity)) < SAME_PUSH_MS;
  return isSamePush || taps.length >= TAPS_IN_ROUND ? taps : [...taps, atMs];
}

/** The rate per minute of each tap after the first. */
export function tapRates(taps: number[]): number[] {
  return taps.slice(1).map((atMs, index) => MINUTE / Math.abs(atMs - (taps[index] ?? 0)));
}

export function rhythmScore(rates: number[], { compressionsPerMinute }: RateGuideline): number {
  const deviation = mean(rates.map((rate) => Math.abs(rate - compressionsPerMinute)));
  return Math.max(0, Math.round(100 - deviation));
}

export type Pace = 'slow' | 'good' | 'fast';

/** Rounded first, so that the verdict agrees with the figure shown beside it. */
export function paceOf(rate: number, { rateMin, rateMax }: RateGuideline): Pace {
  if (Math.round(rate) < rateMin) return 'slow';
  return Math.round(rate) > rateMax ? 'fast' : 'good';
}

/** Pushes over the time that they took. A plain mean of the rates would make almost nothing of a long stop. */
export const overallRate = (rates: number[]): number => 1 / mean(rates.map((rate) => 1 / rate));

export type RhythmVerdict = Pace | 'paused' | 'uneven';

/** Only `good` counts as learnt. The score cannot tell: it is high for a steady 90, and for a long stop. */
export function rhythmVerdict(rates: number[], guideline: RateGuideline): RhythmVerdict {
  if (MINUTE / Math.min(...rates) >= SHORTEST_PAUSE_MS) return 'paused';
  const pace = paceOf(overallRate(rates), guideline);
  const inRange = rates.filter((rate) => paceOf(rate, guideline) === 'good');
  return pace === 'good' && inRange.length < rates.length / 2 ? 'uneven' : pace;
}

/** Taken over a few taps, so that one uneven tap does not make the advice flicker. */
export function recentRate(taps: number[]): number | undefined {
  return taps.length < TAPS_ADVISED_ON ? undefined : overallRate(tapRates(taps.slice(-TAPS_ADVISED_ON)));
}
