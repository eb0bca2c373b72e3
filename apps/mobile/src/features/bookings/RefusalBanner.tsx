import { MAX_SEATS_PER_NUMBER, MAX_UPCOMING_BOOKINGS } from '@cpr/core/bookings/rules';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import type { Trouble } from './requests';

interface RefusalBannerProps {
  refusal: Trouble | undefined;
  /** Replaces the usual message, for refusals that mean something else on this screen. */
  words?: Partial<Record<Trouble, string>>;
}

const LIMITS = { most: MAX_UPCOMING_BOOKINGS, seats: MAX_SEATS_PER_NUMBER };

export function RefusalBanner({ refusal, words }: RefusalBannerProps) {
  const { t } = useWords();
  return (
    refusal && (
      <Banner urgent tone="danger" text={words?.[refusal] ?? t(`bookings.refusal.${refusal}`, LIMITS)}>
        {refusal === 'same-person' && (
          <Button kind="secondary" label={t('bookings.recover.title')} href="/bookings/recover" />
        )}
      </Banner>
    )
  );
}
