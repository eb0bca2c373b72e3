import { mdiTicketConfirmationOutline } from '@mdi/js';
import { StyleSheet } from 'react-native';
import { useResource } from '@/data/resource';
import { useIsCrowded } from '@/device/display/text-size';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Screen } from '@/ui/Screen';
import { NoData } from '@/ui/states';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { SessionList } from './SessionList';
import { sessionsResource } from './shared/sessions';

export function CoursesScreen() {
  const { t } = useWords();
  const sessions = useResource(sessionsResource);
  return (
    <Screen title={t('courses.title')} actions={<MyBookingsLink />} fill={Boolean(sessions.data)}>
      {sessions.data ? <SessionList {...sessions} data={sessions.data} /> : <NoData {...sessions} />}
    </Screen>
  );
}

function MyBookingsLink() {
  const { t, language } = useWords();
  const label = t('bookings.title');
  // A long title needs the room, and Home has the same link in words.
  if (useIsCrowded() || language === 'ta') {
    return <IconButton href="/bookings" label={label} icon={mdiTicketConfirmationOutline} color="accent" />;
  }
  return (
    <Tappable href="/bookings" style={styles.myBookings}>
      <Icon path={mdiTicketConfirmationOutline} color="accent" />
      <Text variant="strong" color="accent" maxScale={1.15}>
        {label}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  myBookings: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '46%',
    paddingRight: space.md,
  },
});
