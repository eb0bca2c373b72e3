import type { Aed } from '@cpr/core/aeds/aed';
import { clusterAeds } from '@cpr/core/aeds/clusters';
import type { Availability } from '@cpr/core/aeds/hours';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { isInSingapore } from '@cpr/core/geo';
import { mdiAccount, mdiHeartFlash, mdiMapMarker } from '@mdi/js';
import { router } from '@/device/navigation/router';
import { currentWords } from '@/ui/i18n';
import type { MapPin, PinsInView } from '@/ui/map/Pin';
import { pinLook } from './availability';
import { choosePlace, type Origin } from './origin';

export const pathOfAed = ({ id }: Aed) => `/aeds/${id}` as const;

export const pinSymbol = (number?: number) => (number ? { text: String(number) } : { icon: mdiHeartFlash });

export function aedPin(aed: Aed, availability: Availability, number?: number): MapPin {
  const { t } = currentWords();
  return {
    id: aed.id,
    lat: aed.lat,
    lon: aed.lon,
    label: t('aeds.map.pin', { name: aed.name, availability: t(`aeds.availability.${availability}`) }),
    look: { ...pinLook(availability), ...pinSymbol(number) },
    onPress: () => router.navigate(pathOfAed(aed)),
  };
}

/** Someone abroad is left off the map, which would otherwise shrink the AEDs to a dot. */
export function originPin({ from, place }: Pick<Origin, 'from' | 'place'>): MapPin | undefined {
  if (!from || !isInSingapore(from)) return undefined;
  return {
    id: 'origin',
    lat: from.lat,
    lon: from.lon,
    label: place?.label ?? currentWords().t('aeds.map.you'),
    look: { fill: 'text', ink: 'surface', icon: place ? mdiMapMarker : mdiAccount },
  };
}

/** Every AED that has no pin of its own: singly where there is room, and in clusters where there is not. */
export function otherPins(registry: AedRegistry, pinnedIds: string[], now: number): PinsInView {
  const pinnedRows = new Set(pinnedIds.map(registry.rowOf));
  return (bounds, cellDegrees) =>
    clusterAeds(registry, bounds, cellDegrees, (row) => pinnedRows.has(row)).map(
      ({ lat, lon, count, firstRow, corners }): MapPin => {
        if (count === 1) {
          const pin = aedPin(registry.aedAt(firstRow), registry.availabilityAt(firstRow, now));
          return { ...pin, look: { ...pin.look, small: true } };
        }
        return {
          id: `cluster ${firstRow}`,
          lat,
          lon,
          label: currentWords().t('aeds.map.cluster', { count }),
          look: { fill: 'goodSoft', ink: 'good', edge: 'good', text: `+${count}`, small: true },
          gathers: corners,
          // Called only at full zoom, where the cluster cannot be split, so the list shows its AEDs instead.
          onPress: () => choosePlace({ lat, lon, label: registry.aedAt(firstRow).name }),
        };
      },
    );
}
