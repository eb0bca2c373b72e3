import { reminderAt } from '@cpr/core/learning/refresher';
import { useEffect } from 'react';
import { useNow } from '@/data/now';
import { useRecord } from '@/data/record';
import { useMayNotify } from '@/features/settings/shared/notification-permission';
import { useWords } from '@/ui/i18n';
import { reminderWanted, setReminder } from '../reminder';
import { useLearner } from './learner';

/** Keeps the reminder in step with the next refresher, whichever screen moved it. */
export function useProgressBackground(): void {
  const learner = useLearner();
  const wanted = useRecord(reminderWanted);
  const mayNotify = useMayNotify();
  const now = useNow();
  const loaded = learner !== undefined && wanted.loaded && mayNotify !== undefined;
  const dueAt = wanted.value && mayNotify ? learner?.refresherDueAt : undefined;
  const at = dueAt === undefined ? undefined : reminderAt(dueAt, now);
  // The phone holds the reminder's words, so a new language sets it again.
  const { t } = useWords();
  useEffect(() => {
    if (loaded) void setReminder(at);
  }, [loaded, at, t]);
}
