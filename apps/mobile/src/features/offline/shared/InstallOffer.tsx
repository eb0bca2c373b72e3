import { z } from 'zod';
import { defineRecord, useRecord } from '@/data/record';
import { useInstallMethod } from '@/device/system/installation';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { useMood } from '../calm';
import { InstallSteps } from '../InstallSteps';

export const installDeclined = defineRecord({
  key: 'installDeclined',
  version: 1,
  schema: z.boolean(),
  initial: false,
});

/**
 * Shown on Home. It first appears while another screen is in front, so it never shifts a button that is being tapped.
 */
export function InstallOffer() {
  const { t } = useWords();
  const isCalm = useMood(({ mood }) => mood === 'calm');
  const canInstall = useInstallMethod() !== undefined;
  const { value: isDeclined, loaded } = useRecord(installDeclined);
  if (!isCalm || !canInstall || !loaded || isDeclined) return null;
  return (
    <Panel role="region" aria-label={t('settings.offline.offer.title')} gap="sm">
      <Text variant="strong">{t('settings.offline.offer.title')}</Text>
      <Text variant="small" color="muted">
        {t('settings.offline.offer.text')}
      </Text>
      <InstallSteps />
      <Button
        kind="quiet"
        label={t('settings.offline.offer.decline')}
        onPress={() => void installDeclined.set(true)}
      />
    </Panel>
  );
}
