import type { PictureId } from '@cpr/content/guides/pictures';
import type { Shot } from '../film/shot';
import { adultShots } from './adult';
import { chokingShots } from './choking';
import { breathingShots } from './breathing';
import { babyShots, childShots, drowningShots } from './with-breaths';

/** Drawn at the size that the kit's signs are made for, and shipped smaller. */
export const GUIDE_FORMAT = { size: { width: 720, height: 720 }, framesPerBeat: 12 };
export const SHIPPED_WIDTH = 640;

export const guideShots: Record<PictureId, Shot> = {
  ...adultShots,
  ...babyShots,
  ...childShots,
  ...drowningShots,
  ...chokingShots,
  ...breathingShots,
};
