import { bestLanguage, languages, type Language } from '@cpr/core/language';
import { preferredLanguages } from '@/device/language/preferred';
import { defineRecord } from './record';

/** Null while the app follows the device. */
export const chosenLanguage = defineRecord({
  key: 'language',
  version: 1,
  // Not zod, which the web's first load leaves out.
  schema: { parse: (stored) => languages.find((language) => language === stored) ?? null },
  initial: null,
});

export const deviceLanguage = (): Language => bestLanguage(preferredLanguages());

export async function readLanguage(): Promise<Language> {
  return (await chosenLanguage.read()) ?? deviceLanguage();
}

/** Adds `lang` to an API path, so that the service answers in the user's language where it has a translation. */
export async function inUsersLanguage(path: string): Promise<string> {
  const language = await readLanguage();
  return language === 'en' ? path : `${path}${path.includes('?') ? '&' : '?'}lang=${language}`;
}
