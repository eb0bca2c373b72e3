import { sessionLanguageName } from '@cpr/content/session-languages';
import type { DateRange, Listed, SessionFilter } from '@cpr/core/courses/filter';
import { singaporeInstant } from '@cpr/core/time';
import { mdiCalendarRange, mdiCrosshairsGps, mdiMapMarkerOutline, mdiTranslate } from '@mdi/js';
import { useRef, useState } from 'react';
import type { View } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { Button } from '@/ui/Button';
import { ChipGrid } from '@/ui/ChipGrid';
import { Chip, RadioChips } from '@/ui/choices';
import { useWords, type Words } from '@/ui/i18n';
import { Column, Panel } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { DateRangePicker } from './DateRangePicker';
import type { FilterControls } from './use-filter';

const icons = { area: mdiMapMarkerOutline, dates: mdiCalendarRange, language: mdiTranslate };
type Choice = keyof typeof icons;

function rangeName({ from, to }: DateRange, { t, formatDate }: Words): string {
  const name = (date: string) => formatDate(singaporeInstant(date), 'dayAndMonth');
  return from === to ? name(from) : t('courses.range', { from: name(from), to: name(to) });
}

interface FiltersProps {
  listed: Listed[];
  controls: FilterControls;
  /** A long panel has closed, and may have left the list scrolled past its first sessions. */
  onClose: () => void;
}

/** Each chip opens its choices in the page, where nothing covers Call and Give CPR. */
export function Filters({ listed, controls, onClose }: FiltersProps) {
  const { filter, change, locating, toggleNearMe } = controls;
  const words = useWords();
  const { t } = words;
  const [opened, setOpened] = useState<Choice>();
  const openedChip = useRef<View>(null);
  const distinct = (of: (item: Listed) => string) => [...new Set(listed.map(of))].sort();

  function close(chosen: SessionFilter = {}) {
    change(chosen);
    moveFocusTo(openedChip.current);
    setOpened(undefined);
    onClose();
  }

  const chip = (choice: Choice, chosen: string | undefined) => (
    <Chip
      ref={opened === choice ? openedChip : undefined}
      tabIndex={0}
      label={chosen ?? t(`courses.filter.${choice}.title`)}
      icon={icons[choice]}
      selected={Boolean(chosen) || opened === choice}
      aria-expanded={opened === choice}
      onPress={() => setOpened(opened === choice ? undefined : choice)}
    />
  );

  const choices = (choice: 'area' | 'language', nameOf: (value: string) => string) => (
    <RadioChips
      label={t(`courses.filter.${choice}.title`)}
      options={[
        { value: '', label: t(`courses.filter.${choice}.any`) },
        ...distinct(({ session }) => session[choice]).map((value) => ({ value, label: nameOf(value) })),
      ]}
      value={filter[choice] ?? ''}
      onChange={(value) => close({ [choice]: value || undefined })}
    />
  );

  return (
    <Column>
      <ChipGrid>
        <Chip
          role="switch"
          aria-checked={Boolean(filter.near)}
          selected={Boolean(filter.near)}
          icon={mdiCrosshairsGps}
          label={t(locating === 'finding' ? 'courses.filter.near.finding' : 'courses.filter.near.title')}
          onPress={toggleNearMe}
        />
        {chip('area', filter.area)}
        {chip('dates', filter.dates && rangeName(filter.dates, words))}
        {chip('language', filter.language && sessionLanguageName(filter.language, t))}
      </ChipGrid>
      {(locating === 'denied' || locating === 'unavailable') && (
        <Banner urgent tone="caution" text={t(`courses.filter.near.${locating}`)} />
      )}
      {opened && (
        <Panel>
          {opened === 'area' && choices('area', (area) => area)}
          {opened === 'language' && choices('language', (language) => sessionLanguageName(language, t))}
          {opened === 'dates' && (
            <>
              <DateRangePicker
                dates={distinct(({ date }) => date)}
                range={filter.dates}
                onChange={(dates, final) => (final ? close : change)({ dates })}
              />
              <Button label={t('courses.filter.done')} onPress={() => close()} />
            </>
          )}
        </Panel>
      )}
    </Column>
  );
}
