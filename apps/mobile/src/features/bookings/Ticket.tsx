import { isUnsettled, type OwnBooking } from '@cpr/core/bookings/on-device';
import { formatPhone } from '@cpr/core/courses/phone';
import { mdiAccountOutline, mdiCheckCircle } from '@mdi/js';
import { View } from 'react-native';
import { SessionFacts } from '@/features/courses/shared/SessionFacts';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Panel, Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { RefCode } from './RefCode';
import { StatusBadge } from './shared/StatusBadge';

/** A booking in full. While it holds a seat that is still to come, it leads with the code to show at the door. */
export function Ticket({ booking, isLive }: { booking: OwnBooking; isLive: boolean }) {
  const { t } = useWords();
  const styles = useStyles();
  const { fullName, mobile, email } = isUnsettled(booking) ? booking.details : booking;
  return (
    <Panel style={{ padding: space.lg }}>
      {isLive && !isUnsettled(booking) ? (
        <View style={styles.stub}>
          <Row role="status">
            <Icon path={mdiCheckCircle} color="good" size={28} />
            <Text variant="heading" color="good">
              {t('bookings.confirmed.headline')}
            </Text>
          </Row>
          <RefCode code={booking.refCode} large />
          <Text variant="small" center>
            {t('bookings.confirmed.atTheDoor')}
          </Text>
        </View>
      ) : (
        <StatusBadge status={booking.status} />
      )}
      <Text variant="heading" level={2}>
        {booking.session.title}
      </Text>
      <SessionFacts session={booking.session} />
      <Fact icon={mdiAccountOutline} text={fullName} detail={`${formatPhone(mobile)}\n${email}`} />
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
    backgroundColor: colors.goodSoft,
  },
}));
