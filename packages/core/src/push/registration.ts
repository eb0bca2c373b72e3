import { z } from 'zod';
import { languageSchema } from '../translations';

const pushTokenSchema = z
  .string()
  .regex(/^Expo(nent)?PushToken\[[\x21-\x7e]{1,200}\]$/, 'Not an Expo push token');

/** What a user can choose to be told of. Each is also an Android notification channel. */
export const pushTopics = ['news', 'bookings'] as const;
export type PushTopic = (typeof pushTopics)[number];

export const pushRegistrationSchema = z
  .object({
    token: pushTokenSchema,
    news: z.boolean(),
    bookings: z.boolean(),
    language: languageSchema.optional(),
  })
  .meta({ id: 'PushRegistration' });

export type PushRegistration = z.infer<typeof pushRegistrationSchema>;
