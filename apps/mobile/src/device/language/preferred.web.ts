import { languageTag } from '@cpr/core/language';

export function preferredLanguages(): readonly string[] {
  return navigator.languages;
}

export function watchPreferredLanguages(listener: () => void): () => void {
  addEventListener('languagechange', listener);
  return () => removeEventListener('languagechange', listener);
}

export function markPageLanguage(language: string): void {
  document.documentElement.lang = languageTag(language);
}

export function languageProps(language: string): object {
  return { lang: languageTag(language) };
}
