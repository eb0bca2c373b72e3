import { pictures, type PictureId } from '@cpr/content/guides/pictures';
import { mapValues } from 'es-toolkit';
import { steady } from '../emergency/shots';
import type { Shot } from '../film/shot';

export const guideShots: Record<PictureId, Shot> = mapValues(pictures, () => steady);

export const tabShots: Record<string, Shot> = Object.fromEntries(
  'adult baby child drowning choking chokingBaby chokingPregnant chokingAlone'.split(' ').map((id) => [id, steady]),
);
