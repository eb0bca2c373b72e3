import { useSnapshot } from '@/data/snapshots';
import { placesSnapshot } from '@/features/places/shared/snapshot';
import { useStreetsState } from './use-streets';

/** What a `MapArea` draws from with no network. */
export function useMapData() {
  const { value: gazetteer } = useSnapshot(placesSnapshot);
  const { streets, drawing } = useStreetsState();
  return { gazetteer, streetMap: streets && drawing && { network: streets.network, drawing } };
}
