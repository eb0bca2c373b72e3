import { rangeAfterTap, usualRanges, type DateRange } from '@cpr/core/courses/filter';
import { useNow } from '@/data/now';
import { RadioChips } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { Calendar } from './Calendar';

interface DateRangePickerProps {
  /** The dates that have sessions, in order. */
  dates: string[];
  range: DateRange | undefined;
  /** `final` when there is nothing more to pick. */
  onChange: (range: DateRange | undefined, final: boolean) => void;
}

const PRESETS = ['any', 'weekend', 'week'] as const;

export function DateRangePicker({ dates, range, onChange }: DateRangePickerProps) {
  const { t } = useWords();
  const presets = { any: undefined, ...usualRanges(useNow()) };
  return (
    <Column>
      <RadioChips
        label={t('courses.filter.dates.title')}
        options={PRESETS.map((value) => ({ value, label: t(`courses.filter.dates.${value}`) }))}
        value={PRESETS.find((name) => presets[name]?.from === range?.from && presets[name]?.to === range?.to)}
        onChange={(name) => onChange(presets[name], true)}
      />
      <Text variant="small" color="muted">
        {t('courses.filter.dates.hint')}
      </Text>
      <Calendar dates={dates} range={range} onTap={(date) => onChange(rangeAfterTap(range, date), false)} />
    </Column>
  );
}
