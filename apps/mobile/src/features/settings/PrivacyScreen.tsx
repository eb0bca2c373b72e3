import { DECIDED_KEPT_DAYS } from '@cpr/core/reports/report';
import { useConfig } from '@/data/config';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { DeleteDetails } from './DeleteDetails';

type Subject = 'device' | 'bookings' | 'position' | 'others' | 'notifications' | 'rights';

export function PrivacyScreen() {
  const { t } = useWords();
  const { retentionDays, privacyContact } = useConfig();
  const subject = (name: Subject, more?: string) => (
    <Section title={t(`settings.privacy.${name}.title`)}>
      <Text>{t(`settings.privacy.${name}.text`)}</Text>
      {more && <Text>{more}</Text>}
    </Section>
  );
  return (
    <Screen title={t('settings.privacy.title')} parent="/settings">
      <Column gap="xl">
        <Text variant="strong">{t('settings.privacy.summary')}</Text>
        {subject('device')}
        {subject('bookings', t('settings.privacy.retention', { count: retentionDays }))}
        {subject('position', t('reports.privacy', { days: DECIDED_KEPT_DAYS }))}
        {subject('others')}
        {subject('notifications')}
        {subject('rights')}
        <Section title={t('settings.privacy.contact.title')}>
          <Text selectable>
            {privacyContact
              ? t('settings.privacy.contact.officer', { contact: privacyContact })
              : t('settings.privacy.contact.centre')}
          </Text>
        </Section>
        <DeleteDetails />
      </Column>
    </Screen>
  );
}
