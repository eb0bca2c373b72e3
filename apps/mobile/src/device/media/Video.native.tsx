import { useEventListener } from 'expo';
import { useVideoPlayer, VideoView, type VideoPlayer } from 'expo-video';
import { useEffect, useImperativeHandle } from 'react';
import { View } from 'react-native';
import type { VideoProps } from './video-types';

/** A player is a native object, and is driven by setting its properties. */
function adjust(player: VideoPlayer, properties: Partial<VideoPlayer>) {
  Object.assign(player, properties);
}

export function Video(props: VideoProps) {
  const {
    ref,
    source,
    label,
    playing,
    muted = false,
    loop = false,
    fit = 'contain',
    style,
    onStatus,
  } = props;
  // Unless it mixes, Android pauses the player for good when a call takes the sound.
  const audioMixingMode = props.sharesSound ? 'mixWithOthers' : 'auto';
  const player = useVideoPlayer(source);

  useEffect(() => adjust(player, { muted, loop, audioMixingMode }), [player, muted, loop, audioMixingMode]);
  useEffect(() => (playing ? player.play() : player.pause()), [player, playing]);

  useEventListener(player, 'statusChange', ({ status }) => {
    if (status === 'error') onStatus?.('failed');
    else if (status === 'loading') onStatus?.('loading');
    else if (status === 'readyToPlay') onStatus?.(player.playing ? 'playing' : 'paused');
  });
  useEventListener(player, 'playingChange', ({ isPlaying }) => {
    if (player.status === 'readyToPlay') onStatus?.(isPlaying ? 'playing' : 'paused');
  });
  useEventListener(player, 'playToEnd', () => !loop && onStatus?.('ended'));

  useImperativeHandle(ref, () => ({
    position: () => player.currentTime,
    seek: (currentTime) => adjust(player, { currentTime }),
    setSpeed: (playbackRate) => adjust(player, { playbackRate }),
    resume: () => player.play(),
  }));

  return (
    <View accessible role="img" aria-label={label} style={[{ overflow: 'hidden' }, style]}>
      <VideoView
        player={player}
        contentFit={fit}
        nativeControls={false}
        surfaceType="textureView"
        style={{ flex: 1 }}
      />
    </View>
  );
}
