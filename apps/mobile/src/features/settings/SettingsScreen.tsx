import { mdiInformationOutline, mdiShieldLockOutline } from '@mdi/js';
import { VoiceSettings } from '@/features/emergency/shared/VoiceSettings';
import { LanguageSwitch } from '@/features/language/shared/LanguageSwitch';
import { OfflineSettings } from '@/features/offline/shared/OfflineSettings';
import { useWords } from '@/ui/i18n';
import { Column, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { DeleteDetails } from './DeleteDetails';
import { NotificationSettings } from './NotificationSettings';
import { StorageSettings } from './StorageSettings';

export function SettingsScreen() {
  const { t } = useWords();
  return (
    <Screen title={t('settings.title')}>
      <Column gap="xl">
        <Section title={t('language.title')}>
          <LanguageSwitch />
        </Section>
        <VoiceSettings />
        <NotificationSettings />
        <OfflineSettings />
        <StorageSettings />
        <Section title={t('settings.appAndYou')}>
          <RowGroup>
            <ListRow
              href="/settings/about"
              icon={mdiInformationOutline}
              title={t('settings.about.title')}
              hint={t('settings.about.hint')}
            />
            <ListRow
              href="/settings/privacy"
              icon={mdiShieldLockOutline}
              title={t('settings.privacy.title')}
              hint={t('settings.privacy.hint')}
            />
          </RowGroup>
        </Section>
        <DeleteDetails />
      </Column>
    </Screen>
  );
}
