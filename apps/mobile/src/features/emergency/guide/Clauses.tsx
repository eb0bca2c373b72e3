import { StyleSheet, View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Text, type TextProps } from '@/ui/Text';

const CHINESE_CLAUSE = /[^，。？、：]+[，。？、：]?/g;

/** Centred text. Chinese has no spaces and would break in the middle of a word, so it breaks between clauses. */
export function Clauses({ text, testID, ...look }: { text: string } & TextProps) {
  const clauses = useWords().language === 'zh' ? text.match(CHINESE_CLAUSE) : undefined;
  return (
    <View testID={testID} accessible style={styles.clauses}>
      {(clauses ?? [text]).map((clause, index) => (
        <Text key={index} center {...look}>
          {clause}
        </Text>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  clauses: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
});
