import { gameKinds } from '@cpr/core/learning/game';
import { bestScore } from '@cpr/core/learning/scores';
import { mdiTimerOutline } from '@mdi/js';
import { useResource } from '@/data/resource';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Screen } from '@/ui/Screen';
import { gamesResource } from './games-resource';
import { ActivityCard } from './shared/ActivityCard';
import { gamePath } from './shared/game-path';
import { gamePictures } from './shared/pictures';
import { useScores } from './shared/records';

export function GamesScreen() {
  const { t } = useWords();
  const { scores } = useScores();
  // Fetched now, so that a game need not wait for it.
  useResource(gamesResource);

  return (
    <Screen title={t('games.title')}>
      {gameKinds.map((game) => (
        <ActivityCard
          key={game}
          href={gamePath(game)}
          picture={gamePictures[game]}
          title={t(`games.${game}.title`)}
          hint={t(`games.${game}.hint`)}
          best={bestScore(scores[game])}
        />
      ))}
      <RowGroup>
        <ListRow
          href={gamePath('refresher')}
          icon={mdiTimerOutline}
          title={t('games.refresher.title')}
          hint={t('games.refresher.hint')}
        />
      </RowGroup>
    </Screen>
  );
}
