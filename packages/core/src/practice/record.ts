import { z } from 'zod';
import { gameScoreSchema } from '../learning/scores';

export const sensors = ['motion', 'camera', 'taps'] as const;
export type Sensor = (typeof sensors)[number];

/** A finished round, as it is stored. Its score is the percentage of its time within the guideline's range. */
export const practiceRoundSchema = gameScoreSchema.extend({
  sensor: z.enum(sensors),
  seconds: z.number().positive(),
  rate: z.number().positive(),
});

export type PracticeRound = z.infer<typeof practiceRoundSchema>;
