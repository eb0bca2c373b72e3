import { beatSeconds } from '@cpr/content/guideline';
import { COUNT_IN_BEATS, guideVolumes } from '@cpr/core/learning/rhythm';
import { SECOND } from '@cpr/core/time';
import { useEffect, useEffectEvent, useState } from 'react';
import { useClick } from '@/device/media/click';
import { pulse } from '@/device/media/haptics';

const BEAT_MS = beatSeconds * SECOND;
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
  const sound = useEffectEvent((index: number, volume: number) => {
    setBeat(index);
    if (volume > 0) click(volume);
    if (index < COUNT_IN_BEATS) pulse();
  });

  useEffect(() => {
    // Each is timed from the start, so that one late beat does not delay the rest.
    const at = (beats: number, work: () => void) => setTimeout(work, LEAD_IN_MS + beats * BEAT_MS);
    const timers = [
      ...[...guideVolumes, 0].map((volume, index) => at(index, () => sound(index, volume))),
      // Half a beat early, so that an eager first push counts.
      at(COUNT_IN_BEATS - 0.5, () => setCounting(true)),
    ];
    return () => timers.forEach(clearTimeout);
  }, []);
  return { beat, counting };
}
