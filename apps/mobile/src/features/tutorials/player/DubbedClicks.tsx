import { beatSeconds } from '@cpr/content/guideline';
import { SECOND } from '@cpr/core/time';
import { useEffect, useEffectEvent, type RefObject } from 'react';
import { useClick } from '@/device/media/click';
import type { VideoHandle } from '@/device/media/video-types';

interface DubbedClicksProps {
  /** The first click is half a beat after this second of the film. Undefined for none. */
  from?: number;
  video: RefObject<VideoHandle | null>;
}

/** Stands in for the sound of a film that is muted for another voice. Each click is timed by the film's position. */
export function DubbedClicks({ from, video }: DubbedClicksProps) {
  const click = useEffectEvent(useClick());
  useEffect(() => {
    if (from === undefined) return;
    let timer: ReturnType<typeof setTimeout>;
    const schedule = (leastBeats: number) => {
      const beats = ((video.current?.position() ?? from) - from) / beatSeconds - 0.5;
      timer = setTimeout(
        () => {
          click(1);
          // Not the same click twice, if this one came a little early.
          schedule(0.3);
        },
        (Math.ceil(beats + leastBeats) - beats) * beatSeconds * SECOND,
      );
    };
    schedule(0);
    return () => clearTimeout(timer);
  }, [from, video]);
  return null;
}
