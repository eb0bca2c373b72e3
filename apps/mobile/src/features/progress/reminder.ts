import { z } from 'zod';
import { defineRecord } from '@/data/record';
import { cancelReminder, scheduleReminder } from '@/device/system/notifications';
import { askToNotify } from '@/features/settings/shared/notification-permission';
import { currentWords } from '@/ui/i18n';

const REMINDER_ID = 'refresher';

export const reminderWanted = defineRecord({
  key: 'refresher-reminder',
  version: 1,
  schema: z.boolean(),
  initial: false,
});

/** A refusal leaves the switch off. */
export async function chooseReminder(wanted: boolean): Promise<'saved' | 'denied' | 'notSaved'> {
  const channel = { id: REMINDER_ID, name: currentWords().t('progress.reminder.title') };
  if (wanted && !(await askToNotify(channel).catch(() => false))) return 'denied';
  return (await reminderWanted.set(wanted)) ? 'saved' : 'notSaved';
}

/** Leaves one reminder at that time, or none. */
export async function setReminder(at: number | undefined): Promise<void> {
  if (at === undefined) return cancelReminder(REMINDER_ID);
  const { t } = currentWords();
  await scheduleReminder({
    id: REMINDER_ID,
    title: t('progress.reminder.title'),
    body: t('progress.reminder.body'),
    at,
    route: '/progress',
  });
}
