import { mdiCellphoneArrowDown } from '@mdi/js';
import { queryClient } from '@/data/query-client';
import { askForPersistence, promptToInstall, useInstallMethod } from '@/device/system/installation';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Text } from '@/ui/Text';
import { READINESS_KEY } from './readiness';

async function install() {
  await promptToInstall();
  // Chrome grants persistent storage to an installed app.
  await askForPersistence();
  await queryClient.invalidateQueries({ queryKey: READINESS_KEY });
}

/** A button where the browser can install the app, and the steps where only the user can. */
export function InstallSteps() {
  const { t } = useWords();
  const method = useInstallMethod();
  if (method === 'share') return <Text variant="small">{t('settings.offline.shareSteps')}</Text>;
  if (!method) return null;
  return (
    <Button
      icon={mdiCellphoneArrowDown}
      label={t('settings.offline.install')}
      onPress={() => void install().catch(() => undefined)}
    />
  );
}
