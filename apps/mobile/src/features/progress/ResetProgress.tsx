import { useState } from 'react';
import { Button } from '@/ui/Button';
import { confirm } from '@/ui/confirm';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { resetProgress } from './shared/learner';

export function ResetProgress() {
  const { t } = useWords();
  const [cleared, setCleared] = useState<boolean>();
  async function reset() {
    setCleared(undefined);
    const confirmed = await confirm({
      title: t('progress.reset.question'),
      message: t('progress.reset.consequences'),
      confirmLabel: t('progress.reset.confirm'),
    });
    if (confirmed) setCleared(await resetProgress());
  }
  return (
    <Column gap="sm">
      <Text variant="small" color="muted">
        {t('progress.private')}
      </Text>
      {cleared !== undefined && (
        <Banner
          urgent
          tone={cleared ? 'good' : 'danger'}
          text={t(cleared ? 'progress.reset.done' : 'progress.reset.failed')}
        />
      )}
      <Button kind="destructive" label={t('progress.reset.button')} onPress={() => void reset()} />
    </Column>
  );
}
