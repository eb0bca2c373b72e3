import { z } from 'zod';

export const SCORES_KEPT = 100;
/** From here up, a skill counts as learnt. */
export const GOOD_SCORE = 80;

export const gameScoreSchema = z.object({ score: z.int().min(0).max(100), playedAt: z.number() });

export type GameScore = z.infer<typeof gameScoreSchema>;

export function bestScore(scores: GameScore[]): number | undefined {
  return scores.length > 0 ? Math.max(...scores.map(({ score }) => score)) : undefined;
}

/** Oldest first. Old scores make room for new ones, but the best one stays. */
export function withScore(scores: GameScore[], latest: GameScore): GameScore[] {
  const all = [...scores, latest];
  const bestAt = all.map(({ score }) => score).lastIndexOf(bestScore(all) ?? 0);
  return all.filter((_, index) => index === bestAt || index >= all.length - SCORES_KEPT);
}

export function percentRight(answers: boolean[]): number {
  return Math.round((answers.filter(Boolean).length * 100) / Math.max(1, answers.length));
}
