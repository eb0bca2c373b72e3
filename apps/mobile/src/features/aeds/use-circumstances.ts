import type { Circumstances } from '@cpr/core/aeds/recommend';
import { useMemo } from 'react';
import { useNow } from '@/data/now';
import { useTried } from './shared/tried';
import { useStreetsState } from './streets/use-streets';

/** All that a recommendation rests on, besides the AEDs and the place. */
export function useCircumstances(): Circumstances & { tried: string[] } {
  const [now, tried, { streets }] = [useNow(), useTried(), useStreetsState()];
  return useMemo(() => ({ now, tried, streets }), [now, tried, streets]);
}
