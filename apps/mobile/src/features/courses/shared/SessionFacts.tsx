import { sessionLanguageName } from '@cpr/content/session-languages';
import type { Session } from '@cpr/core/courses/session';
import { mdiCalendarClock, mdiMapMarkerOutline, mdiTranslate } from '@mdi/js';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { sessionHours } from './session-hours';

/** When, where and in which language. `brief` leaves out the address and the language. */
export function SessionFacts({ session, brief }: { session: Session; brief?: boolean }) {
  const words = useWords();
  const { t, formatDate } = words;
  return (
    <Column>
      <Fact
        icon={mdiCalendarClock}
        text={formatDate(session.startsAt, 'fullDate')}
        detail={t('courses.inSingapore', { hours: sessionHours(session, words) })}
      />
      <Fact
        icon={mdiMapMarkerOutline}
        text={session.venueName}
        detail={brief ? undefined : session.venueAddress}
      />
      {!brief && (
        <Fact
          icon={mdiTranslate}
          text={t('courses.taughtIn', { language: sessionLanguageName(session.language, t) })}
        />
      )}
    </Column>
  );
}

export function SampleBanner({ session }: { session: Session }) {
  const { t } = useWords();
  return (
    session.sample && (
      <Banner tone="caution" title={t('courses.sample.title')} text={t('courses.sample.message')} />
    )
  );
}
