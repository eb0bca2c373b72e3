import type { Aed } from '@cpr/core/aeds/aed';
import { MINUTES_PER_DAY, parseHours, type DayHours } from '@cpr/core/aeds/parse-hours';
import { singaporeClock, singaporeInstant } from '@cpr/core/time';
import { StyleSheet } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { Text } from '@/ui/Text';

const A_MONDAY = '2024-01-01';

/** The hours as they were understood. Text that was not understood is shown as it was written. */
export function WeekTable({ aed, now }: { aed: Aed; now: number }) {
  const { t, formatDate } = useWords();
  const { days, holiday, notes } = parseHours(aed.hours);
  if (aed.isPublic24h) return <Text>{t('aeds.detail.always')}</Text>;
  if (!days.some(Boolean)) return <Text>{aed.hours || t('aeds.detail.notListed')}</Text>;

  const time = (minute: number) => formatDate(singaporeInstant(A_MONDAY, minute), 'time');
  function describe(day: DayHours | undefined) {
    if (!day?.spans.length) return t(day ? 'aeds.detail.closed' : 'aeds.detail.notListed');
    return day.spans
      .map(({ from, to }) =>
        from === 0 && to >= MINUTES_PER_DAY
          ? t('aeds.detail.allDay')
          : t('aeds.detail.span', { from: time(from), to: time(to) }),
      )
      .join('\n');
  }

  const today = singaporeClock(now).weekday;
  return (
    <Column gap="xs">
      {days.map((hours, weekday) => {
        const day = formatDate(singaporeInstant(A_MONDAY, weekday * MINUTES_PER_DAY), 'weekday');
        const variant = weekday === today ? 'strong' : 'body';
        return (
          <Row key={weekday} accessible wrap style={styles.day}>
            <Text variant={variant}>{weekday === today ? t('aeds.detail.today', { day }) : day}</Text>
            <Text variant={variant}>{describe(hours)}</Text>
          </Row>
        );
      })}
      {holiday && (
        <Row accessible wrap style={styles.day}>
          <Text>{t('aeds.detail.holidays')}</Text>
          <Text>{describe(holiday)}</Text>
        </Row>
      )}
      {notes.map((note) => (
        <Text key={note} color="caution">
          {note}
        </Text>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({ day: { justifyContent: 'space-between', alignItems: 'flex-start' } });
