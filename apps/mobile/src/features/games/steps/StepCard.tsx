import type { Step } from '@cpr/core/learning/game';
import { mdiDragHorizontalVariant } from '@mdi/js';
import { View } from 'react-native';
import { DragHandle, type DragHandleProps } from '@/device/controls/DragHandle';
import { textLength } from '@/device/display/text-size';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { makeStyles } from '@/ui/styles';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space, TOUCH_TARGET } from '@/ui/tokens';
import { StepPicture } from './StepPicture';

interface StepCardProps extends Omit<DragHandleProps, 'children'> {
  step: Step;
  /** From 1. */
  place: number;
  /** The player has tapped it into its place. */
  chosen: boolean;
  held: boolean;
  onPress: () => void;
}

export function StepCard({ step, place, chosen, held, onPress, onDrag, onDrop }: StepCardProps) {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <View testID="step" style={[styles.card, (chosen || held) && styles.chosen]}>
      <Tappable
        aria-label={t(chosen ? 'games.steps.chosen' : 'games.steps.card', { place, step: step.text })}
        onPress={onPress}
        style={styles.face}
      >
        <View>
          <StepPicture id={step.id} />
          <View style={[styles.number, chosen && styles.numberChosen]}>
            <Text variant="label" color={chosen ? 'onAccent' : 'text'} maxScale={1.2}>
              {place}
            </Text>
          </View>
        </View>
        <Text variant="strong" style={styles.text}>
          {step.text}
        </Text>
      </Tappable>
      <DragHandle onDrag={onDrag} onDrop={onDrop}>
        <View style={styles.handle}>
          <Icon path={mdiDragHorizontalVariant} size={28} color="muted" />
        </View>
      </DragHandle>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    flexDirection: 'row',
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.accentSoft },
  face: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: space.md,
    padding: space.xs,
    borderRadius: radius.md,
  },
  text: { flexGrow: 1, flexBasis: textLength(110) },
  number: {
    position: 'absolute',
    top: -8,
    start: -12,
    width: 28,
    height: 28,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  numberChosen: { borderColor: colors.accent, backgroundColor: colors.accent },
  handle: { width: TOUCH_TARGET, alignItems: 'center' },
}));
