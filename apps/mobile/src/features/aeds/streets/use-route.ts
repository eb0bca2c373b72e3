import type { Point } from '@cpr/core/geo';
import { useMemo } from 'react';
import { useStreetsState } from './use-streets';

/** The way on foot, worked out afresh from each position, so a walker who strays is led on from where they are. */
export function useRoute(from: Point | undefined, to: Point) {
  const { streets } = useStreetsState();
  const [fromLat, fromLon, toLat, toLon] = [from?.lat, from?.lon, to.lat, to.lon];
  return useMemo(
    () =>
      fromLat === undefined || fromLon === undefined
        ? undefined
        : streets?.route({ lat: fromLat, lon: fromLon }, { lat: toLat, lon: toLon }),
    [streets, fromLat, fromLon, toLat, toLon],
  );
}
