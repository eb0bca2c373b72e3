import { COUNT_IN_BEATS, guideVolumes } from '@cpr/core/learning/rhythm';
import { useEffect, useEffectEvent, useState } from 'react';
import { useClick } from '@/device/media/click';
import { pulse } from '@/device/media/haptics';
import { BEAT_MS, keepBeat } from '@/features/practice/shared/keep-beat';

/** Time to move a finger from Start to the chest. */
const LEAD_IN_MS = 800;

interface GuideBeat {
  /** The latest beat, from 0. Undefined before the first. */
  beat?: number;
  /** Whether the count-in is over, so that taps count. */
  counting: boolean;
}

export function useGuideBeat(): GuideBeat {
  const [beat, setBeat] = useState<number>();
  const [counting, setCounting] = useState(false);
  const click = useClick();
  const sound = useEffectEvent((index: number) => {
    setBeat(index);
    const volume = guideVolumes[index];
    if (volume) click(volume);
    if (index < COUNT_IN_BEATS) pulse();
  });

  useEffect(() => {
    const stopBeat = keepBeat(LEAD_IN_MS, (index) => {
      sound(index);
      if (index >= guideVolumes.length) stopBeat();
    });
    // Half a beat early, so that an eager first push counts.
    const countIn = setTimeout(() => setCounting(true), LEAD_IN_MS + (COUNT_IN_BEATS - 0.5) * BEAT_MS);
    return () => {
      stopBeat();
      clearTimeout(countIn);
    };
  }, []);
  return { beat, counting };
}
