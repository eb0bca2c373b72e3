import { guideline } from '@cpr/content/guideline';
import { rhythmScore, tapRates, TAPS_IN_ROUND } from '@cpr/core/learning/rhythm';
import { SECOND } from '@cpr/core/time';
import { mdiEarHearing, mdiGestureTap, mdiMetronome, mdiPlay } from '@mdi/js';
import { useEffect, useEffectEvent, useState } from 'react';
import { Picture } from '@/device/media/Picture';
import { useInterruption } from '@/features/emergency/shared/interruption';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { SideIcon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { useColors } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius } from '@/ui/tokens';
import type { RoundProps } from '../outcome';
import { gamePictures } from '../shared/pictures';
import { Pushing } from './Pushing';
import { RhythmReview } from './RhythmReview';

/** A finger in rhythm taps once or twice more, and must not land on the next screen's buttons. */
const SETTLE_MS = 1.2 * SECOND;

const instructions = [
  { key: 'listen', icon: mdiEarHearing },
  { key: 'tap', icon: mdiGestureTap },
  { key: 'keep', icon: mdiMetronome },
] as const;

export function RhythmRound({ title, onFinish }: RoundProps) {
  const { t } = useWords();
  const colors = useColors();
  const [started, setStarted] = useState(false);
  const [taps, setTaps] = useState<number[]>();
  useInterruption(() => setStarted(false));

  const finish = useEffectEvent((rates: number[]) =>
    onFinish({ score: rhythmScore(rates, guideline), review: <RhythmReview rates={rates} /> }),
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
      <Picture
        source={gamePictures.rhythm}
        label=""
        style={{ aspectRatio: 2, borderRadius: radius.md, borderWidth: 1, borderColor: colors.border }}
      />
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
