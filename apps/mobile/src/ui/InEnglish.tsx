import type { MessageKey } from '@cpr/content/translator';
import { languageProps } from '@/device/language/preferred';
import { english, useWords } from './i18n';
import { Text, type TextProps } from './Text';

/** Stands beneath an instruction that a life may rest on, since nobody has reviewed the translations. */
export function InEnglish({ message, ...text }: { message: MessageKey } & TextProps) {
  if (useWords().language === 'en') return null;
  return (
    <Text variant="small" color="muted" {...languageProps('en')} {...text}>
      {english.t(message)}
    </Text>
  );
}
