import { storyIn, type StoryId } from '@cpr/content/stories/index';
import { withScore } from '@cpr/core/learning/scores';
import { debriefOf } from '@cpr/core/stories/debrief';
import { SECONDS_TO_DECIDE, type Play } from '@cpr/core/stories/play';
import { mdiPhoneOff, mdiPlay, mdiTimerOutline } from '@mdi/js';
import { useMemo, useState } from 'react';
import { useRecord } from '@/data/record';
import { SensorChooser } from '@/features/practice/shared/SensorChooser';
import { Still } from '@/features/practice/shared/Still';
import { useSensor } from '@/features/practice/shared/use-sensor';
import { Button } from '@/ui/Button';
import { SwitchRow } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { StoryPlayer } from '../StoryPlayer';
import { storyPictures } from './pictures';
import { rehearsalsRecord, timedRecord } from './records';

export interface StoryResult {
  play: Play;
  /** False if the device could not keep it. */
  kept: boolean;
}

interface StoryRoundProps {
  id: StoryId;
  /** In place of the story's own. */
  title?: string;
  onResult: (result: StoryResult) => void;
}

/** One story, from its introduction to its ending. It draws the whole screen, and records the story once it ends. */
export function StoryRound({ id, title, onResult }: StoryRoundProps) {
  const { t } = useWords();
  const story = useMemo(() => storyIn(t, id), [t, id]);
  const choice = useSensor();
  const timed = useRecord(timedRecord).value;
  const [started, setStarted] = useState(false);
  const [result, setResult] = useState<StoryResult>();

  async function record(play: Play) {
    const { score, learnt } = debriefOf(play);
    const rehearsal = { story: id, score, learnt, playedAt: Date.now() };
    setResult({ play, kept: await rehearsalsRecord.update((all) => withScore(all, rehearsal)) });
  }

  if (started) {
    return (
      <StoryPlayer
        story={story}
        title={title ?? story.title}
        timed={timed}
        sensorChoice={choice}
        onEnding={(play) => void record(play)}
        onLeave={() => result && onResult(result)}
      />
    );
  }
  return (
    <Screen
      title={title ?? story.title}
      parent="/stories"
      footer={<Button icon={mdiPlay} label={t('stories.start')} onPress={() => setStarted(true)} />}
    >
      <Banner icon={mdiPhoneOff} title={t('stories.pretend.title')} text={t('stories.pretend.message')} />
      <Still source={storyPictures[story.cover]} />
      <Text variant="heading">{story.summary}</Text>
      {choice.sensor !== 'taps' && <Text>{t('stories.cushion')}</Text>}
      <SensorChooser choice={choice} />
      <RowGroup>
        <SwitchRow
          icon={mdiTimerOutline}
          label={t('stories.timed')}
          hint={t('stories.timedHint', { seconds: SECONDS_TO_DECIDE })}
          checked={timed}
          onChange={(checked) => void timedRecord.set(checked)}
        />
      </RowGroup>
    </Screen>
  );
}
