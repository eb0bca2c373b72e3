import { FAIR_SCORE } from '@cpr/core/learning/scores';
import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import { useFocusOnArrival } from '@/device/controls/focus-on-arrival';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Text } from '@/ui/Text';

interface ScoreCardProps {
  score: number;
  /** Decides the praise. The score alone cannot, since a high score can hide a fault. */
  learnt: boolean;
  unit?: string;
  /** In place of "out of 100". */
  caption?: string;
  children?: ReactNode;
}

function praiseFor(score: number, learnt: boolean) {
  if (learnt) return score === 100 ? 'perfect' : 'good';
  return score >= FAIR_SCORE ? 'fair' : 'poor';
}

export function ScoreCard({ score, learnt, unit, caption, children }: ScoreCardProps) {
  const { t } = useWords();
  const figure = useRef<View>(null);
  useFocusOnArrival(figure);
  return (
    <Panel style={{ alignItems: 'center' }}>
      <View ref={figure} accessible style={{ maxWidth: '100%' }}>
        <Text variant="heading" level={2} center>
          {t(`games.result.${praiseFor(score, learnt)}`)}
        </Text>
        <Text testID="score" variant="number" color={learnt ? 'good' : 'text'} center>
          {score}
          {unit}
        </Text>
        <Text color="muted" center>
          {caption ?? t('games.result.outOf')}
        </Text>
      </View>
      {children}
    </Panel>
  );
}
