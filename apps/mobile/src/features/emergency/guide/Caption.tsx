import type { MessageKey } from '@cpr/content/translator';
import { StyleSheet, View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { InEnglish } from '@/ui/InEnglish';
import { Text } from '@/ui/Text';
import { space, typeScale } from '@/ui/tokens';
import { useFit } from '../shared/fit';

/** Not a live region: the film speaks these words, and a screen reader would talk over it. */
export function Caption({ caption }: { caption?: MessageKey }) {
  const { t, language } = useWords();
  const fit = useFit();
  // Room for the longest, so that the picture does not jump between lines.
  const englishHeight = language === 'en' ? 0 : 2 * typeScale[fit('small')].line;
  const minHeight = 3 * typeScale[fit('title')].line + englishHeight + space.sm;
  return (
    <View style={[styles.caption, { minHeight }]}>
      <Text testID="caption" variant={fit('title')} maxScale={1.1} center>
        {caption && t(caption)}
      </Text>
      {caption && <InEnglish message={caption} variant={fit('small')} maxScale={1.1} center />}
    </View>
  );
}

const styles = StyleSheet.create({
  caption: {
    justifyContent: 'center',
    paddingHorizontal: space.lg,
    paddingBottom: space.sm,
  },
});
