import sound from '@cpr/content/media/games/click.wav';
import { useAudioPlayer } from 'expo-audio';
import { useAudibleSound } from './audio-session';

/** Gives a function that sounds one click, at a volume from 0 to 1. */
export function useClick(): (volume: number) => void {
  useAudibleSound();
  // Otherwise iOS closes the app's audio after each click, under whatever else is playing.
  const player = useAudioPlayer(sound, { keepAudioSessionActive: true });
  return (volume) => {
    Object.assign(player, { volume });
    player
      .seekTo(0)
      .then(() => player.play())
      .catch(() => undefined);
  };
}
