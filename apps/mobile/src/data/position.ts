import { useCallback, useState } from 'react';
import { create } from 'zustand';
import { isLocationAllowed, watchPosition } from '@/device/sensors/location';
import type { Fix, LocationTrouble } from '@/device/sensors/location-types';
import { useFocusEffect } from '@/device/navigation/router';

/** In memory only, so that the next screen starts with it. It is never stored or sent. */
const useLastFix = create<{ fix?: Fix }>(() => ({}));

interface Position {
  /** It can be old: see its `at`. With neither this nor `trouble`, the device is still looking. */
  fix?: Fix;
  trouble?: LocationTrouble;
  retry: () => void;
}

/** Follows the device while the screen is in front. `ask` may prompt for permission; `ifAllowed` never does. */
export function usePosition(mode: 'ask' | 'ifAllowed' | 'off'): Position {
  const fix = useLastFix((state) => state.fix);
  const [{ trouble, attempt }, setSearch] = useState<{ trouble?: LocationTrouble; attempt: number }>({
    attempt: 0,
  });

  useFocusEffect(
    useCallback(() => {
      if (mode === 'off') return undefined;
      let stop: (() => void) | undefined;
      let left = false;
      const report = (next?: LocationTrouble) =>
        setSearch((last) => (last.trouble === next ? last : { trouble: next, attempt }));
      function start() {
        stop = watchPosition({
          mayPrompt: mode === 'ask',
          onFix(next) {
            useLastFix.setState({ fix: next });
            report();
          },
          onTrouble(next) {
            if (next === 'denied') useLastFix.setState({ fix: undefined });
            report(next);
          },
        });
      }
      if (mode === 'ask') start();
      else void isLocationAllowed().then((allowed) => allowed && !left && start());
      return () => {
        left = true;
        stop?.();
      };
    }, [mode, attempt]),
  );

  return { fix: mode === 'off' ? undefined : fix, trouble, retry: () => setSearch({ attempt: attempt + 1 }) };
}
