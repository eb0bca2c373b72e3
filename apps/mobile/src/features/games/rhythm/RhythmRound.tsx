import { guideline } from '@cpr/content/guideline';
import { rhythmScore, rhythmVerdict, tapRates, TAPS_IN_ROUND } from '@cpr/core/learning/rhythm';
import { mdiEarHearing, mdiGestureTap, mdiMetronome, mdiPlay } from '@mdi/js';
import { useEffect, useEffectEvent, useState } from 'react';
import { useInterruption } from '@/features/emergency/shared/interruption';
import { SETTLE_MS } from '@/features/practice/shared/Pushing';
import { Still } from '@/features/practice/shared/Still';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { SideIcon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import type { RoundProps } from '../outcome';
import { gamePictures } from '../shared/pictures';
import { Pushing } from './Pushing';
import { RhythmReview } from './RhythmReview';

const instructions = [
  { key: 'listen', icon: mdiEarHearing },
  { key: 'tap', icon: mdiGestureTap },
  { key: 'keep', icon: mdiMetronome },
] as const;

export function RhythmRound({ title, onFinish }: RoundProps) {
  const { t } = useWords();
  const [started, setStarted] = useState(false);
  const [taps, setTaps] = useState<number[]>();
  useInterruption(() => setStarted(false));

  const finish = useEffectEvent((rates: number[]) =>
    onFinish({
      score: rhythmScore(rates, guideline),
      learnt: rhythmVerdict(rates, guideline) === 'good',
      review: <RhythmReview rates={rates} />,
    }),
  );
  useEffect(() => {
    if (!taps) return;
    const timer = setTimeout(() => finish(tapRates(taps)), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [taps]);

  if (started) {
    return (
      <Screen title={title} parent="/games" fill>
        <Pushing onDone={setTaps} />
      </Screen>
    );
  }
  return (
    <Screen
      title={title}
      parent="/games"
      footer={<Button icon={mdiPlay} label={t('games.rhythm.start')} onPress={() => setStarted(true)} />}
    >
      <Still source={gamePictures.rhythm} style={{ aspectRatio: 2 }} />
      {instructions.map(({ key, icon }) => (
        <Row key={key} gap="md">
          <SideIcon path={icon} size={32} color="accent" />
          <Text>{t(`games.rhythm.how.${key}`, { taps: TAPS_IN_ROUND })}</Text>
        </Row>
      ))}
      <Text variant="small" color="muted">
        {t('games.rhythm.how.limit')}
      </Text>
    </Screen>
  );
}
