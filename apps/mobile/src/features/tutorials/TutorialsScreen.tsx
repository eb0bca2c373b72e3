import { mdiPlayCircleOutline } from '@mdi/js';
import { useDeferredValue } from 'react';
import { useRecord } from '@/data/record';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { EmptyState, NoData, OfflineBanner } from '@/ui/states';
import { usePull } from '@/ui/use-pull';
import { DownloadPanel } from './DownloadPanel';
import { useDownloadOf } from './shared/downloads';
import { watchedRecord } from './shared/tutorials';
import { useTutorials } from './shared/use-tutorials';
import { WatchedCount } from './shared/WatchedCount';
import { TutorialRow } from './TutorialRow';
import { useKeptThumbnails } from './use-kept-thumbnails';

/** More than a phone shows at once. Any others are drawn just after, so that a long list opens as fast. */
const FIRST_ROWS = 10;

export function TutorialsScreen() {
  const { t } = useWords();
  const { data: tutorials, ...state } = useTutorials();
  useKeptThumbnails(tutorials);
  const watched = useRecord(watchedRecord).value;
  const downloadOf = useDownloadOf();
  const isWhole = useDeferredValue(tutorials !== undefined, false);

  return (
    <Screen title={t('tutorials.title')} pullToRefresh={usePull(state.refresh)}>
      {tutorials ? <OfflineBanner trouble={state.trouble} /> : <NoData {...state} />}
      {tutorials?.length === 0 && (
        <EmptyState
          icon={mdiPlayCircleOutline}
          title={t('tutorials.none.title')}
          message={t('tutorials.none.message')}
        >
          <Button href="/games" label={t('tutorials.none.action')} />
        </EmptyState>
      )}
      {tutorials && tutorials.length > 0 && (
        <>
          <WatchedCount tutorials={tutorials} watched={watched} />
          <RowGroup>
            {tutorials.slice(0, isWhole ? undefined : FIRST_ROWS).map((tutorial) => (
              <TutorialRow
                key={tutorial.id}
                tutorial={tutorial}
                progress={watched[tutorial.id]}
                saved={downloadOf(tutorial).state === 'saved'}
              />
            ))}
          </RowGroup>
          <DownloadPanel tutorials={tutorials} />
        </>
      )}
    </Screen>
  );
}
