import { languageTag } from '@cpr/core/language';
import { getLocales } from 'expo-localization';
import { AppState } from 'react-native';

export function preferredLanguages(): readonly string[] {
  return getLocales().map((locale) => locale.languageTag);
}

/** Android keeps the app running while its language is changed in Settings. */
export function watchPreferredLanguages(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', (state) => state === 'active' && listener());
  return () => subscription.remove();
}

/** A phone has no page to mark. */
export function markPageLanguage(_language: string): void {}

/** For text in another language than the app's, so that a screen reader changes its voice. */
export function languageProps(language: string): object {
  return { accessibilityLanguage: languageTag(language) };
}
