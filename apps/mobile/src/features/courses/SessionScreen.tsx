import { isUnsettled, type OwnBooking } from '@cpr/core/bookings/on-device';
import {
  canChange,
  CANCEL_NOTICE_HOURS,
  obstacleToBooking,
  obstacleToWaiting,
} from '@cpr/core/bookings/rules';
import { sessionPath, type Session } from '@cpr/core/courses/session';
import { useNow } from '@/data/now';
import { useIsOnline } from '@/data/query-client';
import { useSeatsHeld } from '@/features/bookings/shared/own-bookings';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column, Panel, Row } from '@/ui/layout';
import { PlacePreview } from '@/ui/map/MapArea';
import { Badge, Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { OfflineBanner } from '@/ui/states';
import { Text } from '@/ui/Text';
import { usePull } from '@/ui/use-pull';
import { SeatsBadge } from './shared/SeatsBadge';
import { ClassesWithRoom } from './shared/ClassesWithRoom';
import { MissingSession } from './shared/MissingSession';
import { CourseName, SampleBanner, SessionFacts } from './shared/SessionFacts';
import { useSessionInAddress } from './shared/sessions';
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
        <CourseName session={session} level={2} />
        <Row wrap gap="xs">
          <SeatsBadge session={session} />
          {session.accessKey && <Badge text={t('courses.private')} />}
        </Row>
      </Column>
      {held && <Held booking={held} />}
      <Panel>
        <SessionFacts session={session} />
      </Panel>
      {session.status === 'full' && (!held || held.status === 'waiting') && (
        <ClassesWithRoom full={session} />
      )}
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

/** A seat that is taken, whatever its attendance, or else what the device is waiting for. */
const stateOf = ({ status }: OwnBooking) =>
  status === 'pending' || status === 'waiting' ? status : 'confirmed';

function Held({ booking }: { booking: OwnBooking }) {
  const { t } = useWords();
  const now = useNow();
  const state = stateOf(booking);
  return (
    <Banner tone={state === 'confirmed' ? 'good' : 'info'} text={t(`courses.held.${state}`)}>
      <Button kind="secondary" label={t('bookings.see')} href={`/bookings/${booking.id}`} />
      {!isUnsettled(booking) && canChange(booking, now) && (
        <Button kind="quiet" label={t('courses.held.addPeople')} href={`/bookings/edit/${booking.id}`} />
      )}
    </Banner>
  );
}

const GROW = { flexGrow: 1 };

function BookButton({ session, held }: SessionProps) {
  const { t } = useWords();
  const [online, now] = [useIsOnline(), useNow()];
  const obstacle = obstacleToBooking(session, Boolean(held), now);
  const mayWait = obstacle === 'session-full' && !obstacleToWaiting(session, now);
  const isOpen = !obstacle || mayWait;
  const form = sessionPath(session, '/book');
  const state = held && stateOf(held);
  const note = isOpen && !online ? 'offline' : state === 'pending' || state === 'waiting' ? state : obstacle;
  return (
    <>
      {note && (
        <Text variant="label" center maxScale={1.4}>
          {t(`courses.obstacle.${note}`)}
        </Text>
      )}
      <Row wrap>
        <Button label={t('courses.book')} href={form} disabled={Boolean(obstacle) || !online} style={GROW} />
        {mayWait && <Button label={t('courses.joinList')} href={form} disabled={!online} style={GROW} />}
      </Row>
    </>
  );
}
