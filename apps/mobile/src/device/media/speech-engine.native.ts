import * as Speech from 'expo-speech';
import { AppState } from 'react-native';
import type { Utterance, Voice } from './speech-types';

/** Lists them again on each return to the app, since a voice is installed from the phone's settings. */
export function watchVoices(listener: (voices: Voice[]) => void): void {
  const list = () =>
    Speech.getAvailableVoicesAsync().then(
      (voices) =>
        listener(
          // Only Android has voices that need the network, and it says so only in their names.
          voices.map(({ identifier: id, language }) => ({ id, language, offline: !id.endsWith('-network') })),
        ),
      () => undefined,
    );
  void list();
  AppState.addEventListener('change', (state) => state === 'active' && void list());
}

export function utter({ text, voice, ...options }: Utterance): void {
  // Android falls back to the phone's own language if this one has a region.
  Speech.speak(text, { ...options, voice: voice.id, language: voice.language.split('-')[0] });
}

export function cancelUtterance(): void {
  Speech.stop().catch(() => undefined);
}
