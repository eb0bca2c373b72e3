import { sessionLanguageName } from '@cpr/content/session-languages';
import type { Session } from '@cpr/core/courses/session';
import { mdiCalendarClock, mdiMapMarkerOutline, mdiTranslate } from '@mdi/js';
import { View } from 'react-native';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { sessionHours } from './session-hours';

/** When, where and in which language. `brief` leaves out the address and the language, and keeps the room. */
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
        detail={[session.room, !brief && session.venueAddress].filter(Boolean).join('\n') || undefined}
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

/** Which course it is, and who it is for. */
export function CourseName({ session, level }: { session: Session; level?: 2 }) {
  const { t } = useWords();
  return (
    <View>
      <Text variant={level ? 'heading' : 'strong'} level={level}>
        {session.title}
      </Text>
      {session.audience && <Text color="muted">{t('courses.audience', { audience: session.audience })}</Text>}
    </View>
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
