import { gameSchema } from '@cpr/core/learning/game';
import { SECOND } from '@cpr/core/time';
import { inUsersLanguage } from '@/data/language';
import { defineResource } from '@/data/resource';

export const gamesResource = defineResource({
  name: 'games',
  version: 1,
  path: () => inUsersLanguage('/api/games'),
  schema: gameSchema.array(),
  staleMs: 10 * SECOND,
});
