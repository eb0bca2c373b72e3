import { scenes, type Question } from '@cpr/core/learning/game';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { Picture } from '@/device/media/Picture';
import { useIsCrowded } from '@/device/display/text-size';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { ProgressBar } from '@/ui/ProgressBar';
import { Text } from '@/ui/Text';
import { radius } from '@/ui/tokens';
import { questionPicture } from './pictures';

/** In a shorter window, a full picture would push every answer out of sight. */
const TALL_ENOUGH = 720;

interface QuestionSceneProps {
  question: Question;
  /** From 1. */
  place: number;
  answered: number;
  total: number;
}

/** How far the round has come, and where the question is set. */
export function QuestionScene({ question, place, answered, total }: QuestionSceneProps) {
  const { t } = useWords();
  const isCrowded = useIsCrowded();
  const isShort = useWindowDimensions().height < TALL_ENOUGH;
  const scene = scenes.find((known) => known === question.scene);
  const picture = scene && (
    <Picture
      source={questionPicture(scene, question.id)}
      label=""
      style={isShort ? styles.small : styles.large}
    />
  );
  return (
    <>
      <Row gap="md">
        {isShort && !isCrowded && picture}
        <Column gap="sm" style={{ flex: 1 }}>
          <Row wrap style={styles.words}>
            <Text variant="label">{t('games.quiz.count', { place, total })}</Text>
            {scene && (
              <Text variant="small" color="muted">
                {t(`games.quiz.scenes.${scene}`)}
              </Text>
            )}
          </Row>
          <ProgressBar filled={[[0, answered / total]]} />
        </Column>
      </Row>
      {!isShort && picture}
    </>
  );
}

const styles = StyleSheet.create({
  words: { justifyContent: 'space-between', rowGap: 0 },
  small: { width: '42%', aspectRatio: 16 / 9, borderRadius: radius.sm },
  large: { width: '100%', aspectRatio: 16 / 9, maxWidth: 440, alignSelf: 'center', borderRadius: radius.md },
});
