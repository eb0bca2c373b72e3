import { mdiVideoOffOutline } from '@mdi/js';
import { useRecord } from '@/data/record';
import { useParams } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { EmptyState, NoData } from '@/ui/states';
import { Player } from './player/Player';
import { watchedRecord } from './shared/tutorials';
import { useTutorials } from './shared/use-tutorials';
import { useKeptThumbnails } from './use-kept-thumbnails';

export function PlayerScreen() {
  const { t } = useWords();
  const { id } = useParams<'/tutorials/:id'>();
  const { data: tutorials, ...state } = useTutorials();
  useKeptThumbnails(tutorials);
  const watched = useRecord(watchedRecord);
  const index = tutorials?.findIndex((each) => each.id === id) ?? -1;
  const tutorial = tutorials?.[index];

  if (tutorial && watched.loaded) {
    const key = `${tutorial.id} ${tutorial.videoUrl}`;
    return <Player key={key} tutorial={tutorial} next={tutorials[index + 1]} watched={watched.value} />;
  }
  const loading = state.loading || state.refreshing || !watched.loaded;
  return (
    <Screen title={t('tutorials.player.title')} parent="/tutorials">
      {loading || state.trouble ? (
        <NoData {...state} loading={loading} />
      ) : (
        <EmptyState
          icon={mdiVideoOffOutline}
          title={t('tutorials.gone.title')}
          message={t('tutorials.gone.message')}
        >
          <Button replace href="/tutorials" label={t('tutorials.gone.action')} />
        </EmptyState>
      )}
    </Screen>
  );
}
