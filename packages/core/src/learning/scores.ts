import { mean } from 'es-toolkit/math';
import { z } from 'zod';

export const SCORES_KEPT = 100;
export const GOOD_SCORE = 80;
export const FAIR_SCORE = 50;

export const gameScoreSchema = z.object({
  score: z.int().min(0).max(100),
  playedAt: z.number(),
  /** Overrides the pass mark, for rounds where the score alone cannot tell. */
  learnt: z.boolean().optional(),
});

export type GameScore = z.infer<typeof gameScoreSchema>;

export const isLearnt = ({ score, learnt }: Omit<GameScore, 'playedAt'>) => learnt ?? score >= GOOD_SCORE;

/** Good answers do not make up for pushing that was mostly wrong, nor the reverse. */
export const isLearntOverall = (scores: number[]): boolean =>
  Math.round(mean(scores)) >= GOOD_SCORE && Math.min(...scores) >= FAIR_SCORE;

/** A list of rounds as it is stored. A damaged entry is dropped, and the others are kept. */
export const roundsSchema = <Round>(round: z.ZodType<Round>) =>
  round
    .optional()
    .catch(undefined)
    .array()
    .transform((rounds) => rounds.filter((each): each is Round => each !== undefined));

export function bestScore(scores: GameScore[]): number | undefined {
  return scores.length > 0 ? Math.max(...scores.map(({ score }) => score)) : undefined;
}

/** Adds a score to the end. Only the latest `SCORES_KEPT` are kept, and the best. */
export function withScore<Round extends GameScore>(scores: Round[], latest: Round): Round[] {
  const all = [...scores, latest];
  const bestAt = all.map(({ score }) => score).lastIndexOf(bestScore(all) ?? 0);
  return all.filter((_, index) => index === bestAt || index >= all.length - SCORES_KEPT);
}

export function percentRight(answers: boolean[]): number {
  return Math.round((answers.filter(Boolean).length * 100) / Math.max(1, answers.length));
}
