import { gameKinds } from '@cpr/core/learning/game';
import { Redirect } from '@/device/navigation/Redirect';
import { useParams } from '@/device/navigation/router';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { Refresher } from './Refresher';
import { SingleGame } from './SingleGame';
import { useGameContent } from './use-game-content';

export function GameScreen() {
  const { t } = useWords();
  const { id } = useParams<'/games/:id'>();
  const content = useGameContent();
  if (!content) {
    return (
      <Screen title={t('games.title')} parent="/games">
        <Loading />
      </Screen>
    );
  }
  if (id === 'refresher') return <Refresher content={content} />;
  const game = gameKinds.find((kind) => kind === id);
  return game ? <SingleGame key={game} game={game} content={content} /> : <Redirect href="/games" />;
}
