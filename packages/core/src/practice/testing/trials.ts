import { pushesOf, type Followed, type Random } from './signals';

const PUSH_SECONDS = 16;
const REST_SECONDS = 4;

/** Pushes that start at a rate, drift by up to 18 a minute in each minute, and stop; and how to mark a reading of them. */
export function trial(rate: number, random: Random, unevenness?: number) {
  const drift = random.between(0, 0.3) * (rate > 110 ? -1 : 1);
  const rateAt = (time: number) => rate + drift * time;
  const pushes = pushesOf({ rateAt, seconds: PUSH_SECONDS, unevenness }, random);
  const stoppedAt = pushes.reduce((end, { length }) => end + length, 0);

  function score(live: Followed['live']) {
    const read = live.flatMap(({ seconds, rate: shown }) => (shown ? { seconds, shown } : []));
    const whilePushing = read.filter(({ seconds }) => seconds <= stoppedAt);
    return {
      errors: whilePushing.map(({ seconds, shown }) => Math.abs(shown - rateAt(seconds))),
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
