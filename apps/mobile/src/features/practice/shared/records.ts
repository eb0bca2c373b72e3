import { roundsSchema } from '@cpr/core/learning/scores';
import { practiceRoundSchema, sensors } from '@cpr/core/practice/record';
import { z } from 'zod';
import { defineRecord } from '@/data/record';

export const roundsRecord = defineRecord({
  key: 'practice-rounds',
  version: 1,
  schema: roundsSchema(practiceRoundSchema),
  initial: [],
});

/** Undefined until the learner chooses. */
export const sensorRecord = defineRecord({
  key: 'practice-sensor',
  version: 1,
  schema: z.enum(sensors).optional(),
  initial: undefined,
});
