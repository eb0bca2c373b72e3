import { createAudioPlayer, type AudioPlayer } from 'expo-audio';

/** Shared by all recordings, since making a player takes longer than a count can wait. */
let player: AudioPlayer | undefined;
let finish: (() => void) | undefined;

function createPlayer() {
  // Otherwise iOS closes the app's audio after each recording.
  const created = createAudioPlayer(null, { keepAudioSessionActive: true });
  created.addListener('playbackStatusUpdate', ({ didJustFinish, error }) => {
    if (didJustFinish || error) finish?.();
  });
  return created;
}

export function stopRecording(): void {
  player?.pause();
  finish?.();
}

/** Cuts short the one before. Resolves when it has ended, been cut short or failed. */
export function playRecording(file: BundledFile): Promise<void> {
  stopRecording();
  return new Promise<void>((resolve) => {
    finish = resolve;
    player ??= createPlayer();
    player.replace(file);
    // This throws while a phone call holds the iOS audio session.
    player.play();
  }).catch(() => undefined);
}
