import { clamp, sumBy } from 'es-toolkit/math';
import { pushesOf, type Followed, type Random } from './signals';

const PUSH_SECONDS = 16;
const REST_SECONDS = 4;
/** The rate that was really pushed is counted over this long. */
const COUNTED_SECONDS = 4;

/**
 * Pushes that aim at a rate, which drifts by up to 18 a minute in each minute, and then stop. Each push misses the aim
 * by its `unevenness`. `score` marks an estimator's readings of them.
 */
export function trial(rate: number, random: Random, unevenness?: number) {
  const drift = random.between(0, 0.3) * (rate > 110 ? -1 : 1);
  const rateAt = (time: number) => rate + drift * time;
  const pushes = pushesOf({ rateAt, seconds: PUSH_SECONDS, unevenness }, random);
  const stoppedAt = pushes.reduce((end, { length }) => end + length, 0);

  const pushesBy = (time: number) => sumBy(pushes, ({ at, length }) => clamp((time - at) / length, 0, 1));
  function rateMadeAt(time: number) {
    const span = Math.min(time, COUNTED_SECONDS);
    return (60 * (pushesBy(time) - pushesBy(time - span))) / span;
  }

  function score(live: Followed['live']) {
    const read = live.flatMap(({ seconds, rate: shown }) => (shown ? { seconds, shown } : []));
    const whilePushing = read.filter(({ seconds }) => seconds <= stoppedAt);
    return {
      /** From the rate aimed at. */
      errors: whilePushing.map(({ seconds, shown }) => Math.abs(shown - rateAt(seconds))),
      /** From the rate that was really pushed. */
      errorsFromMade: whilePushing.map(({ seconds, shown }) => Math.abs(shown - rateMadeAt(seconds))),
      /** What `errors` would be for someone who knew the exact time of every push. */
      exactCountErrors: whilePushing.map(({ seconds }) => Math.abs(rateMadeAt(seconds) - rateAt(seconds))),
      halvedOrDoubled: whilePushing.filter(
        ({ seconds, shown }) => Math.abs(Math.log2(shown / rateAt(seconds))) > 0.5,
      ).length,
      secondsToRead: read[0]?.seconds ?? Infinity,
      secondsToPause:
        (live.find(({ seconds }) => seconds > (read.at(-1)?.seconds ?? 0))?.seconds ?? Infinity) - stoppedAt,
    };
  }
  return { pushes, seconds: PUSH_SECONDS + REST_SECONDS, score };
}
