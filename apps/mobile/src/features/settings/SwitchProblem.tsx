import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import type { SwitchResult } from './push-choices';
import { NotificationsBlocked } from './shared/NotificationsBlocked';

export function SwitchProblem({ result }: { result: SwitchResult | undefined }) {
  const { t } = useWords();
  if (!result || result === 'done') return null;
  if (result === 'denied') return <NotificationsBlocked />;
  const text = t(result === 'notSaved' ? 'common.notSaved' : `settings.notifications.${result}`);
  return <Banner urgent tone="caution" text={text} />;
}
