import { mdiShieldLockOutline } from '@mdi/js';
import { useConfig } from '@/data/config';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';

export function PrivacyNotice() {
  const { t } = useWords();
  const { retentionDays, privacyContact } = useConfig();
  return (
    <Banner
      tone="neutral"
      icon={mdiShieldLockOutline}
      title={t('bookings.privacy.title')}
      text={t('bookings.privacy.use', { count: retentionDays })}
    >
      <Text variant="small" selectable>
        {privacyContact
          ? t('bookings.privacy.contact', { contact: privacyContact })
          : t('bookings.privacy.askCentre')}
      </Text>
    </Banner>
  );
}
