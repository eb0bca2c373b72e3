import { withScore } from '@cpr/core/learning/scores';
import { ROUND_SECONDS, type Review } from '@cpr/core/practice/review';
import { mdiPlay } from '@mdi/js';
import { useState } from 'react';
import { useInterruption } from '@/features/emergency/shared/interruption';
import { Button } from '@/ui/Button';
import { RadioChips } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { PictureRow } from '@/ui/PictureRow';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { practicePictures } from './pictures';
import { Pushing } from './Pushing';
import { roundsRecord } from './records';
import { SensorChooser, SensorFailure } from './SensorChooser';
import { Still } from './Still';
import { useSensor } from './use-sensor';

export interface PracticeResult {
  review: Review;
  /** `failed`: the device could not keep it. */
  saving: 'saved' | 'failed' | 'stoppedEarly';
}

interface PracticeRoundProps {
  title: string;
  seconds: number;
  /** If omitted, the learner cannot change the round's length. */
  onChooseSeconds?: (seconds: number) => void;
  onResult: (result: PracticeResult) => void;
}

/** From setting up to the last push. It draws the whole screen, and records a round that is finished. */
export function PracticeRound({ title, seconds, onChooseSeconds, onResult }: PracticeRoundProps) {
  const { t } = useWords();
  const choice = useSensor();
  const { sensor } = choice;
  const [started, setStarted] = useState(false);
  useInterruption(() => setStarted(false));

  async function finish(review: Review) {
    const { percentInRange: score, improve, rate } = review;
    const round = { score, learnt: improve === 'nothing', playedAt: Date.now(), sensor, seconds, rate };
    const kept = await roundsRecord.update((rounds) => withScore(rounds, round));
    onResult({ review, saving: kept ? 'saved' : 'failed' });
  }
  function stop(review?: Review) {
    setStarted(false);
    if (review) onResult({ review, saving: 'stoppedEarly' });
  }

  if (started) {
    return (
      <Screen title={title} fill>
        <Pushing
          choice={choice}
          seconds={seconds}
          picture={practicePictures.cushion}
          onFinish={(review) => void finish(review)}
          onStop={stop}
        />
      </Screen>
    );
  }
  const lengths = ROUND_SECONDS.map((length) => ({
    value: String(length),
    label:
      length < 60
        ? t('practice.length.seconds', { seconds: length })
        : t('practice.length.minutes', { minutes: length / 60 }),
  }));
  return (
    <Screen
      title={title}
      footer={<Button icon={mdiPlay} label={t('practice.start')} onPress={() => setStarted(true)} />}
    >
      <SensorFailure choice={choice} />
      {(sensor === 'taps' ? [sensor] : (['cushion', sensor] as const)).map((step) => (
        <PictureRow
          key={step}
          picture={<Still source={practicePictures[step]} style={{ width: 136, aspectRatio: 5 / 4 }} />}
        >
          <Text>{t(`practice.setUp.${step}`)}</Text>
        </PictureRow>
      ))}
      <SensorChooser choice={choice} />
      {onChooseSeconds && (
        <Column gap="sm">
          <Text variant="strong">{t('practice.length.title')}</Text>
          <RadioChips
            label={t('practice.length.title')}
            options={lengths}
            value={String(seconds)}
            onChange={(length) => onChooseSeconds(Number(length))}
          />
        </Column>
      )}
      <Text variant="small" color="muted">
        {t('practice.limits')}
      </Text>
    </Screen>
  );
}
