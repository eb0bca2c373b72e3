import { describeChange } from '@cpr/content/session-changes';
import type { Session } from '@cpr/core/courses/session';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';

/** Stands above the button that would book a session which is no longer as the user saw it. */
export function ChangedSinceShown(change: { before: Session; after: Session }) {
  const { t, language } = useWords();
  return (
    <Banner
      urgent
      tone="caution"
      title={t('bookings.unseen.title')}
      text={describeChange(change, t, language).join('\n')}
    />
  );
}
