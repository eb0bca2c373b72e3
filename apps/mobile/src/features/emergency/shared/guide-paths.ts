import type { GuideId } from '@cpr/content/guides/index';
import type { Path } from '@/device/navigation/routes';

export const guidePaths = {
  adult: '/cpr',
  baby: '/cpr/baby',
  child: '/cpr/child',
  drowning: '/cpr/drowning',
  choking: '/choking',
  chokingBaby: '/choking/baby',
  chokingPregnant: '/choking/pregnant',
  chokingAlone: '/choking/alone',
  breathing: '/breathing',
  breathingBaby: '/breathing/baby',
} satisfies Record<GuideId, Path>;

export const guideAt = (pathname: string): GuideId | undefined =>
  (Object.keys(guidePaths) as GuideId[]).find((id) => guidePaths[id] === pathname);
