import { deferred } from '@/ui/deferred';

// The nearest AEDs wait for none of this.
export const ReportLinks = deferred(
  async () => (await import('@/features/reports/shared/ReportLinks')).ReportLinks,
);
export const SavedPlaceOffer = deferred(
  async () => (await import('./saved/SavedPlaceOffer')).SavedPlaceOffer,
);
export const LastSeen = deferred(async () => (await import('@/features/reports/shared/LastSeen')).LastSeen);
export const TriedAeds = deferred(async () => (await import('./TriedAeds')).TriedAeds);
export const OtherAeds = deferred(async () => (await import('./OtherAeds')).OtherAeds);
