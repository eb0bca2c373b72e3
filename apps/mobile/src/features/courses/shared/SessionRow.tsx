import { sessionLanguageName } from '@cpr/content/session-languages';
import type { OwnBooking } from '@cpr/core/bookings/on-device';
import { sessionPath, type Session } from '@cpr/core/courses/session';
import { mdiChevronRight, mdiTranslate } from '@mdi/js';
import { memo } from 'react';
import { View } from 'react-native';
import { StatusBadge } from '@/features/bookings/shared/StatusBadge';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { SeatsBadge } from './SeatsBadge';
import { sessionHours } from './session-hours';

interface SessionRowProps {
  session: Session;
  metres?: number;
  /** The status of this device's booking in the session, if it has one. */
  held?: OwnBooking['status'];
  firstOfDay: boolean;
  lastOfDay: boolean;
  /** For a few rows from different days that share one panel, with no heading. */
  withDate?: boolean;
}

/** A day's rows make one panel between them, under the heading that its first row carries. */
export const SessionRow = memo(function SessionRow(props: SessionRowProps) {
  const { session, metres, held, firstOfDay, lastOfDay, withDate } = props;
  const words = useWords();
  const { t, formatDate, formatDistance } = words;
  const styles = useStyles();
  return (
    <View>
      {firstOfDay && !withDate && (
        <Text variant="heading" level={2} style={styles.day}>
          {formatDate(session.startsAt, 'day')}
        </Text>
      )}
      <Tappable
        href={sessionPath(session)}
        style={[styles.row, firstOfDay && styles.first, lastOfDay && styles.last]}
      >
        <View style={styles.words}>
          {withDate && <Text variant="strong">{formatDate(session.startsAt, 'day')}</Text>}
          <Text variant="strong">{sessionHours(session, words)}</Text>
          <Text>{session.venueName}</Text>
          <Text variant="small" color="muted">
            {session.room && `${session.room} · `}
            {metres === undefined
              ? session.area
              : t('courses.areaAndDistance', { area: session.area, distance: formatDistance(metres) })}
          </Text>
          <Text variant="label" style={styles.course}>
            {session.title}
          </Text>
          {session.audience && (
            <Text variant="small" color="muted">
              {t('courses.audience', { audience: session.audience })}
            </Text>
          )}
          <Row wrap gap="xs" style={styles.badges}>
            {held && <StatusBadge status={held} />}
            <SeatsBadge session={session} />
            <Badge icon={mdiTranslate} text={sessionLanguageName(session.language, t)} />
            {session.sample && <Badge tone="caution" text={t('courses.sample.badge')} />}
          </Row>
        </View>
        <Icon path={mdiChevronRight} color="muted" />
      </Tappable>
    </View>
  );
});

const useStyles = makeStyles((colors) => ({
  day: { paddingTop: space.xl, paddingBottom: space.sm },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.lg,
    paddingRight: space.xs,
    paddingVertical: space.md,
    backgroundColor: colors.surface,
    borderColor: colors.border,
    borderWidth: 1,
    borderTopWidth: 0,
  },
  first: { borderTopWidth: 1, borderTopLeftRadius: radius.md, borderTopRightRadius: radius.md },
  last: { borderBottomLeftRadius: radius.md, borderBottomRightRadius: radius.md },
  words: { flex: 1 },
  course: { marginTop: space.xs },
  badges: { marginTop: space.sm },
}));
