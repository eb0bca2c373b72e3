export const translatedLanguages = ['zh', 'ms', 'ta'] as const;
export const languages = ['en', ...translatedLanguages] as const;
export type TranslatedLanguage = (typeof translatedLanguages)[number];
export type Language = (typeof languages)[number];

/** Each in itself, so that someone who reads no other can find theirs. */
export const ownNames: Record<Language, string> = { en: 'English', zh: '中文', ms: 'Melayu', ta: 'தமிழ்' };

/** For `lang`. The script matters to Chinese, where it chooses the characters' shapes. */
export const languageTag = (language: string): string => (language === 'zh' ? 'zh-Hans' : language);

/** The first of a device's preferences, such as `zh-Hant-TW`, that we have. */
export function bestLanguage(preferred: readonly string[]): Language {
  const codes = preferred.map((tag) => tag.toLowerCase().split(/[-_]/)[0]);
  return codes.flatMap((code) => languages.filter((language) => language === code))[0] ?? 'en';
}
