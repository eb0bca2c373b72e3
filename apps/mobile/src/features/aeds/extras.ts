import { deferred } from '@/ui/deferred';

// The nearest AEDs wait for none of this.
export const ReportLinks = deferred(
  async () => (await import('@/features/reports/shared/ReportLinks')).ReportLinks,
);
export const SavedPlaceOffer = deferred(
  async () => (await import('./saved/SavedPlaceOffer')).SavedPlaceOffer,
);
