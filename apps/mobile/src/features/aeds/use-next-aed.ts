import type { Aed } from '@cpr/core/aeds/aed';
import { recommendAed, type Recommendation } from '@cpr/core/aeds/recommend';
import type { Point } from '@cpr/core/geo';
import { isWithinBorder } from '@cpr/core/streets/border';
import { useCallback } from 'react';
import { useSnapshot } from '@/data/snapshots';
import { aedsSnapshot } from './shared/registry';
import { useCircumstances } from './use-circumstances';

/** Returns a function that finds the best AED other than this one. With no `from`, it measures from this one. */
export function useNextAed(aed: Aed, from?: Point): () => Recommendation {
  const { value: registry } = useSnapshot(aedsSnapshot);
  const circumstances = useCircumstances();
  return useCallback(() => {
    const start = from && isWithinBorder(from) ? from : aed;
    const tried = [...circumstances.tried, aed.id];
    return registry ? recommendAed(registry, start, { ...circumstances, tried }) : {};
  }, [registry, circumstances, aed, from]);
}
