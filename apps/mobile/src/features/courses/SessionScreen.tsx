import type { OwnBooking } from '@cpr/core/bookings/on-device';
import { CANCEL_NOTICE_HOURS, obstacleToBooking } from '@cpr/core/bookings/rules';
import type { Session } from '@cpr/core/courses/session';
import { useNow } from '@/data/now';
import { useIsOnline } from '@/data/query-client';
import { useSeatsHeld } from '@/features/bookings/shared/own-bookings';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column, Panel } from '@/ui/layout';
import { PlacePreview } from '@/ui/map/MapArea';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { OfflineBanner } from '@/ui/states';
import { Text } from '@/ui/Text';
import { usePull } from '@/ui/use-pull';
import { SeatsBadge } from './SeatsBadge';
import { MissingSession } from './shared/MissingSession';
import { SampleBanner, SessionFacts } from './shared/SessionFacts';
import { sessionPath, useSessionInAddress } from './shared/sessions';
import { CallCentreButton, DirectionsButton } from './shared/VenueLinks';

export function SessionScreen() {
  const { t } = useWords();
  const { id, session, sessions } = useSessionInAddress();
  const held = useSeatsHeld().get(id);
  return (
    <Screen
      title={t('courses.session')}
      parent="/courses"
      pullToRefresh={usePull(sessions.refresh)}
      footer={session && <BookButton session={session} held={held} />}
    >
      {session ? (
        <>
          <OfflineBanner trouble={sessions.trouble} />
          <Details session={session} held={held} />
        </>
      ) : (
        <MissingSession sessions={sessions} />
      )}
    </Screen>
  );
}

interface SessionProps {
  session: Session;
  held?: OwnBooking;
}

function Details({ session, held }: SessionProps) {
  const { t } = useWords();
  return (
    <>
      <SampleBanner session={session} />
      <Column gap="sm">
        <Text variant="heading" level={2}>
          {session.title}
        </Text>
        <SeatsBadge session={session} />
      </Column>
      {held && (
        <Banner
          tone={held.status === 'pending' ? 'info' : 'good'}
          text={t(held.status === 'pending' ? 'courses.held.pending' : 'courses.held.confirmed')}
        >
          <Button kind="secondary" label={t('bookings.see')} href={`/bookings/${held.id}`} />
        </Banner>
      )}
      <Panel>
        <SessionFacts session={session} />
      </Panel>
      <Section title={t('courses.about.title')}>
        <Text>{session.description || t('courses.about.usual')}</Text>
        <Text color="muted">{t('courses.about.cancelling', { count: CANCEL_NOTICE_HOURS })}</Text>
      </Section>
      <Section title={t('courses.gettingThere')}>
        <PlacePreview place={session} label={t('courses.map', { venue: session.venueName })} />
        <DirectionsButton session={session} />
        <CallCentreButton session={session} />
      </Section>
    </>
  );
}

function BookButton({ session, held }: SessionProps) {
  const { t } = useWords();
  const online = useIsOnline();
  const obstacle = obstacleToBooking(session, Boolean(held), useNow()) ?? (online ? undefined : 'offline');
  return (
    <>
      {obstacle && (
        <Text variant="label" center maxScale={1.4}>
          {t(`courses.obstacle.${held?.status === 'pending' ? 'pending' : obstacle}`)}
        </Text>
      )}
      <Button
        label={t('courses.book')}
        href={`${sessionPath(session.id)}/book`}
        disabled={Boolean(obstacle)}
      />
    </>
  );
}
