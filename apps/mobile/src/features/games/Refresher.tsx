import { gameKinds } from '@cpr/core/learning/game';
import { afterRefresher, dueAfter } from '@cpr/core/learning/practice';
import { mean } from 'es-toolkit/math';
import { useState } from 'react';
import { useRecord } from '@/data/record';
import { router } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import type { Result } from './outcome';
import { Round } from './Round';
import { ScoreCard } from './ScoreCard';
import { refresherRecord } from './shared/records';
import type { GameContent } from './use-game-content';

const scoreOf = (results: Result[]) => Math.round(mean(results.map(({ score }) => score)));

/** One round of each game, back to back. */
export function Refresher({ content }: { content: GameContent }) {
  const { t, formatDate } = useWords();
  const [parts] = useState(() => gameKinds.filter((game) => game !== 'quiz' || content.questions.length > 0));
  const [results, setResults] = useState<Result[]>([]);
  const latest = useRecord(refresherRecord).value;
  const game = parts[results.length];

  async function add(result: Result) {
    const all = [...results, result];
    const kept =
      all.length < parts.length ||
      (await refresherRecord.update((last) => afterRefresher(last, scoreOf(all), Date.now())));
    setResults([...results, { ...result, kept: result.kept && kept }]);
  }

  if (game) {
    const title = t('games.refresher.part', { part: results.length + 1, parts: parts.length });
    return (
      <Round key={game} game={game} title={title} content={content} onResult={(result) => void add(result)} />
    );
  }
  return (
    <Screen title={t('games.refresher.title')} parent="/progress">
      {results.some(({ kept }) => !kept) && <Banner urgent tone="danger" text={t('common.notSaved')} />}
      <ScoreCard score={scoreOf(results)}>
        {latest && (
          <Text variant="strong" center>
            {t('games.refresher.next', { day: formatDate(dueAfter(latest), 'day') })}
          </Text>
        )}
        <Button
          label={t('games.refresher.done')}
          onPress={() => router.back('/progress')}
          style={{ alignSelf: 'stretch' }}
        />
      </ScoreCard>
      {results.map(({ game: played, score, review }) => (
        <Column key={played}>
          <Text variant="title" level={2}>
            {t('games.refresher.scoreIn', { game: t(`games.${played}.title`), score })}
          </Text>
          {review}
        </Column>
      ))}
    </Screen>
  );
}
