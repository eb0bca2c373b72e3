import { firstYearUnknown, type ListedHoliday } from '@cpr/core/aeds/holiday-list';
import { DAY, singaporeInstant } from '@cpr/core/time';
import { useNow } from '../kit/now';
import { useApi } from '../kit/queries';

/** The ministry gazettes a year's holidays well before this, and phones that are seldom opened need time to get them. */
const WARNING_MS = 90 * DAY;

/** A warning for the Today page, once the known holidays are about to run out. */
export function useHolidayWarning() {
  const now = useNow();
  const { data: holidays } = useApi<ListedHoliday[]>('/holidays');
  if (!holidays) return undefined;
  const year = firstYearUnknown(holidays, now);
  if (singaporeInstant(`${year}-01-01`) - now > WARNING_MS) return undefined;
  return {
    headline: `The public holidays of ${year} are missing.`,
    detail: 'On those days the app would call locked AEDs open.',
    remedy: { label: 'Add them', to: '/holidays', role: 'administrator' } as const,
  };
}
