import type { StoryPicture } from '@cpr/content/stories/pictures';
import {
  afterDeciding,
  afterPushing,
  choicesLeft,
  hasRunOutOfTime,
  newPlay,
  type Play,
} from '@cpr/core/stories/play';
import type { Choice, Decision, Story } from '@cpr/core/stories/story';
import { mdiArrowRight, mdiPlay } from '@mdi/js';
import { useState } from 'react';
import { useInterruption } from '@/features/emergency/shared/interruption';
import { Pushing } from '@/features/practice/shared/Pushing';
import { SensorChooser, SensorFailure } from '@/features/practice/shared/SensorChooser';
import type { SensorChoice } from '@/features/practice/shared/use-sensor';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { Consequence } from './Consequence';
import { Deciding } from './Deciding';
import { ScenePage } from './ScenePage';
import { storyPictures } from './shared/pictures';

interface StoryPlayerProps {
  story: Story<StoryPicture>;
  title: string;
  timed: boolean;
  sensorChoice: SensorChoice;
  /** The ending has come on screen. */
  onEnding: (play: Play) => void;
  onLeave: () => void;
}

export function StoryPlayer({ story, title, timed, sensorChoice, onEnding, onLeave }: StoryPlayerProps) {
  const { t } = useWords();
  const [play, setPlay] = useState(newPlay);
  /** A choice whose consequence is on screen, while the clock stands still. */
  const [decided, setDecided] = useState<{ choice?: Choice; after: Play }>();
  const [isPushing, setIsPushing] = useState(false);
  useInterruption(() => setIsPushing(false));

  const scene = story.scenes[play.scene];
  if (!scene) return null;
  const page = { title, picture: storyPictures[scene.picture], seconds: play.seconds };

  function goOn(after: Play) {
    setPlay(after);
    setDecided(undefined);
    setIsPushing(false);
    if (story.scenes[after.scene]?.kind === 'end') onEnding(after);
  }
  const decide = (decision: Decision, secondsTaken: number, choice?: Choice) =>
    setDecided({ choice, after: afterDeciding(story, play, { decision, choice, secondsTaken }) });

  if (decided) {
    const { choice, after } = decided;
    const label = t(after.scene === play.scene ? 'stories.chooseAgain' : 'stories.next');
    return (
      <ScenePage
        key="consequence"
        {...page}
        picture={storyPictures[(choice?.isRight && scene.pictureAfter) || scene.picture]}
        seconds={after.seconds}
        headline={choice?.result ?? t('stories.froze.result')}
        above={<Consequence choice={choice} />}
        footer={<Button icon={mdiArrowRight} label={label} onPress={() => goOn(after)} />}
      />
    );
  }
  if (scene.kind === 'decide') {
    return (
      <Deciding
        key={play.moves.length}
        {...page}
        decision={scene.decision}
        choices={choicesLeft(play, scene.decision)}
        timed={timed && !hasRunOutOfTime(play)}
        onDecide={(secondsTaken, choice) => decide(scene.decision, secondsTaken, choice)}
      />
    );
  }
  if (scene.kind === 'end') {
    const footer = <Button icon={mdiArrowRight} label={t('stories.finish')} onPress={onLeave} />;
    return <ScenePage key="ending" {...page} headline={scene.prompt} footer={footer} />;
  }
  if (isPushing) {
    return (
      <Screen title={title} parent="/stories" fill>
        <Pushing
          choice={sensorChoice}
          seconds={scene.seconds}
          picture={page.picture}
          onFinish={({ percentInRange }, secondsToStart) =>
            goOn(afterPushing(story, play, { secondsToStart, percentInRange }))
          }
          onStop={() => setIsPushing(false)}
        />
      </Screen>
    );
  }
  return (
    <ScenePage
      key="push"
      {...page}
      headline={scene.prompt}
      footer={<Button icon={mdiPlay} label={t('stories.startPushing')} onPress={() => setIsPushing(true)} />}
    >
      <SensorFailure choice={sensorChoice} />
      <Text color="muted">{t(`practice.setUp.${sensorChoice.sensor}`)}</Text>
      <SensorChooser choice={sensorChoice} />
    </ScenePage>
  );
}
