import type { Aed } from '@cpr/core/aeds/aed';
import { availabilityOf, type Availability } from '@cpr/core/aeds/hours';
import { singaporeClock } from '@cpr/core/time';
import { mdiAlert, mdiCheckCircle, mdiHelpCircle, mdiLock } from '@mdi/js';
import { useNow } from '@/data/now';
import { useWords } from '@/ui/i18n';
import type { PinLook } from '@/ui/map/Pin';
import { Badge, type Tone } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { aedsSnapshot } from './shared/registry';

const looks: Record<Availability, { tone: Tone; icon: string } & Pick<PinLook, 'fill' | 'ink'>> = {
  open: { tone: 'good', icon: mdiCheckCircle, fill: 'aed', ink: 'onSignal' },
  mayBeLocked: { tone: 'caution', icon: mdiAlert, fill: 'caution', ink: 'surface' },
  closed: { tone: 'danger', icon: mdiLock, fill: 'muted', ink: 'surface' },
  unknown: { tone: 'neutral', icon: mdiHelpCircle, fill: 'muted', ink: 'surface' },
};

const knownHolidays = () => aedsSnapshot.store.getState().value?.holidays;

/** Takes into account the public holidays in the device's AED snapshot. */
export const availabilityNow = (aed: Aed, now: number) => availabilityOf(aed, now, knownHolidays());

/** Why an AED may be locked within its hours. */
export function HolidayNote() {
  const { t } = useWords();
  const now = useNow();
  const isHoliday = knownHolidays()?.has(singaporeClock(now).date);
  return (
    isHoliday && (
      <Text variant="small" color="caution">
        {t('aeds.availability.holiday')}
      </Text>
    )
  );
}

export function pinLook(availability: Availability): PinLook {
  const { fill, ink, icon } = looks[availability];
  return { fill, ink, mark: availability === 'open' ? undefined : icon };
}

export function AvailabilityBadge({ availability }: { availability: Availability }) {
  const { t } = useWords();
  const { tone, icon } = looks[availability];
  return <Badge text={t(`aeds.availability.${availability}`)} tone={tone} icon={icon} />;
}
