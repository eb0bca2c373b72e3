import type { Tutorial } from '@cpr/core/learning/tutorial';
import { resumePosition } from '@cpr/core/learning/watching';
import { SECOND } from '@cpr/core/time';
import { clamp } from 'es-toolkit/math';
import { useEffect, useEffectEvent, useState, type RefObject } from 'react';
import type { VideoHandle, VideoStatus } from '@/device/media/video-types';
import { useInterruption } from '@/features/emergency/shared/interruption';
import { watchedRecord } from '../shared/tutorials';
import { useDubbing } from './use-dubbing';
import { useSource } from './use-source';
import { createWatchLog } from './watch-log';

const READ_EVERY_MS = 200;
const LONGEST_WAIT_MS = 20 * SECOND;

export type Playback = ReturnType<typeof usePlayback>;

/** Plays a tutorial from where it was left. Mount it once `watchedRecord` is loaded. */
export function usePlayback(tutorial: Tutorial, video: RefObject<VideoHandle | null>) {
  const [position, setPosition] = useState(() =>
    resumePosition(watchedRecord.state().value[tutorial.id], tutorial),
  );
  const [kept, setKept] = useState(true);
  const [log] = useState(() => createWatchLog(tutorial, position, setKept));
  const [wanted, setWanted] = useState(true);
  const [status, setStatus] = useState<VideoStatus>('loading');
  const { source, retry } = useSource(tutorial);
  const dubbing = useDubbing(tutorial, position, wanted && (status === 'playing' || status === 'paused'));
  const playing = status === 'playing' || (status === 'loading' && wanted) || dubbing.holdsFilm;

  const goToPosition = useEffectEvent(() => position > 0 && video.current?.seek(position));
  useEffect(() => void (source && goToPosition()), [source]);

  useEffect(() => {
    if (status !== 'playing') return;
    log.restartClock();
    const timer = setInterval(() => {
      if (!video.current) return;
      log.playTo(video.current.position());
      setPosition(video.current.position());
    }, READ_EVERY_MS);
    return () => {
      clearInterval(timer);
      log.save();
    };
  }, [status, log, video]);

  // A network that hangs reports no error.
  useEffect(() => {
    if (status !== 'loading' || !wanted) return;
    const timer = setTimeout(() => setStatus('failed'), LONGEST_WAIT_MS);
    return () => clearTimeout(timer);
  }, [status, wanted]);

  const pause = () => setWanted(false);
  useInterruption(pause);

  function seek(target: number) {
    const seconds = clamp(target, 0, tutorial.durationSec);
    video.current?.seek(seconds);
    log.jumpTo(seconds);
    log.save();
    setPosition(seconds);
    if (status === 'ended' && seconds < tutorial.durationSec) setStatus('paused');
  }

  function play() {
    if (status === 'ended') seek(0);
    if (status === 'failed') {
      retry();
      setStatus('loading');
    }
    setWanted(true);
    video.current?.resume();
  }

  function onStatus(next: VideoStatus) {
    // Headphones and the keyboard's media keys can start it too.
    if (next === 'playing') setWanted(true);
    if (next === 'ended') {
      log.finish(video.current?.position() ?? position);
      setPosition(tutorial.durationSec);
      setWanted(false);
    }
    // A player that has ended goes on to say that it is paused.
    setStatus((current) => (current === 'ended' && next === 'paused' ? current : next));
  }

  return { ...dubbing, source, status, wanted, playing, position, kept, play, pause, seek, onStatus };
}
