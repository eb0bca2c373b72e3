import '@/device/language/intl';
import { formatInstant, type DateStyle } from '@cpr/content/dates';
import { firstMessages } from '@cpr/content/first-messages';
import { loadLaterMessages } from '@cpr/content/later-messages/load';
import { addMessages, createTranslator, type Translate } from '@cpr/content/translator';
import { roundDistance } from '@cpr/core/geo';
import type { Language } from '@cpr/core/language';
import { create } from 'zustand';
import { markPageLanguage } from '@/device/language/preferred';
import { startingMessages } from '@/device/language/starting-messages';

const translator = createTranslator(startingMessages, firstMessages);
const loaded = new Set<Language>();

export interface Words {
  language: Language;
  /** Only the language's first-load messages are available, and the rest fall back to English. */
  incomplete: boolean;
  t: Translate;
  /** Always in Singapore time. */
  formatDate: (instant: number | string, style: DateStyle) => string;
  formatDistance: (metres: number) => string;
}

function wordsFor(language: Language, incomplete = false): Words {
  const t = translator.getFixedT(language);
  return {
    language,
    incomplete,
    t,
    // A no-break space keeps "pm" on its time's line.
    formatDate: (instant, style) =>
      formatInstant(instant, style, incomplete ? 'en' : language).replace(/(:\d\d) /, '$1\u00a0'),
    formatDistance(metres) {
      const { amount, unit } = roundDistance(metres);
      return t(unit === 'm' ? 'common.metres' : 'common.kilometres', { amount });
    },
  };
}

export const english = wordsFor('en');

/** Web pages are served in English, so that is what a first render has. */
export const useWords = create<Words>(() => english);

/** For code outside components. */
export const currentWords = useWords.getState;

function publish(words: Words) {
  markPageLanguage(words.language);
  useWords.setState(words, true);
}

/** For a web chunk that brings its own English. */
export const addEnglish = (messages: object): void => addMessages(translator, 'en', messages);

/** Adds the messages that the first load leaves out. */
export async function loadMessages(language: Language): Promise<void> {
  if (loaded.has(language)) return;
  addMessages(translator, language, (await loadLaterMessages[language]()).messages);
  loaded.add(language);
}

/** The emergency messages change at once, and the rest when they come. Calling it again retries. */
export async function showLanguage(language: Language): Promise<void> {
  if (currentWords().language !== language) publish(wordsFor(language));
  if (language === 'en' || loaded.has(language)) return;
  // It fails offline, with a language that this browser has never had.
  await loadMessages(language).catch(() => undefined);
  if (currentWords().language === language) publish(wordsFor(language, !loaded.has(language)));
}
