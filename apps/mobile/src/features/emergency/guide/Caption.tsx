import type { Line } from '@cpr/content/guides/guide';
import { StyleSheet, View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { InEnglish } from '@/ui/InEnglish';
import { space, typeScale } from '@/ui/tokens';
import { smaller, useFit, useIsShort } from '../shared/fit';
import { Clauses } from './Clauses';

/** The most lines that any caption takes. */
const LINES = { en: 2, zh: 2, ms: 3, ta: 3 };

/** Not a live region: the guide speaks these words, and a screen reader would talk over it. */
export function Caption({ line }: { line: Line }) {
  const { t, language } = useWords();
  const fit = useFit();
  const isShort = useIsShort();
  const variant = isShort && language === 'en' ? smaller('title') : fit('title');
  // Room for the longest, so that the picture does not jump between lines.
  const englishHeight = language === 'en' ? 0 : 2 * typeScale[fit('small')].line;
  const minHeight =
    LINES[language] * typeScale[variant].line + englishHeight + 2 * (isShort ? space.xs : space.md);
  return (
    <View style={[styles.caption, { minHeight }]}>
      <Clauses testID="caption" text={t(`guides.${line}`)} variant={variant} maxScale={1.1} />
      <InEnglish message={`guides.${line}`} variant={fit('small')} maxScale={1.1} center />
    </View>
  );
}

const styles = StyleSheet.create({
  caption: { justifyContent: 'center', paddingHorizontal: space.md, paddingVertical: space.xs },
});
