import { guideline } from '../guideline';
import { breathingGuides } from './breathing';
import { chokingGuides } from './choking';
import { cprGuides } from './cpr';

export const guides = { ...cprGuides, ...chokingGuides, ...breathingGuides };

export type GuideId = keyof typeof guides;
export type CprGuideId = keyof typeof cprGuides;
export type ChokingGuideId = keyof typeof chokingGuides;

export const isCprGuide = (id: GuideId): id is CprGuideId => id in cprGuides;
export const isChokingGuide = (id: GuideId): id is ChokingGuideId => id in chokingGuides;

/** What is said for a push. Long numbers do not fit in a beat, so 14 is "4", and only the tens are said whole. */
export const spokenCount = (count: number): number => count % 10 || count;

/** Every number that a guide says. */
export const spokenCounts = [
  ...new Set(Array.from({ length: guideline.compressionsPerCycle }, (_, index) => spokenCount(index + 1))),
];
