import type { Aed } from '@cpr/core/aeds/aed';
import { useSnapshot } from '@/data/snapshots';
import { placesSnapshot } from '@/features/places/shared/snapshot';
import { useWords } from '@/ui/i18n';
import { MapArea } from '@/ui/map/MapArea';
import { availabilityNow } from './availability';
import type { Origin } from './origin';
import { aedPin, originPin } from './pins';

interface OneAedMapProps {
  aed: Aed;
  origin: Pick<Origin, 'from' | 'place'>;
  now: number;
}

export function OneAedMap({ aed, origin, now }: OneAedMapProps) {
  const { t } = useWords();
  const { value: gazetteer } = useSnapshot(placesSnapshot);
  const pin = { ...aedPin(aed, availabilityNow(aed, now)), onPress: undefined };
  const you = originPin(origin);
  return (
    <MapArea
      label={t('aeds.map.label')}
      centre={you ?? pin}
      pins={you && [pin]}
      gazetteer={gazetteer}
      style={{ height: 260 }}
    />
  );
}
