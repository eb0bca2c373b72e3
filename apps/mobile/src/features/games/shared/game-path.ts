import type { GameKind } from '@cpr/core/learning/game';

export const gamePath = (game: GameKind | 'refresher') => `/games/${game}` as const;
