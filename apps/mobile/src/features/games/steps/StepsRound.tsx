import type { Step } from '@cpr/core/learning/game';
import { dealSteps, dropIndex, moved, stepsScore } from '@cpr/core/learning/rounds';
import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { Status } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import type { RoundProps } from '../outcome';
import { StepCard } from './StepCard';
import { StepsReview } from './StepsReview';

interface Drag {
  from: number;
  distance: number;
}

export function StepsRound({ title, content, onFinish }: RoundProps) {
  const { t } = useWords();
  const [steps] = useState(content.steps);
  const [order, setOrder] = useState(() => dealSteps(steps, Math.random));
  /** How many cards, from the top, have been tapped into place. */
  const [chosen, setChosen] = useState(0);
  const [drag, setDrag] = useState<Drag>();
  const [heights, setHeights] = useState<Record<string, number>>({});

  const heightOf = (step?: Step) => (step && heights[step.id]) ?? 0;
  const landsAt = drag ? dropIndex(order.map(heightOf), drag.from, drag.distance) : 0;
  const preview = drag ? moved(order, drag.from, landsAt) : order;

  /** The held card follows the finger, and those that it has passed make room. */
  function offsetOf(step: Step, index: number): number {
    if (!drag) return 0;
    return index === drag.from ? drag.distance : (preview.indexOf(step) - index) * heightOf(order[drag.from]);
  }

  /** A tap makes a card the next step; a second tap takes that back. */
  function tap(index: number) {
    const isChosen = index < chosen;
    setOrder(moved(order, index, isChosen ? chosen - 1 : chosen));
    setChosen(isChosen ? chosen - 1 : chosen + 1);
  }

  function drop() {
    // A card dragged in among the chosen ones joins them, and one dragged out leaves them.
    if (drag) setChosen(chosen - Number(drag.from < chosen) + Number(landsAt < chosen));
    setOrder(preview);
    setDrag(undefined);
  }

  const stage = chosen === order.length ? 'ready' : 'next';
  const prompt = t(`games.steps.${chosen === 0 ? 'first' : stage}`, { place: chosen + 1 });

  const check = () =>
    onFinish({ score: stepsScore(order, steps), review: <StepsReview order={order} rightOrder={steps} /> });

  return (
    <Screen
      title={title}
      parent="/games"
      fill
      footer={<Button label={t('games.steps.check')} onPress={check} />}
    >
      <Status variant="heading" maxScale={1.3} style={[styles.page, styles.prompt]}>
        {prompt}
      </Status>
      {/* iOS would scroll under a drag. */}
      <ScrollView scrollEnabled={!drag} contentContainerStyle={styles.page}>
        <Text variant="small" color="muted" style={styles.how}>
          {t('games.steps.how')}
        </Text>
        {order.map((step, index) => (
          <View
            key={step.id}
            onLayout={({ nativeEvent: { layout } }) =>
              setHeights((all) => ({ ...all, [step.id]: layout.height }))
            }
            style={[
              styles.slot,
              { zIndex: index === drag?.from ? 1 : 0, transform: [{ translateY: offsetOf(step, index) }] },
            ]}
          >
            <StepCard
              step={step}
              place={preview.indexOf(step) + 1}
              chosen={index < chosen}
              held={index === drag?.from}
              onPress={() => tap(index)}
              onDrag={(distance) => setDrag({ from: index, distance })}
              onDrop={drop}
            />
          </View>
        ))}
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  page: { paddingHorizontal: space.lg },
  prompt: { flexShrink: 0, paddingBottom: space.xs },
  how: { paddingBottom: space.sm },
  slot: { paddingVertical: 3 },
});
