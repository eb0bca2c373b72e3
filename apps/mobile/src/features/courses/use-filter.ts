import type { SessionFilter } from '@cpr/core/courses/filter';
import { MINUTE } from '@cpr/core/time';
import { useState } from 'react';
import { usePosition } from '@/data/position';

const FIX_IS_FRESH_FOR = 2 * MINUTE;

export type FilterControls = ReturnType<typeof useFilter>;

/** An area and Near me both answer "where", so choosing one drops the other. */
export function useFilter() {
  const [filter, setFilter] = useState<SessionFilter>({});
  const [lookingSince, setLookingSince] = useState<number>();
  const looking = lookingSince !== undefined;
  const { fix, trouble, retry } = usePosition(looking ? 'ask' : 'off');
  const stopLooking = () => setLookingSince(undefined);

  if (looking && fix && fix !== filter.near) {
    setFilter({ ...filter, area: undefined, near: fix });
    // Use a cached position until a fresh one arrives. Then stop, so that rows do not move while they are read.
    if (fix.at > lookingSince - FIX_IS_FRESH_FOR) stopLooking();
  }

  return {
    filter,
    locating: looking && !filter.near ? (trouble ?? 'finding') : undefined,
    change: (chosen: SessionFilter) => {
      if (chosen.area) stopLooking();
      setFilter({ ...filter, ...chosen, ...(chosen.area && { near: undefined }) });
    },
    toggleNearMe: () => {
      const isOn = filter.near !== undefined || (looking && !trouble);
      setFilter({ ...filter, near: undefined });
      setLookingSince(isOn ? undefined : Date.now());
      retry();
    },
    clear: () => {
      stopLooking();
      setFilter({});
    },
  };
}
