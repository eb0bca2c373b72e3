import picture from '@cpr/content/media/stills/volunteer.webp';
import { sources } from '@cpr/content/sources';
import { mdiAmbulance, mdiBellRing, mdiDownload, mdiHandHeart } from '@mdi/js';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useConfig } from '@/data/config';
import { useAppStore } from '@/device/system/app-store';
import { Picture } from '@/device/media/Picture';
import { Button } from '@/ui/Button';
import { Fact } from '@/ui/Fact';
import { useWords } from '@/ui/i18n';
import { Column, Panel, Row, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Banner } from '@/ui/Notice';
import { QrCode } from '@/ui/QrCode';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';

const steps = [
  { name: 'alert', icon: mdiBellRing },
  { name: 'help', icon: mdiHandHeart },
  { name: 'crew', icon: mdiAmbulance },
] as const;

export function VolunteerScreen() {
  const { t } = useWords();
  const { responderIosUrl, responderAndroidUrl } = useConfig();
  const links = { ios: responderIosUrl, android: responderAndroidUrl };
  const store = useAppStore();
  const [storeFailed, setStoreFailed] = useState(false);

  return (
    <Screen
      title={t('volunteer.title')}
      footer={
        store && (
          <>
            {storeFailed && <Banner urgent tone="caution" text={t('volunteer.storeFailed')} />}
            <Button
              label={t('volunteer.get')}
              icon={mdiDownload}
              url={links[store]}
              onOpenFailed={() => setStoreFailed(true)}
            />
          </>
        )
      }
    >
      <Picture source={picture} label="" style={styles.picture} />
      <Section title={t('volunteer.headline')}>
        <Text>{t('volunteer.intro')}</Text>
      </Section>

      {!store && (
        <Panel>
          <Text variant="heading" level={2}>
            {t('volunteer.get')}
          </Text>
          <Text color="muted">{t('volunteer.scan')}</Text>
          <Row wrap gap="lg">
            {(['ios', 'android'] as const).map((name) => (
              <Column key={name} style={styles.store}>
                <Button label={t(`volunteer.${name}.store`)} url={links[name]} style={styles.storeButton} />
                <QrCode value={links[name]} label={t(`volunteer.${name}.code`)} size={180} />
              </Column>
            ))}
          </Row>
        </Panel>
      )}

      <Panel gap="lg">
        {steps.map(({ name, icon }) => (
          <Fact
            key={name}
            icon={icon}
            text={t(`volunteer.steps.${name}.title`)}
            detail={t(`volunteer.steps.${name}.text`)}
          />
        ))}
      </Panel>

      <Section title={t('volunteer.who.title')}>
        <Text>{t('volunteer.who.text')}</Text>
      </Section>
      <RowGroup>
        <ListRow href="/courses" title={t('volunteer.course.title')} hint={t('volunteer.course.hint')} />
        <ListRow
          url={sources.myResponderCases.url}
          title={t('volunteer.source.title')}
          hint={t('volunteer.source.hint')}
        />
      </RowGroup>
      <Text variant="small" color="muted">
        {t('volunteer.separate')}
      </Text>
    </Screen>
  );
}

const styles = StyleSheet.create({
  picture: {
    width: '100%',
    maxWidth: 400,
    aspectRatio: 16 / 9,
    alignSelf: 'center',
    borderRadius: radius.md,
  },
  store: { flexGrow: 1, flexBasis: 200, alignItems: 'center', paddingTop: space.xs },
  storeButton: { alignSelf: 'stretch' },
});
