import { storyIds, type StoryId } from '@cpr/content/stories/index';
import { debriefOf } from '@cpr/core/stories/debrief';
import { mdiReplay } from '@mdi/js';
import { useState } from 'react';
import { useRecord } from '@/data/record';
import { Redirect } from '@/device/navigation/Redirect';
import { router, useParams } from '@/device/navigation/router';
import { BackToPath, useIsOnPath } from '@/features/path/shared/on-path';
import { ScoreCard } from '@/features/practice/shared/ScoreCard';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { StoryChoices, StoryTimes } from './shared/Debrief';
import { timedRecord } from './shared/records';
import { StoryRound, type StoryResult } from './shared/StoryRound';

function OneStory({ id }: { id: StoryId }) {
  const { t } = useWords();
  const isOnPath = useIsOnPath();
  const [result, setResult] = useState<StoryResult>();
  if (!result) return <StoryRound id={id} onResult={setResult} />;

  const { play, kept } = result;
  const { score, learnt } = debriefOf(play);
  const onward = <Button label={t('stories.debrief.others')} onPress={() => router.dismissTo('/stories')} />;
  return (
    <Screen title={t(`stories.${id}.title`)} parent="/stories" footer={isOnPath ? <BackToPath /> : onward}>
      {!kept && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      <ScoreCard score={score} learnt={learnt} />
      <StoryTimes play={play} />
      <Button
        kind="secondary"
        icon={mdiReplay}
        label={t('stories.debrief.again')}
        onPress={() => setResult(undefined)}
      />
      <StoryChoices play={play} />
    </Screen>
  );
}

export function StoryScreen() {
  const { t } = useWords();
  const { id: asked } = useParams<'/stories/:id'>();
  const id = storyIds.find((each) => each === asked);
  // One pre-rendered web page serves every story, so the first render must not depend on the id.
  const { loaded } = useRecord(timedRecord);
  if (loaded) return id ? <OneStory key={id} id={id} /> : <Redirect href="/stories" />;
  return (
    <Screen title={t('stories.title')} parent="/stories">
      <Loading />
    </Screen>
  );
}
