import { beatSeconds } from '@cpr/content/guideline';
import { drift } from '@cpr/core/beat';
import { clamp } from 'es-toolkit/math/clamp';
import { useEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';
import { Video } from '@/device/media/Video';
import type { VideoHandle } from '@/device/media/video-types';
import { useWords } from '@/ui/i18n';
import type { Playback } from './playback';

const CHECK_MS = 250;
/** A seek makes the picture jump, so a smaller drift is made up by changing its speed. */
const SEEK_BEYOND_SECONDS = 0.3;
const MOST_SPEED_CHANGE = 0.3;

interface LoopProps {
  source: BundledFile;
  /** How often its movement repeats. */
  periodBeats: number;
  playback: Playback;
}

/** A silent video loop, kept in step with the beat. The beat never waits for it. */
export function Loop({ source, periodBeats, playback }: LoopProps) {
  const { t } = useWords();
  const video = useRef<VideoHandle>(null);

  useEffect(() => {
    const period = periodBeats * beatSeconds;
    let before = 0;
    const timer = setInterval(() => {
      const position = video.current?.position() ?? 0;
      const isStill = position === before;
      before = position;
      if (isStill) return video.current?.resume();
      const wanted = ((playback.beats() - playback.store.getState().stepBeat) * beatSeconds) % period;
      const ahead = drift(position, wanted, period);
      if (Math.abs(ahead) > SEEK_BEYOND_SECONDS) video.current?.seek(wanted);
      else video.current?.setSpeed(1 - clamp(2 * ahead, -MOST_SPEED_CHANGE, MOST_SPEED_CHANGE));
    }, CHECK_MS);
    return () => clearInterval(timer);
  }, [source, periodBeats, playback]);

  return (
    <Video
      ref={video}
      source={source}
      label={t('emergency.guide.picture')}
      playing
      muted
      loop
      sharesSound
      fit="cover"
      style={StyleSheet.absoluteFill}
    />
  );
}
