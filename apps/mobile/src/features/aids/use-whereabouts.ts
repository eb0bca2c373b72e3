import { whereabouts, type Whereabouts } from '@cpr/core/places/whereabouts';
import { SECOND } from '@cpr/core/time';
import { useEffect, useState } from 'react';
import { useSnapshot } from '@/data/snapshots';
import type { Fix } from '@/device/sensors/location-types';
import { placesSnapshot } from '@/features/places/shared/snapshot';

/** The address to read out. It comes from the device's own fix alone, and goes when that is old. */
export function useWhereabouts(fix: Fix | undefined): Whereabouts | undefined {
  const { value: gazetteer } = useSnapshot(placesSnapshot);
  const [here, setHere] = useState<Whereabouts>();

  useEffect(() => {
    const found = gazetteer && fix && whereabouts(gazetteer, fix, Date.now());
    const check = () => setHere(found && Date.now() < found.expiresAt ? found : undefined);
    check();
    // One long timer would run late after the phone had slept.
    const timer = setInterval(check, SECOND);
    return () => clearInterval(timer);
  }, [gazetteer, fix]);

  return here;
}
