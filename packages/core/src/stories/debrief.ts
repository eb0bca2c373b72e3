import { uniqBy } from 'es-toolkit/array';
import { mean, meanBy } from 'es-toolkit/math';
import { isLearntOverall, percentRight } from '../learning/scores';
import { decisionsIn, factsOf, pushesIn, type Play } from './play';
import type { Fact } from './story';

const SETBACKS: Fact[] = ['noAed', 'noBreaths', 'late'];

export interface Debrief {
  /** On the story's clock. Undefined for what never happened. */
  secondsTo: { call?: number; firstPush?: number; shock?: number };
  /** Whether the first try at each decision was right. */
  firstTries: boolean[];
  percentInRange: number;
  /** Deciding and pushing count equally. */
  score: number;
  /** False whenever the story ended in one of the `SETBACKS`, whatever the score. */
  learnt: boolean;
}

export function debriefOf(play: Play): Debrief {
  const [decisions, pushes] = [decisionsIn(play), pushesIn(play)];
  const timeOf = (fact: Fact) => decisions.find(({ choice }) => choice?.leadsTo?.includes(fact))?.at;
  const firstTries = uniqBy(decisions, ({ scene }) => scene).map(({ choice }) => choice?.isRight ?? false);
  const percentInRange = Math.round(meanBy(pushes, (push) => push.percentInRange));
  const scores = [percentRight(firstTries), percentInRange];
  return {
    secondsTo: { call: timeOf('called'), firstPush: pushes[0]?.at, shock: timeOf('shocked') },
    firstTries,
    percentInRange,
    score: Math.round(mean(scores)),
    learnt: isLearntOverall(scores) && !factsOf(play).some((fact) => SETBACKS.includes(fact)),
  };
}
