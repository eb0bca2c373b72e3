import { jest } from '@jest/globals';
import type * as ExpoAudio from 'expo-audio';
import type * as ExpoSpeech from 'expo-speech';

type Player = ExpoAudio.AudioPlayer;
type StatusListener = (status: Partial<ExpoAudio.AudioStatus>) => void;

function createPlayer(source: unknown) {
  let listener: StatusListener | undefined;
  const player = {
    source,
    loop: false,
    playing: false,
    currentTime: 0,
    /** While it is false, `play` throws, as it does on iOS when a call has the sound. */
    mayPlay: true,
    play: jest.fn<Player['play']>(() => {
      if (!player.mayPlay) throw new Error('Session activation failed');
      player.playing = true;
    }),
    pause: jest.fn<Player['pause']>(() => void (player.playing = false)),
    replace: jest.fn<Player['replace']>((next) => void (player.source = next)),
    seekTo: jest.fn<Player['seekTo']>((seconds) => Promise.resolve(void (player.currentTime = seconds))),
    setActiveForLockScreen: jest.fn<Player['setActiveForLockScreen']>(),
    clearLockScreenControls: jest.fn<Player['clearLockScreenControls']>(),
    remove: jest.fn<Player['remove']>(),
    release: jest.fn<Player['release']>(),
    addListener: (_name: 'playbackStatusUpdate', next: StatusListener) => void (listener = next),
    finish() {
      player.playing = false;
      listener?.({ didJustFinish: true });
    },
  };
  return player;
}

/** Every player made so far. */
export const audioPlayers: ReturnType<typeof createPlayer>[] = [];

export const expoAudio = {
  setAudioModeAsync: jest.fn<typeof ExpoAudio.setAudioModeAsync>(() => Promise.resolve()),
  useAudioPlayer: createPlayer,
  createAudioPlayer: (source: unknown) => audioPlayers[audioPlayers.push(createPlayer(source)) - 1],
} satisfies Partial<Record<keyof typeof ExpoAudio, unknown>>;

/** A phone with no voices, until a test gives it some. */
export const expoSpeech = {
  getAvailableVoicesAsync: jest.fn<typeof ExpoSpeech.getAvailableVoicesAsync>(() => Promise.resolve([])),
  speak: jest.fn<typeof ExpoSpeech.speak>(),
  stop: jest.fn<typeof ExpoSpeech.stop>(() => Promise.resolve()),
} satisfies Partial<typeof ExpoSpeech>;
