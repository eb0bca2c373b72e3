import type { Utterance, Voice } from './speech-types';

// The browser's own interface, which is all that expo-speech would add to the first load.
const engine = globalThis.speechSynthesis as SpeechSynthesis | undefined;

/** Chromium collects an utterance that nothing refers to, and its events are lost. */
let current: SpeechSynthesisUtterance | undefined;

export function watchVoices(listener: (voices: Voice[]) => void): void {
  if (!engine) return;
  const list = () =>
    listener(
      engine
        .getVoices()
        .map((voice) => ({ id: voice.voiceURI, language: voice.lang, offline: voice.localService })),
    );
  list();
  // Safari before 16 has this property, but no `addEventListener`.
  engine.onvoiceschanged = list;
}

export function utter({ text, voice, rate, onStart, onDone, onError }: Utterance): void {
  current = Object.assign(new SpeechSynthesisUtterance(text), {
    voice: engine?.getVoices().find(({ voiceURI }) => voiceURI === voice.id),
    lang: voice.language.replace('_', '-'),
    rate,
    onstart: onStart,
    onend: onDone,
    onerror: onError,
  });
  engine?.speak(current);
}

export function cancelUtterance(): void {
  engine?.cancel();
}
