import { ROUND_SECONDS } from '@cpr/core/practice/review';
import { mdiReplay } from '@mdi/js';
import { useState } from 'react';
import { BackToPath, useIsOnPath } from '@/features/path/shared/on-path';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { PracticeRound, type PracticeResult } from './shared/PracticeRound';
import { RoundReview } from './shared/RoundReview';
import { ScoreCard } from './shared/ScoreCard';

export function PracticeScreen() {
  const { t } = useWords();
  const isOnPath = useIsOnPath();
  const [chosenSeconds, setSeconds] = useState<number>();
  const [result, setResult] = useState<PracticeResult>();
  const title = t('practice.title');
  if (!result) {
    const seconds = chosenSeconds ?? ROUND_SECONDS[isOnPath ? 1 : 0];
    return (
      <PracticeRound title={title} seconds={seconds} onChooseSeconds={setSeconds} onResult={setResult} />
    );
  }

  const { review, saving } = result;
  const again = { icon: mdiReplay, label: t('practice.review.again'), onPress: () => setResult(undefined) };
  const goesOn = isOnPath && saving !== 'stoppedEarly';
  return (
    <Screen title={title} footer={goesOn ? <BackToPath /> : <Button {...again} />}>
      {saving === 'failed' && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      {saving === 'stoppedEarly' && <Banner tone="neutral" text={t('practice.review.stoppedEarly')} />}
      <ScoreCard
        score={review.percentInRange}
        learnt={review.improve === 'nothing' && saving !== 'stoppedEarly'}
        unit="%"
        caption={t('practice.review.inRange')}
      />
      <RoundReview review={review} />
      {goesOn && <Button kind="secondary" {...again} />}
      <Text variant="small" color="muted">
        {t('practice.limits')}
      </Text>
    </Screen>
  );
}
