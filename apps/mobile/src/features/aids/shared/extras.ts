import { deferred } from '@/ui/deferred';

// Call and the beat wait for none of this, and go on if it fails.
const load = () => import('../rescue');

export const SheetAddress = deferred(async () => (await load()).SheetAddress);
export const NoVoiceLink = deferred(async () => (await load()).NoVoiceLink);
export const GuideAddress = deferred(async () => (await load()).GuideAddress);
export const SendNearest = deferred(async () => (await load()).SendNearest);
