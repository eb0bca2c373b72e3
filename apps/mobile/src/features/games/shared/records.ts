import type { GameKind } from '@cpr/core/learning/game';
import { refresherSchema } from '@cpr/core/learning/refresher';
import { streaksSchema } from '@cpr/core/learning/rounds';
import { gameScoreSchema, roundsSchema, type GameScore } from '@cpr/core/learning/scores';
import { defineRecord, useRecord } from '@/data/record';

const scoresOf = (game: GameKind) =>
  defineRecord<GameScore[]>({
    key: `scores.${game}`,
    version: 1,
    schema: roundsSchema(gameScoreSchema),
    initial: [],
  });

export const scoreRecords = { rhythm: scoresOf('rhythm'), steps: scoresOf('steps'), quiz: scoresOf('quiz') };

export const streaksRecord = defineRecord({
  key: 'quiz-streaks',
  version: 1,
  schema: streaksSchema,
  initial: {},
});

export const refresherRecord = defineRecord({
  key: 'refresher',
  version: 1,
  schema: refresherSchema.optional(),
  initial: undefined,
});

export function useScores(): { scores: Record<GameKind, GameScore[]>; loaded: boolean } {
  const rhythm = useRecord(scoreRecords.rhythm);
  const steps = useRecord(scoreRecords.steps);
  const quiz = useRecord(scoreRecords.quiz);
  return {
    scores: { rhythm: rhythm.value, steps: steps.value, quiz: quiz.value },
    loaded: rhythm.loaded && steps.loaded && quiz.loaded,
  };
}
