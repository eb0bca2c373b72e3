import type { StoryId } from '@cpr/content/stories/index';
import { roundsSchema } from '@cpr/core/learning/scores';
import { rehearsalSchema } from '@cpr/core/stories/rehearsal';
import { z } from 'zod';
import { defineRecord } from '@/data/record';

export const rehearsalsRecord = defineRecord({
  key: 'rehearsals',
  version: 1,
  schema: roundsSchema(rehearsalSchema),
  initial: [],
});

/** Whether decisions have a time limit. Anyone who reads slowly, or by ear, can lift it. */
export const timedRecord = defineRecord({
  key: 'stories-timed',
  version: 1,
  schema: z.boolean(),
  initial: true,
});

export const storyPath = (id: StoryId) => `/stories/${id}` as const;
