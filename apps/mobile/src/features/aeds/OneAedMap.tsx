import type { Aed } from '@cpr/core/aeds/aed';
import type { Route } from '@cpr/core/streets/route';
import { useWords } from '@/ui/i18n';
import { MapArea } from '@/ui/map/MapArea';
import { availabilityNow } from './availability';
import type { Origin } from './origin';
import { aedPin, originPin } from './pins';
import { useMapData } from './streets/use-map-data';

interface OneAedMapProps {
  aed: Aed;
  origin: Pick<Origin, 'from' | 'place'>;
  route?: Route;
  now: number;
}

export function OneAedMap({ aed, origin, route, now }: OneAedMapProps) {
  const { t } = useWords();
  const mapData = useMapData();
  const pin = { ...aedPin(aed, availabilityNow(aed, now)), onPress: undefined };
  const you = originPin(origin);
  return (
    <MapArea
      // The next AED starts the map afresh, wherever the user had moved it.
      key={aed.id}
      label={t('aeds.map.label')}
      centre={you ?? pin}
      pins={you && [pin]}
      route={route?.legs}
      {...mapData}
      style={{ height: 260 }}
    />
  );
}
