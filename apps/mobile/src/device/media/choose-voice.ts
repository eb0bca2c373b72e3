import type { Language } from '@cpr/core/language';
import type { Voice } from './speech-types';

/** Best first. Mandarin may be listed as `cmn`, while `zh-HK`, `zh-MO` and `yue` are Cantonese. */
const tags: Record<Language, RegExp[]> = {
  en: [/^en-(sg|gb)$/, /^en\b/],
  zh: [/^(zh|cmn)(-hans)?(-sg|-cn)?$/, /^(zh|cmn)\b(?!.*-(hk|mo|yue|latn)\b)/],
  ms: [/^(ms|zsm)\b/],
  ta: [/^ta\b/],
};

/** Apple lists its robotic and joke voices beside the natural ones. */
const NOVELTY = /eloquence|speech\.synthesis\.voice/;

/** An offline voice for the language. Left to itself, every platform would read it in a voice of another. */
export function chooseVoice(voices: Voice[], language: Language): Voice | undefined {
  const fitting = tags[language].flatMap((tag) =>
    voices.filter((voice) => voice.offline && tag.test(voice.language.toLowerCase().replaceAll('_', '-'))),
  );
  return fitting.find(({ id }) => !NOVELTY.test(id)) ?? fitting[0];
}
