import { clusterAeds } from '@cpr/core/aeds/clusters';
import type { NearestAeds } from '@cpr/core/aeds/nearest';
import type { Recommendation } from '@cpr/core/aeds/recommend';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { SINGAPORE_BOUNDS } from '@cpr/core/geo';
import { useMemo } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { useWords } from '@/ui/i18n';
import { MapArea } from '@/ui/map/MapArea';
import type { Origin } from './origin';
import { aedPin, originPin, otherPins } from './pins';
import { useMapData } from './streets/use-map-data';

/** About 450 m. With one dot per cell of this size, the AEDs trace the shape of Singapore. */
const SPECK_DEGREES = 0.004;

interface AedMapProps {
  registry: AedRegistry;
  origin: Origin;
  nearest?: NearestAeds & Recommendation;
  now: number;
  style: StyleProp<ViewStyle>;
}

export function AedMap({ registry, origin, nearest, now, style }: AedMapProps) {
  const { t } = useWords();
  const mapData = useMapData();
  const { list = [], choice, surelyOpen } = nearest ?? {};
  const pins = list.map(({ aed, availability }, index) => aedPin(aed, availability, index + 1));
  for (const recommended of [choice, surelyOpen]) {
    if (recommended && !pins.some(({ id }) => id === recommended.aed.id))
      pins.push(aedPin(recommended.aed, recommended.availability));
  }

  // A string is a stable memo key, so a new fix with the same nearest AEDs does not recluster all the others.
  const pinned = pins.map(({ id }) => id).join();
  const pinsInView = useMemo(() => otherPins(registry, pinned.split(','), now), [registry, pinned, now]);
  const specks = useMemo(
    () => (pinned ? undefined : clusterAeds(registry, SINGAPORE_BOUNDS, SPECK_DEGREES)),
    [registry, pinned],
  );

  return (
    <MapArea
      // A new place starts the map afresh, wherever the user had moved it.
      key={origin.place?.label}
      label={t('aeds.map.label')}
      centre={originPin(origin)}
      {...{ pins, specks, pinsInView, style }}
      {...mapData}
    />
  );
}
