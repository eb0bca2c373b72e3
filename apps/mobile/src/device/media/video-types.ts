import type { Ref } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

export interface VideoHandle {
  /** Seconds. */
  position: () => number;
  seek: (seconds: number) => void;
  /** 1 is the usual speed. Only for a video that is playing: iOS takes it as the order to play. */
  setSpeed: (speed: number) => void;
  /** Starts again if the system paused it, as it does for a phone call. */
  resume: () => void;
}

/** `paused` is also reported when the system pauses, as when headphones are pulled out. */
export type VideoStatus = 'loading' | 'playing' | 'paused' | 'ended' | 'failed';

export interface VideoProps {
  ref?: Ref<VideoHandle>;
  /** An imported file, or a full address. */
  source: BundledFile;
  /** What it shows, for a screen reader. */
  label: string;
  playing: boolean;
  muted?: boolean;
  loop?: boolean;
  /** Plays beside other sound, such as a phone call, where it would otherwise take turns with it. */
  sharesSound?: boolean;
  fit?: 'cover' | 'contain';
  style?: StyleProp<ViewStyle>;
  onStatus?: (status: VideoStatus) => void;
  /** A browser may refuse to start sound without a tap. It will still play `muted`. */
  onSoundRefused?: () => void;
}
