import { paceOf, type Pace, type RateGuideline } from '../learning/rhythm';
import { SECOND } from '../time';
import type { Reading } from './rate-estimator';

export type Advice = Pace | 'paused';

/** New advice must hold this long to be spoken, so that a rate on the edge of the range does not chatter. */
const SETTLES_MS = 1 * SECOND;
/** A change of speed takes about this long to show, so the learner is not told twice. */
const QUIET_MS = 3 * SECOND;
const REPEATS_MS = { slow: 6 * SECOND, fast: 6 * SECOND, paused: 6 * SECOND, good: 20 * SECOND };
/** The click goes on for this long at the right speed, and then takes as long again to fade. */
const HOLDS_MS = 5 * SECOND;
const RETURNS_MS = 2 * SECOND;

export interface Coaching {
  advice: Advice;
  /** Given once, at the moment to speak it. */
  say?: Advice;
  clickVolume: number;
}

/** Gives a function to call with the latest reading, several times a second, from the first push on. */
export function createCoach(guideline: RateGuideline): (reading: Reading, nowMs: number) => Coaching {
  let current: { advice: Advice; sinceMs: number } | undefined;
  let said: { advice: Advice; atMs: number } | undefined;
  let lastMs: number | undefined;
  let clickVolume = 1;

  return (reading, nowMs) => {
    const advice = reading === undefined ? 'paused' : paceOf(reading, guideline);
    if (current?.advice !== advice) current = { advice, sinceMs: nowMs };
    const [heldMs, passedMs] = [nowMs - current.sinceMs, nowMs - (lastMs ?? nowMs)];
    lastMs = nowMs;

    const isSettled = heldMs >= SETTLES_MS;
    if (advice === 'good' && heldMs >= HOLDS_MS) clickVolume = Math.max(0, clickVolume - passedMs / HOLDS_MS);
    if (advice !== 'good' && isSettled) clickVolume = Math.min(1, clickVolume + passedMs / RETURNS_MS);

    const waitMs = said?.advice === advice ? REPEATS_MS[advice] : QUIET_MS;
    if (!isSettled || (said && nowMs - said.atMs < waitMs)) return { advice, clickVolume };
    said = { advice, atMs: nowMs };
    return { advice, say: advice, clickVolume };
  };
}
