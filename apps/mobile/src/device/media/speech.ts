import type { Language } from '@cpr/core/language';
import { create } from 'zustand';
import { chooseVoice } from './choose-voice';
import { cancelUtterance, utter, watchVoices } from './speech-engine';
import type { Voice } from './speech-types';

/** A voice that is listed but not installed may never call back. */
const STARTS_WITHIN_MS = 800;
/** No voice is this quick. One that cannot read the script passes over it in silence. */
const FASTEST_MS_PER_LETTER = 8;

const useVoices = create<{ voices: Voice[] }>(() => ({ voices: [] }));
let watching = false;
/** Resolves the promise of the `speak` call in progress. */
let finish: ((said: boolean) => void) | undefined;

/** The list starts empty and an engine can take seconds to start, so call this well before speaking. */
export function findVoices(): void {
  if (watching) return;
  watching = true;
  watchVoices((voices) => useVoices.setState({ voices }));
}

/** Whether the device can speak the language with no network. */
export function useHasVoice(language: Language): boolean {
  return useVoices(({ voices }) => chooseVoice(voices, language) !== undefined);
}

export function stopSpeaking(): void {
  if (!finish) return;
  finish(true);
  cancelUtterance();
}

/**
 * Says the text in the device's offline voice, cutting short whatever it was saying. Resolves to true when that has
 * ended or been cut short, and to false as soon as it is clear that nothing will be heard.
 */
export function speak(text: string, language: Language, rate = 1): Promise<boolean> {
  stopSpeaking();
  const voice = chooseVoice(useVoices.getState().voices, language);
  if (!voice) return Promise.resolve(false);
  return new Promise((resolve) => {
    const askedAt = performance.now();
    const patience = setTimeout(() => {
      cancelUtterance();
      settle(false);
    }, STARTS_WITHIN_MS);
    function settle(said: boolean) {
      clearTimeout(patience);
      if (finish === settle) finish = undefined;
      resolve(said);
    }
    finish = settle;
    utter({
      text,
      voice,
      rate,
      onStart: () => clearTimeout(patience),
      onDone: () => settle(performance.now() - askedAt >= text.length * FASTEST_MS_PER_LETTER),
      onError: () => settle(false),
    });
  });
}
