import { storyIds } from '@cpr/content/stories/index';
import type { Learner } from '@cpr/core/learning/learner';
import type { PathStep } from '@cpr/core/learning/path';
import { formatClock } from '@cpr/core/learning/watching';
import { storiesRehearsed } from '@cpr/core/stories/rehearsal';
import { mdiHandBackRight, mdiMovieOpenPlay, mdiPlayCircleOutline, mdiShareVariant } from '@mdi/js';
import { maxBy } from 'es-toolkit/array';
import { trimEnd } from 'es-toolkit/string';
import { useState } from 'react';
import { View } from 'react-native';
import { useConfig } from '@/data/config';
import { Picture } from '@/device/media/Picture';
import { share } from '@/device/system/share';
import { practicePictures } from '@/features/practice/shared/pictures';
import { STILL_SHAPE } from '@/features/practice/shared/Still';
import { Button } from '@/ui/Button';
import { Fact } from '@/ui/Fact';
import { useWords, type Words } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

interface CardProps {
  learner: Learner;
  path: PathStep[];
  finishedAt: number;
}

/** Lists only what was really done. A round on a cushion is preferred to a tapped one, even one with a higher score. */
function linesOf({ learner: { rounds, rehearsals }, path }: CardProps, { t }: Words) {
  const lessons = path.flatMap((step) => (step.kind === 'lesson' ? step.tutorial.title : []));
  const stories = storiesRehearsed(storyIds, rehearsals);
  const pushed = rounds.filter(({ sensor }) => sensor !== 'taps');
  const best = maxBy(pushed.length > 0 ? pushed : rounds, ({ score }) => score);
  return [
    lessons.length > 0 && {
      icon: mdiPlayCircleOutline,
      text: t('path.card.lessons'),
      detail: lessons.join('\n'),
    },
    best && {
      icon: mdiHandBackRight,
      text: t(pushed.length > 0 ? 'path.card.pushed' : 'path.card.tapped'),
      detail: t('path.card.round', { time: formatClock(best.seconds), percent: best.score }),
    },
    {
      icon: mdiMovieOpenPlay,
      text: t('path.card.rehearsed'),
      detail: stories.map((id) => t(`stories.${id}.title`)).join('\n'),
    },
  ].filter((line) => typeof line === 'object');
}

export function PracticeCard(props: CardProps) {
  const words = useWords();
  const { t, formatDate } = words;
  const styles = useStyles();
  const [outcome, setOutcome] = useState<Awaited<ReturnType<typeof share>>>();
  const { publicUrl } = useConfig();
  const link = publicUrl ? `${trimEnd(publicUrl, '/')}/learn` : '';
  const lines = linesOf(props, words);
  const byline = `${t('common.appName')} · ${formatDate(props.finishedAt, 'date')}`;

  function shareCard() {
    const facts = lines.map(({ text, detail }) => `${text}\n${detail}`);
    const message = [`${t('path.card.title')}\n${byline}`, ...facts, t('path.card.notCertificate')].join(
      '\n\n',
    );
    void share(message, link).then(setOutcome);
  }

  return (
    <Column>
      <View testID="practice-card" style={styles.card}>
        <Picture source={practicePictures.cushion} label="" style={styles.picture} />
        <View style={styles.heading}>
          <Text variant="title" level={2} color="onAccent">
            {t('path.card.title')}
          </Text>
          <Text color="onAccent">{byline}</Text>
        </View>
        <Column style={styles.facts}>
          {lines.map((line) => (
            <Fact key={line.icon} {...line} />
          ))}
          <Banner tone="neutral" text={t('path.card.notCertificate')} />
        </Column>
      </View>
      {outcome === 'copied' && <Banner urgent tone="good" text={t('path.card.copied')} />}
      {outcome === 'failed' && <Banner urgent tone="danger" text={t('path.card.failed')} />}
      <Button icon={mdiShareVariant} label={t('path.card.share')} onPress={shareCard} />
      <Text variant="small" color="muted" center>
        {t('path.card.kept')}
      </Text>
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 2,
    borderColor: colors.accent,
    backgroundColor: colors.surface,
  },
  picture: { aspectRatio: STILL_SHAPE, backgroundColor: colors.sunken },
  heading: { paddingHorizontal: space.lg, paddingVertical: space.md, backgroundColor: colors.accent },
  facts: { padding: space.lg },
}));
