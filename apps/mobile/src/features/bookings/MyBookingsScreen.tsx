import { isHeld, isUnsettled, partySize, splitByTime, type OwnBooking } from '@cpr/core/bookings/on-device';
import { mdiAccountMultipleOutline, mdiChevronRight, mdiTicketOutline } from '@mdi/js';
import { StyleSheet } from 'react-native';
import { useNow } from '@/data/now';
import { useRecord } from '@/data/record';
import { useResource } from '@/data/resource';
import { router } from '@/device/navigation/router';
import { CourseName, SessionFacts } from '@/features/courses/shared/SessionFacts';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Panel, Row } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { EmptyState, NoData, OfflineBanner } from '@/ui/states';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { usePull } from '@/ui/use-pull';
import { AttendanceRecords } from './AttendanceRecords';
import { Cancelling } from './Cancelling';
import { RefCode } from './RefCode';
import { AllNews } from './shared/NewsBanner';
import { useOwnBookings } from './shared/own-bookings';
import { StatusBadge } from './shared/StatusBadge';
import { attendanceRecords, bookingsResource } from './shared/store';
import { Unanswered } from './Unanswered';

export function MyBookingsScreen() {
  const { t } = useWords();
  const resource = useResource(bookingsResource);
  const { bookings, loaded } = useOwnBookings();
  const hasRecords = useRecord(attendanceRecords).value.length > 0;
  const groups = splitByTime(bookings, useNow());
  const loading = !loaded || resource.loading;
  const findCourse = { label: t('bookings.findCourse'), onPress: () => router.dismissTo('/courses') };
  const recover = <Button kind="quiet" label={t('bookings.recover.button')} href="/bookings/recover" />;

  return (
    <Screen title={t('bookings.title')} pullToRefresh={usePull(resource.refresh)}>
      {bookings.length > 0 || hasRecords ? (
        <>
          <OfflineBanner trouble={resource.trouble} />
          {(['upcoming', 'past'] as const).map(
            (name) =>
              groups[name].length > 0 && (
                <Section key={name} title={t(`bookings.${name}`)}>
                  {groups[name].map((booking) => (
                    <BookingCard key={booking.id} booking={booking} upcoming={name === 'upcoming'} />
                  ))}
                </Section>
              ),
          )}
          <AttendanceRecords />
          <Button kind="secondary" {...findCourse} />
          {recover}
        </>
      ) : loading || !resource.data ? (
        <NoData {...resource} loading={loading} />
      ) : (
        <EmptyState
          icon={mdiTicketOutline}
          title={t('bookings.none.title')}
          message={t('bookings.none.message')}
        >
          <Button {...findCourse} />
          {recover}
        </EmptyState>
      )}
    </Screen>
  );
}

function BookingCard({ booking, upcoming }: { booking: OwnBooking; upcoming: boolean }) {
  const { t } = useWords();
  const count = !isUnsettled(booking) && isHeld(booking) ? partySize(booking) : 1;
  const hasCode = upcoming && booking.status === 'confirmed';
  return (
    <Panel>
      <Tappable href={`/bookings/${booking.id}`} style={styles.summary}>
        <Row>
          <Row wrap gap="xs" style={styles.grow}>
            <StatusBadge status={booking.status} />
            {count > 1 && <Badge icon={mdiAccountMultipleOutline} text={t('bookings.people', { count })} />}
            {booking.session.sample && <Badge tone="caution" text={t('courses.sample.title')} />}
          </Row>
          <Icon path={mdiChevronRight} color="muted" />
        </Row>
        {hasCode && <RefCode code={booking.refCode} />}
        {booking.status === 'waiting' && (
          <Text variant="heading">{t('bookings.waiting.place', { place: booking.place })}</Text>
        )}
        <CourseName session={booking.session} />
        <SessionFacts session={booking.session} brief />
      </Tappable>
      {isUnsettled(booking) ? (
        <Unanswered attempt={booking} />
      ) : (
        upcoming && (
          <>
            <AllNews booking={booking} most={1} />
            <Cancelling booking={booking} />
          </>
        )
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({ summary: { gap: space.md }, grow: { flex: 1 } });
