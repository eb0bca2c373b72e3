import type { PictureId } from '@cpr/content/guides/pictures';
import type { Shot } from '../film/shot';
import { adultShots } from './adult';
import { chokingShots } from './choking';
import { breathingShots } from './breathing';
import { babyShots, childShots, drowningShots } from './with-breaths';

export const guideShots: Record<PictureId, Shot> = {
  ...adultShots,
  ...babyShots,
  ...childShots,
  ...drowningShots,
  ...chokingShots,
  ...breathingShots,
};
