import type { RateGuideline } from '../learning/rhythm';
import { createCoach, type Coaching } from './coach';
import { createRateEstimator, type Reading } from './rate-estimator';
import type { Sensor } from './record';
import { READINGS_PER_SECOND, reviewRound, type Review } from './review';

export interface RoundState extends Coaching {
  rate: Reading;
  secondsLeft: number;
}

/**
 * One round of pushing. Its time runs from the first push, so that getting into position costs nothing.
 * `nowMs` is always by one monotonic clock, and a sensor's stamps may be by any other.
 */
export function createRound(sensor: Sensor, seconds: number, guideline: RateGuideline, startMs: number) {
  const estimator = createRateEstimator(sensor, startMs);
  const coach = createCoach(guideline);
  const { readings } = estimator;
  const firstPush = () => readings.findIndex((reading) => reading !== undefined);
  let stampLagMs = Infinity;

  return {
    /** A tap has no `values`. */
    hear(stampMs: number, nowMs: number, values?: number[]): void {
      // The smallest delay seen so far is the best estimate of the offset between the two clocks.
      stampLagMs = Math.min(stampLagMs, nowMs - stampMs);
      if (values) estimator.add(stampMs + stampLagMs, values);
      else estimator.addTap(stampMs + stampLagMs);
    },
    /** Undefined until pushing has been recognised. */
    stateAt(nowMs: number): RoundState | undefined {
      estimator.catchUp(nowMs);
      if (firstPush() < 0) return undefined;
      const secondsLeft = Math.max(0, seconds - (readings.length - firstPush()) / READINGS_PER_SECOND);
      return { ...coach(readings.at(-1), nowMs), rate: readings.at(-1), secondsLeft };
    },
    secondsBeforeFirstPush: (): number => Math.max(0, firstPush()) / READINGS_PER_SECOND,
    review: (): Review | undefined =>
      reviewRound(
        readings.slice(firstPush()).slice(0, seconds * READINGS_PER_SECOND),
        estimator.sizes,
        guideline,
      ),
  };
}
