import { weeksOfMonth, type DateRange } from '@cpr/core/courses/filter';
import { singaporeInstant } from '@cpr/core/time';
import { mdiChevronLeft, mdiChevronRight } from '@mdi/js';
import { useState } from 'react';
import { View } from 'react-native';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { Status } from '@/ui/Status';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

interface CalendarProps {
  /** The dates that have sessions, in order. Only these can be tapped. */
  dates: string[];
  range: DateRange | undefined;
  onTap: (date: string) => void;
}

const monthOf = (date: string) => date.slice(0, 7);

export function Calendar({ dates, range, onTap }: CalendarProps) {
  const { t, formatDate } = useWords();
  const styles = useStyles();
  const months = [...new Set(dates.map(monthOf))];
  const [chosenMonth, setMonth] = useState(range && monthOf(range.from));
  const month = months.find((name) => name === chosenMonth) ?? months[0];
  if (!month) return null;
  const weeks = weeksOfMonth(month);

  const turner = (name: 'earlier' | 'later', icon: string, to: string | undefined) => (
    <IconButton
      label={t(`courses.filter.dates.${name}`)}
      icon={icon}
      color={to ? 'accent' : 'border'}
      disabled={!to}
      onPress={() => setMonth(to)}
    />
  );

  function day(date: string) {
    if (monthOf(date) !== month) return <View key={date} style={styles.cell} />;
    const hasSessions = dates.includes(date);
    const isInside = Boolean(range && date >= range.from && date <= range.to);
    return (
      <Tappable
        key={date}
        role="checkbox"
        aria-checked={isInside}
        aria-label={formatDate(singaporeInstant(date), 'day')}
        disabled={!hasSessions}
        onPress={() => onTap(date)}
        style={[
          styles.cell,
          isInside && styles.inside,
          date === range?.from && styles.first,
          date === range?.to && styles.last,
        ]}
      >
        <View style={[styles.day, hasSessions && (isInside ? styles.chosen : styles.offered)]}>
          <Text
            variant={hasSessions ? 'strong' : 'body'}
            color={hasSessions ? (isInside ? 'onAccent' : 'accent') : 'muted'}
            maxScale={1.4}
          >
            {Number(date.slice(8))}
          </Text>
        </View>
      </Tappable>
    );
  }

  return (
    <View style={styles.calendar}>
      <Row>
        {turner('earlier', mdiChevronLeft, months[months.indexOf(month) - 1])}
        <Status variant="strong" center style={styles.grow}>
          {formatDate(singaporeInstant(`${month}-01`), 'month')}
        </Status>
        {turner('later', mdiChevronRight, months[months.indexOf(month) + 1])}
      </Row>
      <View aria-hidden style={styles.week}>
        {weeks[0]?.map((date) => (
          <Text key={date} variant="small" color="muted" center maxScale={1} style={styles.grow}>
            {formatDate(singaporeInstant(date), 'weekdayLetter')}
          </Text>
        ))}
      </View>
      {weeks.map((week) => (
        <View key={week[0]} style={styles.week}>
          {week.map(day)}
        </View>
      ))}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  // Seven days need all the width that a small phone has.
  calendar: { marginHorizontal: -space.md, gap: 2 },
  grow: { flex: 1 },
  week: { flexDirection: 'row' },
  cell: { flex: 1, minWidth: 0, alignItems: 'center', justifyContent: 'center' },
  inside: { backgroundColor: colors.sunken },
  first: { borderTopLeftRadius: radius.round, borderBottomLeftRadius: radius.round },
  last: { borderTopRightRadius: radius.round, borderBottomRightRadius: radius.round },
  day: { width: 38, height: 38, alignItems: 'center', justifyContent: 'center', borderRadius: radius.round },
  offered: { backgroundColor: colors.accentSoft },
  chosen: { backgroundColor: colors.accent },
}));
