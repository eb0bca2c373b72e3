import { useEffect, useEffectEvent, useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';
import { fileAddress } from '../network/file-address';
import { releaseVideo, takeVideo } from './ready-video.web';
import type { VideoProps, VideoStatus } from './video-types';

const statusAfter: Record<string, (video: HTMLVideoElement) => VideoStatus | undefined> = {
  waiting: () => 'loading',
  canplay: ({ paused }) => (paused ? 'paused' : 'playing'),
  playing: () => 'playing',
  pause: ({ ended }) => (ended ? undefined : 'paused'),
  ended: () => 'ended',
  error: () => 'failed',
};

/**
 * The browser's own element: expo-video hides the refusal that tells us to ask for a tap. React does not draw it,
 * because `ready-video.web.ts` may have created it and loaded its video before this mounts.
 */
export function Video(props: VideoProps) {
  const { ref, source, label, playing, muted = false, loop = false, fit = 'contain', style } = props;
  const holder = useRef<View & HTMLElement>(null);
  const element = useRef<HTMLVideoElement>(null);
  const address = fileAddress(source);

  const take = useEffectEvent(() => takeVideo(address));
  const report = useEffectEvent((status?: VideoStatus) => status && props.onStatus?.(status));
  useLayoutEffect(() => {
    const video = (element.current = take());
    const listening = new AbortController();
    for (const [event, statusOf] of Object.entries(statusAfter))
      video.addEventListener(event, () => report(statusOf(video)), { signal: listening.signal });
    holder.current?.append(video);
    return () => {
      listening.abort();
      video.remove();
      releaseVideo(video);
    };
  }, []);

  useLayoutEffect(() => {
    const video = element.current;
    if (!video) return;
    // One element plays each film in turn, because Safari allows sound to the element that was tapped for.
    if (video.getAttribute('src') !== address) video.src = address;
    Object.assign(video, { muted, loop });
    video.setAttribute('aria-label', label);
    video.style.objectFit = fit;
  }, [address, muted, loop, label, fit]);

  function play() {
    element.current?.play().catch((error: DOMException) => {
      if (error.name === 'NotAllowedError') props.onSoundRefused?.();
    });
  }
  const followProps = useEffectEvent(() => (playing ? play() : element.current?.pause()));
  useEffect(() => followProps(), [playing, muted, address]);

  useImperativeHandle(ref, () => ({
    position: () => element.current?.currentTime ?? 0,
    seek(seconds) {
      if (element.current) element.current.currentTime = seconds;
    },
    setSpeed(speed) {
      if (element.current) element.current.playbackRate = speed;
    },
    resume: play,
  }));

  return <View ref={holder} style={[{ overflow: 'hidden' }, style]} />;
}
