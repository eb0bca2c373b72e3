import { storyIds } from '@cpr/content/stories/index';
import { afterRefresher, dueAfter } from '@cpr/core/learning/refresher';
import { isLearntOverall } from '@cpr/core/learning/scores';
import { ROUND_SECONDS } from '@cpr/core/practice/review';
import { debriefOf } from '@cpr/core/stories/debrief';
import { storyDue } from '@cpr/core/stories/rehearsal';
import { mean } from 'es-toolkit/math';
import { useState } from 'react';
import { useRecord } from '@/data/record';
import { router } from '@/device/navigation/router';
import { PracticeRound, type PracticeResult } from '@/features/practice/shared/PracticeRound';
import { RoundReview } from '@/features/practice/shared/RoundReview';
import { ScoreCard } from '@/features/practice/shared/ScoreCard';
import { StoryChoices, StoryTimes } from '@/features/stories/shared/Debrief';
import { rehearsalsRecord } from '@/features/stories/shared/records';
import { StoryRound, type StoryResult } from '@/features/stories/shared/StoryRound';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import type { Result } from './outcome';
import { Round } from './Round';
import { refresherRecord } from './shared/records';
import type { GameContent } from './use-game-content';

const PARTS = ['practice', 'steps', 'quiz', 'story'] as const;
const titles = {
  practice: 'practice.title',
  steps: 'games.steps.title',
  quiz: 'games.quiz.title',
  story: 'stories.title',
} as const;

type PartResult = Pick<Result, 'score' | 'kept' | 'review'> & {
  /** Whatever its score, as when a story's AED was refused. */
  isFailed?: boolean;
};

const noneFailed = (results: PartResult[]) => !results.some(({ isFailed }) => isFailed);

/** Chosen once, since finishing it makes another story the one that is due. */
function DueStory(props: { title: string; onResult: (result: StoryResult) => void }) {
  const [id] = useState(() => storyDue(storyIds, rehearsalsRecord.state().value));
  return <StoryRound id={id} {...props} />;
}

/** A round on the cushion, the two games of knowledge and one story, back to back. */
export function Refresher({ content }: { content: GameContent }) {
  const { t, formatDate } = useWords();
  const [parts] = useState(() => PARTS.filter((part) => part !== 'quiz' || content.questions.length > 0));
  const [results, setResults] = useState<PartResult[]>([]);
  const latest = useRecord(refresherRecord).value;
  useRecord(rehearsalsRecord);
  const part = parts[results.length];
  const scores = results.map(({ score }) => score);

  async function add(result: PartResult) {
    const kept =
      results.length + 1 < parts.length ||
      (await refresherRecord.update((last) =>
        afterRefresher(last, [...scores, result.score], Date.now(), noneFailed([...results, result])),
      ));
    setResults([...results, { ...result, kept: result.kept && kept }]);
  }
  function addPractice({ review, saving }: PracticeResult) {
    if (saving === 'stoppedEarly') return;
    void add({
      score: review.percentInRange,
      kept: saving === 'saved',
      review: <RoundReview review={review} />,
    });
  }
  function addStory({ play, kept }: StoryResult) {
    const review = (
      <>
        <StoryTimes play={play} />
        <StoryChoices play={play} />
      </>
    );
    const { score, learnt } = debriefOf(play);
    void add({ score, isFailed: !learnt, kept, review });
  }

  const title = t('games.refresher.part', { part: results.length + 1, parts: parts.length });
  if (part === 'practice')
    return <PracticeRound title={title} seconds={ROUND_SECONDS[0]} onResult={addPractice} />;
  if (part === 'story') return <DueStory title={title} onResult={addStory} />;
  if (part) {
    return (
      <Round key={part} game={part} title={title} content={content} onResult={(result) => void add(result)} />
    );
  }
  return (
    <Screen title={t('games.refresher.title')} parent="/progress">
      {results.some(({ kept }) => !kept) && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      <ScoreCard score={Math.round(mean(scores))} learnt={noneFailed(results) && isLearntOverall(scores)}>
        {latest && (
          <Text variant="strong" center>
            {t('games.refresher.next', { day: formatDate(dueAfter(latest), 'day') })}
          </Text>
        )}
        <Button
          label={t('games.refresher.done')}
          onPress={() => router.back('/progress')}
          style={{ alignSelf: 'stretch' }}
        />
      </ScoreCard>
      {parts.map((played, index) => (
        <Column key={played}>
          <Text variant="title" level={2}>
            {t('games.refresher.scoreIn', { game: t(titles[played]), score: scores[index] })}
          </Text>
          {results[index]?.review}
        </Column>
      ))}
    </Screen>
  );
}
