import { openNotificationSettings } from '@/device/system/notifications';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { useMayNotify } from './notification-permission';

/** For a user who wants notifications: shown for as long as the phone forbids them. */
export function NotificationsBlocked() {
  const { t } = useWords();
  if (useMayNotify() !== false) return null;
  return (
    <Banner urgent tone="caution" text={t('settings.notifications.denied')}>
      <Button
        kind="secondary"
        label={t('settings.notifications.openSettings')}
        onPress={openNotificationSettings}
      />
    </Banner>
  );
}
