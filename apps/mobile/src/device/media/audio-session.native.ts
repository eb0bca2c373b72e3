import { setAudioModeAsync } from 'expo-audio';
import { useEffect } from 'react';

/**
 * For a screen that makes sound: it is heard with the iPhone's silent switch on, beside music or a call, and with the
 * screen locked. Says whether the sound waits for a tap, which on a phone it never does.
 */
export function useAudibleSound(): { needsTap: boolean } {
  // Each time, because expo-video sets the session in its own way whenever a lesson plays.
  useEffect(() => {
    setAudioModeAsync({
      playsInSilentMode: true,
      interruptionMode: 'mixWithOthers',
      shouldPlayInBackground: true,
    }).catch(() => undefined);
  }, []);
  return { needsTap: false };
}

/** Nothing to prepare: a phone opens its audio session when a player starts. */
export function useReadySound(): void {}
