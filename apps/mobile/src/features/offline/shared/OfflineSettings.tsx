import { mdiAlertOutline, mdiCheckCircleOutline } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { Panel, Row } from '@/ui/layout';
import { Badge, Banner } from '@/ui/Notice';
import { Section } from '@/ui/Section';
import { Status } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { InstallSteps } from '../InstallSteps';
import { useReadiness } from '../readiness';

export function OfflineSettings() {
  const { t } = useWords();
  const readiness = useReadiness();
  if (!readiness) return null;
  const { parts, isPersistent } = readiness;
  const names = Object.keys(parts) as (keyof typeof parts)[];
  return (
    <Section title={t('settings.offline.title')}>
      <Panel testID="offline-readiness">
        <Status variant="strong">
          {t(names.every((name) => parts[name]) ? 'settings.offline.ready' : 'settings.offline.notReady')}
        </Status>
        {names.map((name) => (
          <Row key={name} accessible wrap style={{ justifyContent: 'space-between' }}>
            <Text>{t(`settings.offline.parts.${name}`)}</Text>
            {parts[name] ? (
              <Badge tone="good" icon={mdiCheckCircleOutline} text={t('settings.offline.saved')} />
            ) : (
              <Badge tone="caution" icon={mdiAlertOutline} text={t('settings.offline.notSaved')} />
            )}
          </Row>
        ))}
      </Panel>
      {!isPersistent && <Banner tone="caution" text={t('settings.offline.mayBeErased')} />}
      <InstallSteps />
    </Section>
  );
}
