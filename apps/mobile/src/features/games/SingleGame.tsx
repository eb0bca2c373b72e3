import type { GameKind } from '@cpr/core/learning/game';
import { isLearnt } from '@cpr/core/learning/scores';
import { mdiReplay, mdiTrophy } from '@mdi/js';
import { useState } from 'react';
import { ScoreCard } from '@/features/practice/shared/ScoreCard';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { Badge, Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import type { Result } from './outcome';
import { Round } from './Round';
import type { GameContent } from './use-game-content';

export function SingleGame({ game, content }: { game: GameKind; content: GameContent }) {
  const { t } = useWords();
  const [result, setResult] = useState<Result>();
  const title = t(`games.${game}.title`);
  if (!result) return <Round game={game} title={title} content={content} onResult={setResult} />;

  const { score, bestBefore, kept, review } = result;
  return (
    <Screen title={title} parent="/games">
      {!kept && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      <ScoreCard score={score} learnt={isLearnt(result)}>
        <Row wrap style={{ justifyContent: 'center', maxWidth: '100%' }}>
          <Text variant="strong" center>
            {t('games.best', { score: Math.max(score, bestBefore ?? 0) })}
          </Text>
          {bestBefore !== undefined && score > bestBefore && (
            <Badge tone="good" icon={mdiTrophy} text={t('games.result.newBest')} />
          )}
        </Row>
        {/* Not in the footer, where a double tap on the round's last button would land. */}
        <Button
          icon={mdiReplay}
          label={t('games.result.again')}
          onPress={() => setResult(undefined)}
          style={{ alignSelf: 'stretch' }}
        />
      </ScoreCard>
      {review}
      <Button kind="quiet" href="/progress" label={t('games.result.progress')} />
    </Screen>
  );
}
