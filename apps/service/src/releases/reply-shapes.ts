import { bookingListSchema } from '@cpr/core/bookings/booking';
import { configSchema } from '@cpr/core/config';
import { sessionListSchema } from '@cpr/core/courses/session';
import { gameSchema } from '@cpr/core/learning/game';
import { tutorialSchema } from '@cpr/core/learning/tutorial';
import { newsItemSchema } from '@cpr/core/news/news-item';
import { dataSourceStatusSchema } from '@cpr/core/places/data-sources';
import { mapValues } from 'es-toolkit';
import { z } from 'zod';

const schemas = {
  '/api/bookings': bookingListSchema,
  '/api/config': configSchema,
  '/api/data-sources': dataSourceStatusSchema.pick({ id: true, accessedAt: true }).array(),
  '/api/games': gameSchema.array(),
  '/api/news': newsItemSchema.array(),
  '/api/sessions': sessionListSchema,
  '/api/tutorials': tutorialSchema.array(),
};

/** What this release of the app accepts from each address, as JSON Schema. */
export const replyShapes = () => mapValues(schemas, (schema) => z.toJSONSchema(schema, { io: 'input' }));
