import { mdiAlertCircleOutline } from '@mdi/js';
import { useLayoutEffect } from 'react';
import { useHomeButtons } from '@/features/emergency/shared/own-buttons';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { EmptyState } from '@/ui/states';

export function CrashedScreen({ retry }: { retry: () => unknown }) {
  const { t } = useWords();
  // It may be Home that crashed, and took its own emergency buttons with it.
  useLayoutEffect(() => {
    useHomeButtons.setState({ inView: false });
  }, []);
  return (
    <Screen title={t('common.appName')}>
      <EmptyState
        icon={mdiAlertCircleOutline}
        title={t('common.crashed.title')}
        message={t('common.crashed.message')}
      >
        <Button kind="secondary" label={t('common.retry')} onPress={() => void retry()} />
      </EmptyState>
    </Screen>
  );
}
