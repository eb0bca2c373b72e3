import { storyIds } from '@cpr/content/stories/index';
import type { Learner } from '@cpr/core/learning/learner';
import { nextOnPath, pathFinishedAt, pathOf, stepsDone, type PathStep } from '@cpr/core/learning/path';
import { formatClock } from '@cpr/core/learning/watching';
import {
  mdiCheckCircle,
  mdiCloudOffOutline,
  mdiHandBackRight,
  mdiMovieOpenPlay,
  mdiPlay,
  mdiPlayCircleOutline,
} from '@mdi/js';
import { practicePictures } from '@/features/practice/shared/pictures';
import { Still } from '@/features/practice/shared/Still';
import { useLearner } from '@/features/progress/shared/learner';
import { storyPath } from '@/features/stories/shared/records';
import { tutorialPath } from '@/features/tutorials/shared/tutorials';
import { useWatchable } from '@/features/tutorials/shared/use-watchable';
import { Button } from '@/ui/Button';
import { useWords, type Words } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Column, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Banner } from '@/ui/Notice';
import { ProgressBar } from '@/ui/ProgressBar';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { Text } from '@/ui/Text';
import { NearestClass } from './NearestClass';
import { PracticeCard } from './PracticeCard';
import { FROM_PATH } from './shared/on-path';

function describe(step: PathStep, { t }: Words) {
  switch (step.kind) {
    case 'lesson':
      return {
        href: `${tutorialPath(step.tutorial.id)}${FROM_PATH}`,
        icon: mdiPlayCircleOutline,
        title: step.tutorial.title,
        hint: t('path.lesson', { time: formatClock(step.tutorial.durationSec) }),
      } as const;
    case 'practice':
      return {
        href: `/practice${FROM_PATH}`,
        icon: mdiHandBackRight,
        title: t('practice.title'),
        hint: t('path.practice'),
      } as const;
    case 'story':
      return {
        href: `${storyPath(storyIds[0])}${FROM_PATH}`,
        icon: mdiMovieOpenPlay,
        title: t('stories.title'),
        hint: t('path.story'),
      } as const;
  }
}

function Steps({ path }: { path: PathStep[] }) {
  const words = useWords();
  const done = {
    hint: words.t('path.done'),
    trailing: <Icon path={mdiCheckCircle} size={28} color="good" />,
  };
  return (
    <RowGroup>
      {path.map((step) => {
        const row = describe(step, words);
        return <ListRow key={row.href} {...row} {...(step.doneAt !== undefined && done)} />;
      })}
    </RowGroup>
  );
}

function Path({ learner }: { learner: Learner }) {
  const words = useWords();
  const { t } = words;
  const { tutorials, canWatch } = useWatchable();
  const path = pathOf(learner, tutorials);
  const finishedAt = pathFinishedAt(path);
  if (finishedAt !== undefined) {
    return (
      <Screen key="finished" title={t('path.title')}>
        <PracticeCard learner={learner} path={path} finishedAt={finishedAt} />
        <NearestClass />
        <Steps path={path} />
      </Screen>
    );
  }

  const next = nextOnPath(path, canWatch);
  const done = stepsDone(path);
  return (
    <Screen
      title={t('path.title')}
      footer={
        next && (
          <Button
            icon={mdiPlay}
            href={describe(next, words).href}
            label={t(done > 0 ? 'path.resume' : 'path.start')}
          />
        )
      }
    >
      {done === 0 && <Still source={practicePictures.cushion} />}
      <Text>{t('path.intro')}</Text>
      {next !== nextOnPath(path, () => true) && (
        <Banner tone="caution" icon={mdiCloudOffOutline} text={t('path.needsConnection')} />
      )}
      <Column gap="sm">
        <Text variant="strong">{t('path.count', { done, total: path.length })}</Text>
        <ProgressBar filled={[[0, done / path.length]]} color="good" />
      </Column>
      <Steps path={path} />
    </Screen>
  );
}

export function PathScreen() {
  const { t } = useWords();
  const learner = useLearner();
  if (learner) return <Path learner={learner} />;
  return (
    <Screen title={t('path.title')}>
      <Loading />
    </Screen>
  );
}
