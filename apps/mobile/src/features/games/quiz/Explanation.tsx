import type { Question } from '@cpr/core/learning/game';
import { mdiOpenInNew } from '@mdi/js';
import { useEffect, useRef } from 'react';
import { View } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Panel } from '@/ui/layout';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';

interface ExplanationProps {
  question: Question;
  right: boolean;
  /** Called with the explanation's distance from the top of the page. */
  onShown: (y: number) => void;
}

export function Explanation({
  question: { rightAnswer, explanation, source },
  right,
  onShown,
}: ExplanationProps) {
  const { t } = useWords();
  const words = useRef<View>(null);
  useEffect(() => void moveFocusTo(words.current), []);
  return (
    <Panel
      gap="xs"
      onLayout={({ nativeEvent }) => onShown(nativeEvent.layout.y)}
      style={{ paddingBottom: space.xs }}
    >
      <View ref={words} accessible style={{ gap: space.xs }}>
        <Text variant="heading" level={3} color={right ? 'good' : 'danger'}>
          {t(right ? 'games.quiz.right' : 'games.quiz.wrong')}
        </Text>
        {/* On a small phone the marked answer has scrolled away, and a screen reader starts here. */}
        {!right && <Text variant="strong">{t('games.quiz.rightAnswerIs', { answer: rightAnswer })}</Text>}
        <Text>{explanation}</Text>
      </View>
      <Tappable url={source.url} style={{ flexDirection: 'row', alignItems: 'center', gap: space.xs }}>
        <Text variant="small" color="accent">
          {t('games.quiz.source', { publisher: source.publisher })}
        </Text>
        <Icon path={mdiOpenInNew} size={18} color="accent" />
      </Tappable>
    </Panel>
  );
}
