import type { Translate } from '@cpr/content/translator';
import type { NextStep } from '@cpr/core/learning/next-step';
import { Picture } from '@/device/media/Picture';
import type { Path } from '@/device/navigation/routes';
import { gamePath } from '@/features/games/shared/game-path';
import { gamePictures } from '@/features/games/shared/pictures';
import { practicePictures } from '@/features/practice/shared/pictures';
import { storyPictures } from '@/features/stories/shared/pictures';
import { Thumbnail } from '@/features/tutorials/shared/Thumbnail';
import { tutorialPath } from '@/features/tutorials/shared/tutorials';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { PictureRow } from '@/ui/PictureRow';
import { Text } from '@/ui/Text';
import { radius } from '@/ui/tokens';

interface Description {
  title: string;
  why: string;
  action: { href: Path; label: string };
}

function describe(step: NextStep, t: Translate): Description {
  switch (step.kind) {
    case 'refresher':
      return {
        title: t('games.refresher.title'),
        why: t('progress.next.refresherWhy'),
        action: { href: gamePath('refresher'), label: t('progress.next.refresher') },
      };
    case 'tutorial':
      return {
        title: step.tutorial.title,
        why: step.tutorial.summary,
        action: {
          href: tutorialPath(step.tutorial.id),
          label: t(step.started ? 'progress.next.resume' : 'progress.next.watch'),
        },
      };
    case 'practice':
      return {
        title: t('practice.title'),
        why: t('practice.hint'),
        action: { href: '/practice', label: t('practice.start') },
      };
    case 'story':
      return {
        title: t('stories.title'),
        why: t('stories.intro'),
        action: { href: '/stories', label: t('path.start') },
      };
    case 'game':
      return {
        title: t(`games.${step.game}.title`),
        why:
          step.best === undefined
            ? t(`games.${step.game}.hint`)
            : t(step.game === 'rhythm' ? 'progress.next.rhythmWhy' : 'progress.next.beat', {
                score: step.best,
              }),
        action: { href: gamePath(step.game), label: t('progress.next.play') },
      };
    case 'course':
      return {
        title: t('progress.next.courseTitle'),
        why: t('progress.next.courseWhy'),
        action: { href: '/courses', label: t('progress.next.course') },
      };
  }
}

const pictureStyle = { width: 104, aspectRatio: 4 / 3, borderRadius: radius.sm };

function NextStepPicture({ step }: { step: NextStep }) {
  if (step.kind === 'tutorial') return <Thumbnail path={step.tutorial.thumbUrl} style={pictureStyle} />;
  const other = step.kind === 'story' ? storyPictures['hawker-collapse'] : practicePictures.cushion;
  const source = step.kind === 'game' ? gamePictures[step.game] : other;
  return <Picture source={source} label="" style={pictureStyle} />;
}

export function NextStepCard({ step }: { step: NextStep }) {
  const { t } = useWords();
  const { title, why, action } = describe(step, t);
  return (
    <Panel>
      <PictureRow picture={<NextStepPicture step={step} />}>
        <Text variant="label" color="accent" level={2}>
          {t('progress.next.title')}
        </Text>
        <Text variant="heading">{title}</Text>
      </PictureRow>
      {why !== '' && <Text color="muted">{why}</Text>}
      <Button {...action} />
    </Panel>
  );
}
