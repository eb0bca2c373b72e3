import { tutorialSchema } from '@cpr/core/learning/tutorial';
import { tutorialProgressSchema, type Watched } from '@cpr/core/learning/watching';
import { MINUTE } from '@cpr/core/time';
import { z } from 'zod';
import { inUsersLanguage } from '@/data/language';
import { defineRecord } from '@/data/record';
import { defineResource } from '@/data/resource';

export const tutorialsResource = defineResource({
  name: 'tutorials',
  version: 1,
  path: () => inUsersLanguage('/api/tutorials'),
  schema: tutorialSchema.array(),
  staleMs: 5 * MINUTE,
});

export const watchedRecord = defineRecord<Watched>({
  key: 'watched',
  version: 1,
  // A damaged entry is dropped, and the other tutorials keep their progress.
  schema: z.record(z.string(), tutorialProgressSchema.optional().catch(undefined)),
  initial: {},
});

export const tutorialPath = (id: string) => `/tutorials/${encodeURIComponent(id)}` as const;
