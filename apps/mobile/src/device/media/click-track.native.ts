import { beatSeconds } from '@cpr/content/guideline';
import { clicks } from '@cpr/content/guides/media';
import { beatPatterns, turnBeats, type PatternId } from '@cpr/content/guides/patterns';
import { createAudioPlayer } from 'expo-audio';
import { Platform } from 'react-native';
import type { ClickTrack } from './click-track-types';

/** A player is silent while it loads or seeks, and asking again sooner would only start that over. */
const STARTS_WITHIN_MS = 1000;

/**
 * Through expo-audio, which queues the next turn of a loop ahead of time on iOS. expo-video seeks back at the end,
 * which leaves a gap. `title` names it on Android's lock screen.
 */
export function createClickTrack(pattern: PatternId, title: string): ClickTrack {
  const player = createAudioPlayer(clicks[pattern], { keepAudioSessionActive: true });
  player.loop = true;
  // Android stops background sound after about three minutes, unless it has this service. iOS needs none.
  const needsService = Platform.OS === 'android';
  if (needsService) player.setActiveForLockScreen(true, { title });
  let askedAt = -Infinity;

  return {
    playFrom(seconds) {
      if (performance.now() - askedAt < STARTS_WITHIN_MS) return;
      askedAt = performance.now();
      player.seekTo(seconds % (turnBeats(beatPatterns[pattern]) * beatSeconds), 0, 0).catch(() => undefined);
      try {
        player.play();
      } catch {
        // iOS can refuse the audio session while a call is being set up. The caller asks again.
      }
    },
    position: () => (player.playing ? player.currentTime : undefined),
    release() {
      player.pause();
      if (needsService) player.clearLockScreenControls();
      player.remove();
      player.release();
    },
  };
}

/** Only a web page can begin the beat before the app has loaded. */
export const earlyBeatStart = (): number | undefined => undefined;

export function endEarlyBeat(): void {}
