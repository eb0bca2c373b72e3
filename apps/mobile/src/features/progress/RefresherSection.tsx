import { mdiBellOutline, mdiTimerOutline } from '@mdi/js';
import { useState } from 'react';
import { useRecord } from '@/data/record';
import { canNotify } from '@/device/system/notifications';
import { gamePath } from '@/features/games/shared/game-path';
import { NotificationsBlocked } from '@/features/settings/shared/NotificationsBlocked';
import { SwitchRow } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { chooseReminder, reminderWanted } from './reminder';

export function RefresherSection({ dueAt, now }: { dueAt?: number; now: number }) {
  const { t, formatDate } = useWords();
  const wanted = useRecord(reminderWanted).value;
  const [choice, setChoice] = useState<Awaited<ReturnType<typeof chooseReminder>>>();

  function when() {
    if (dueAt === undefined) return t('progress.refresher.notYet');
    return now >= dueAt
      ? t('progress.refresher.due')
      : t('games.refresher.next', { day: formatDate(dueAt, 'day') });
  }

  return (
    <>
      <Text color="muted">{t('progress.refresher.why')}</Text>
      <RowGroup>
        <ListRow
          href={gamePath('refresher')}
          icon={mdiTimerOutline}
          title={t('games.refresher.title')}
          hint={when()}
        />
        {canNotify && (
          <SwitchRow
            icon={mdiBellOutline}
            label={t('progress.reminder.switch')}
            hint={t('progress.reminder.hint')}
            checked={wanted}
            onChange={(checked) => void chooseReminder(checked).then(setChoice)}
          />
        )}
      </RowGroup>
      {canNotify && (wanted || choice === 'denied') && <NotificationsBlocked />}
      {choice === 'notSaved' && <Banner urgent tone="danger" text={t('common.notSaved')} />}
    </>
  );
}
