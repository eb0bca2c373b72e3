import { GOOD_SCORE } from '@cpr/core/learning/scores';
import { useEffect, useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Text } from '@/ui/Text';

const FAIR_SCORE = 50;

function praiseFor(score: number) {
  if (score === 100) return 'perfect';
  if (score >= GOOD_SCORE) return 'good';
  return score >= FAIR_SCORE ? 'fair' : 'poor';
}

export function ScoreCard({ score, children }: { score: number; children: ReactNode }) {
  const { t } = useWords();
  const figure = useRef<View>(null);
  useEffect(() => {
    // After the screen has put the focus on its title.
    const frame = requestAnimationFrame(() => moveFocusTo(figure.current));
    return () => cancelAnimationFrame(frame);
  }, []);
  return (
    <Panel style={{ alignItems: 'center' }}>
      <View ref={figure} accessible style={{ maxWidth: '100%' }}>
        <Text variant="heading" level={2} center>
          {t(`games.result.${praiseFor(score)}`)}
        </Text>
        <Text testID="score" variant="number" color={score >= GOOD_SCORE ? 'good' : 'text'} center>
          {score}
        </Text>
        <Text color="muted" center>
          {t('games.result.outOf')}
        </Text>
      </View>
      {children}
    </Panel>
  );
}
