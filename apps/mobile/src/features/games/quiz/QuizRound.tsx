import { afterAnswer, dealQuestions, type AskedQuestion } from '@cpr/core/learning/rounds';
import { percentRight } from '@cpr/core/learning/scores';
import { mdiCommentQuestionOutline } from '@mdi/js';
import { useEffect, useRef, useState } from 'react';
import type { ScrollView, Text as NativeText } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { EmptyState } from '@/ui/states';
import { Text } from '@/ui/Text';
import type { RoundProps } from '../outcome';
import { streaksRecord } from '../shared/records';
import { Explanation } from './Explanation';
import { Option, type OptionState } from '../shared/Option';
import { QuestionScene } from './QuestionScene';
import { QuizReview } from './QuizReview';

/** How much of the answers stays in view above an explanation. */
const CONTEXT_HEIGHT = 90;

function stateOf(option: string, { rightAnswer }: AskedQuestion, answer?: string): OptionState {
  if (answer === undefined) return 'open';
  if (option === rightAnswer) return 'right';
  return option === answer ? 'wrong' : 'passedOver';
}

export function QuizRound({ title, content, onFinish }: RoundProps) {
  const { t } = useWords();
  const [questions] = useState(() => dealQuestions(content.questions, content.streaks, Math.random));
  const [answers, setAnswers] = useState<string[]>([]);
  const [index, setIndex] = useState(0);
  const page = useRef<ScrollView>(null);
  const prompt = useRef<NativeText>(null);
  useEffect(() => {
    page.current?.scrollTo({ y: 0, animated: false });
    if (index > 0) moveFocusTo(prompt.current);
  }, [index]);

  const question = questions[index];
  if (!question) {
    return (
      <Screen title={title} parent="/games">
        <EmptyState
          icon={mdiCommentQuestionOutline}
          title={t('games.quiz.none.title')}
          message={t('games.quiz.none.message')}
        />
      </Screen>
    );
  }

  const answer = answers[index];
  const isLast = index === questions.length - 1;
  const onward = isLast ? 'finish' : 'next';

  const choose = (option: string) => {
    setAnswers([...answers, option]);
    void streaksRecord.update((streaks) =>
      afterAnswer(streaks, question.id, option === question.rightAnswer),
    );
  };
  function goOn() {
    if (!isLast) return setIndex(index + 1);
    const marks = questions.map(({ rightAnswer }, asked) => answers[asked] === rightAnswer);
    onFinish({ score: percentRight(marks), review: <QuizReview questions={questions} marks={marks} /> });
  }

  return (
    <Screen
      title={title}
      parent="/games"
      scrollRef={page}
      // Always there, so that a double tap on it cannot answer the next question.
      footer={
        <Button
          disabled={answer === undefined}
          label={t(`games.quiz.${answer === undefined ? 'choose' : onward}`)}
          onPress={goOn}
        />
      }
    >
      <QuestionScene
        question={question}
        place={index + 1}
        answered={answers.length}
        total={questions.length}
      />
      <Text ref={prompt} variant="heading" level={2}>
        {question.prompt}
      </Text>
      <Column key={question.id} gap="sm">
        {question.options.map((option) => (
          <Option
            key={option}
            text={option}
            state={stateOf(option, question, answer)}
            onPress={() => choose(option)}
          />
        ))}
      </Column>
      {answer !== undefined && (
        <Explanation
          question={question}
          right={answer === question.rightAnswer}
          onShown={(y) => page.current?.scrollTo({ y: y - CONTEXT_HEIGHT, animated: false })}
        />
      )}
    </Screen>
  );
}
