import { createInstance, type i18n, type ParseKeys, type TFunction } from 'i18next';
import type { firstEnglish } from './first-messages';
import { guideline } from './guideline';
import type { serviceMessages } from './service-messages';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof serviceMessages };
  }
}

export type MessageKey = ParseKeys;
export type Translate = TFunction;

/** Ready as soon as it returns, so that no screen waits for its words. */
export function createTranslator(english: typeof firstEnglish, others: Record<string, object> = {}): i18n {
  const translator = createInstance();
  void translator.init({
    lng: 'en',
    fallbackLng: 'en',
    resources: { en: { translation: english } },
    // A translator's tool saves an untranslated message as empty text.
    returnEmptyString: false,
    initAsync: false,
    interpolation: {
      // Messages are plain text; whatever puts them in a page escapes them there.
      escapeValue: false,
      defaultVariables: guideline,
    },
  });
  for (const [language, messages] of Object.entries(others)) addMessages(translator, language, messages);
  return translator;
}

export function addMessages(translator: i18n, language: string, messages: object): void {
  translator.addResourceBundle(language, 'translation', messages);
}
