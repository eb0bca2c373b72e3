import type { Booking } from '@cpr/core/bookings/booking';
import { isUnsettled, partySize, type OwnBooking } from '@cpr/core/bookings/on-device';
import { waitingListClosesAt } from '@cpr/core/bookings/rules';
import { formatPhone } from '@cpr/core/courses/phone';
import { mdiAccountOutline, mdiCheckCircle, mdiInformationOutline } from '@mdi/js';
import { View } from 'react-native';
import { CourseName, SessionFacts } from '@/features/courses/shared/SessionFacts';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { Icon, SideIcon } from '@/ui/Icon';
import { Panel, Row } from '@/ui/layout';
import { QrCode } from '@/ui/QrCode';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { RefCode } from './RefCode';
import { StatusBadge } from './shared/StatusBadge';

function DoorStub({ booking }: { booking: Booking }) {
  const { t } = useWords();
  const styles = useStyles();
  const count = partySize(booking);
  return (
    <View style={[styles.stub, styles.booked]}>
      <Row role="status">
        <Icon path={mdiCheckCircle} color="good" size={28} />
        <Text variant="heading" color="good">
          {count > 1 ? t('bookings.confirmed.partyHeadline', { count }) : t('bookings.confirmed.headline')}
        </Text>
      </Row>
      <RefCode code={booking.refCode} large />
      <QrCode value={booking.refCode} label={t('bookings.confirmed.scan')} size={145} />
      <Text variant="small" center>
        {t('bookings.confirmed.atTheDoor')}
      </Text>
    </View>
  );
}

function WaitingStub({ booking: { place, session } }: { booking: Booking }) {
  const { t, formatDate } = useWords();
  const styles = useStyles();
  return (
    <View role="status" style={[styles.stub, styles.waiting]}>
      <Text variant="heading" center>
        {t('bookings.waiting.place', { place })}
      </Text>
      <Text variant="strong" center>
        {t('bookings.waiting.noSeatYet')}
      </Text>
      <Text variant="small" center>
        {t('bookings.waiting.how', { closes: formatDate(waitingListClosesAt(session), 'dayAndTime') })}
      </Text>
    </View>
  );
}

function People({ booking }: { booking: OwnBooking }) {
  const { t } = useWords();
  const { fullName, mobile, email, others = [] } = isUnsettled(booking) ? booking.details : booking;
  return (
    <>
      <Fact icon={mdiAccountOutline} text={fullName} detail={`${formatPhone(mobile)}\n${email}`} />
      {others.map((other, at) => {
        // Each person's attendance is their own.
        const status =
          'status' in other && other.status !== booking.status && t(`bookings.status.${other.status}`);
        const detail = [other.ageBand && t(`bookings.ageBands.${other.ageBand}`), status]
          .filter(Boolean)
          .join(' · ');
        return <Fact key={at} icon={mdiAccountOutline} text={other.fullName} detail={detail || undefined} />;
      })}
    </>
  );
}

/** A booking in full. While it is still to come, it leads with the code for the door, or with its place in line. */
export function Ticket({ booking, isLive }: { booking: OwnBooking; isLive: boolean }) {
  const { session } = booking;
  return (
    <Panel style={{ padding: space.lg }}>
      {isLive && !isUnsettled(booking) ? (
        <DoorStub booking={booking} />
      ) : booking.status === 'waiting' ? (
        <WaitingStub booking={booking} />
      ) : (
        <StatusBadge status={booking.status} />
      )}
      <CourseName session={session} level={2} />
      <SessionFacts session={session} />
      {session.description !== '' && (
        <Row gap="md" style={{ alignItems: 'flex-start' }}>
          <SideIcon path={mdiInformationOutline} color="accent" />
          <Text style={{ flex: 1 }}>{session.description}</Text>
        </Row>
      )}
      <People booking={booking} />
    </Panel>
  );
}

const useStyles = makeStyles((colors) => ({
  stub: {
    alignItems: 'center',
    gap: space.sm,
    margin: -space.lg,
    marginBottom: space.xs,
    padding: space.lg,
    borderTopLeftRadius: radius.md - 1,
    borderTopRightRadius: radius.md - 1,
  },
  booked: { backgroundColor: colors.goodSoft },
  waiting: { backgroundColor: colors.accentSoft },
}));
