import type { Gazetteer } from '@cpr/core/places/gazetteer';
import { searchPlaces, type Place } from '@cpr/core/places/search';
import { buildSearchIndex, type SearchIndex } from '@cpr/core/places/search-index';
import { useEffect, useMemo, useState } from 'react';
import { inSlices } from '@/data/in-slices';
import { useSnapshot } from '@/data/snapshots';
import { placesSnapshot } from './shared/snapshot';

export interface Findings {
  status: 'searching' | 'done' | 'unavailable';
  places: Place[];
}

const indexes = new WeakMap<Gazetteer, Promise<SearchIndex>>();

/** The matches in the device's own gazetteer. */
export function useOwnPlaces(text: string): Findings {
  const { value: gazetteer, status } = useSnapshot(placesSnapshot);
  const [index, setIndex] = useState<SearchIndex>();

  useEffect(() => {
    if (!gazetteer) return;
    const indexing = indexes.get(gazetteer) ?? inSlices(buildSearchIndex(gazetteer));
    indexes.set(gazetteer, indexing);
    void indexing.then(setIndex);
  }, [gazetteer]);

  const places = useMemo(() => (index ? searchPlaces(index, text) : []), [index, text]);
  return { places, status: index ? 'done' : status === 'missing' ? 'unavailable' : 'searching' };
}
