import { mdiCheckCircle, mdiCircleOutline, mdiCloseCircle } from '@mdi/js';
import { StyleSheet, View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { SideIcon } from '@/ui/Icon';
import { useColors } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

const looks = {
  open: { icon: mdiCircleOutline, fill: 'surface', edge: 'outline' },
  right: { icon: mdiCheckCircle, fill: 'goodSoft', edge: 'good' },
  wrong: { icon: mdiCloseCircle, fill: 'dangerSoft', edge: 'danger' },
  passedOver: { icon: mdiCircleOutline, fill: 'ground', edge: 'border' },
} as const;

export type OptionState = keyof typeof looks;

export function Option({ text, state, onPress }: { text: string; state: OptionState; onPress: () => void }) {
  const { t } = useWords();
  const colors = useColors();
  const { icon, fill, edge } = looks[state];
  const isMarked = state === 'right' || state === 'wrong';
  return (
    <Tappable
      testID="option"
      disabled={state !== 'open'}
      onPress={onPress}
      style={[styles.option, { backgroundColor: colors[fill], borderColor: colors[edge] }]}
    >
      <SideIcon path={icon} size={26} color={edge} />
      <View style={{ flex: 1 }}>
        <Text color={state === 'passedOver' ? 'muted' : 'text'}>{text}</Text>
        {isMarked && (
          <Text variant="label" color={edge}>
            {t(`games.quiz.marked.${state}`)}
          </Text>
        )}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: 56,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.md,
    borderWidth: 1.5,
  },
});
