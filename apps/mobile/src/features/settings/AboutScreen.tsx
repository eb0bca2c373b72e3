import { guidelineEdition } from '@cpr/content/guideline';
import { sources } from '@cpr/content/sources';
import { appVersion } from '@/device/system/app-version';
import { useWords } from '@/ui/i18n';
import { InEnglish } from '@/ui/InEnglish';
import { Column, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { DataSources } from './DataSources';

const credits = [
  { name: 'search', url: 'https://www.openstreetmap.org/copyright' },
  { name: 'maps', url: 'https://www.onemap.gov.sg/' },
  { name: 'icons', url: 'https://pictogrammers.com/' },
] as const;

export function AboutScreen() {
  const { t, language } = useWords();
  const { title, publisher, url } = sources.singaporeGuidelines;
  return (
    <Screen title={t('settings.about.title')} parent="/settings">
      <Column gap="xl">
        <Section title={t('common.appName')}>
          <Text color="muted" selectable>
            {t('settings.about.version', { version: appVersion })}
          </Text>
          <Text>{t('settings.about.independent')}</Text>
        </Section>
        <Section title={t('settings.about.guideline.title')}>
          <Text>{t('settings.about.guideline.text', { year: guidelineEdition.year })}</Text>
          <RowGroup>
            <ListRow url={url} title={title} hint={publisher} />
          </RowGroup>
        </Section>
        <Section title={t('language.title')}>
          <Text>{t('language.notReviewed')}</Text>
          <InEnglish message="language.notReviewed" />
          {language !== 'en' && <Text>{t('language.narration')}</Text>}
        </Section>
        <Section title={t('settings.about.data.title')}>
          <DataSources />
        </Section>
        <Section title={t('settings.about.credits.title')}>
          <RowGroup>
            {credits.map((credit) => (
              <ListRow
                key={credit.name}
                url={credit.url}
                title={t(`settings.about.credits.${credit.name}`)}
                hint={t(`settings.about.credits.${credit.name}Credit`)}
              />
            ))}
          </RowGroup>
        </Section>
        <RowGroup>
          <ListRow
            href="/settings/privacy"
            title={t('settings.privacy.title')}
            hint={t('settings.privacy.hint')}
          />
        </RowGroup>
      </Column>
    </Screen>
  );
}
