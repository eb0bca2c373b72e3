import type { GameKind } from '@cpr/core/learning/game';
import { bestScore, withScore } from '@cpr/core/learning/scores';
import type { ReactNode } from 'react';
import { scoreRecords } from './shared/records';
import type { GameContent } from './use-game-content';

export interface Outcome {
  score: number;
  /** Given where the score alone cannot tell. */
  learnt?: boolean;
  /** What the player can learn from the round. */
  review: ReactNode;
}

/** One round of any game. It draws the whole screen. */
export interface RoundProps {
  title: string;
  content: GameContent;
  onFinish: (outcome: Outcome) => void;
}

export interface Result extends Outcome {
  game: GameKind;
  bestBefore?: number;
  /** False if the device could not keep the score. */
  kept: boolean;
}

export async function recordOutcome(game: GameKind, outcome: Outcome): Promise<Result> {
  let bestBefore: number | undefined;
  const kept = await scoreRecords[game].update((scores) => {
    bestBefore = bestScore(scores);
    return withScore(scores, { score: outcome.score, learnt: outcome.learnt, playedAt: Date.now() });
  });
  return { ...outcome, game, bestBefore, kept };
}
