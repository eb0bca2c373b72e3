import { dataSources } from '@cpr/content/data-sources';
import { DATA_SOURCE_IDS, dataSourceStatusSchema } from '@cpr/core/places/data-sources';
import { HOUR } from '@cpr/core/time';
import { mdiOpenInNew } from '@mdi/js';
import { StyleSheet } from 'react-native';
import { defineResource, useResource } from '@/data/resource';
import { useSnapshot } from '@/data/snapshots';
import { aedsSnapshot } from '@/features/aeds/shared/registry';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column, Row, RowGroup } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';

const accessDates = defineResource({
  name: 'dataSources',
  version: 1,
  path: '/api/data-sources?sets=all',
  schema: dataSourceStatusSchema.pick({ id: true, accessedAt: true }).array(),
  staleMs: HOUR,
});

/** Each public data set, with the notice that its licence asks for. */
export function DataSources() {
  const { t, formatDate } = useWords();
  const { data: served } = useResource(accessDates);
  const { value: registry, fetchedAt = registry?.changedAt } = useSnapshot(aedsSnapshot);
  const aedNotes = registry?.sample
    ? [t('settings.about.data.sample')]
    : [
        registry?.datedAt &&
          t('settings.about.data.registryDate', { date: formatDate(registry.datedAt, 'date') }),
        fetchedAt && t('settings.about.data.fetchedAt', { date: formatDate(fetchedAt, 'date') }),
      ].filter(Boolean);

  return (
    <RowGroup>
      {DATA_SOURCE_IDS.map((id) => {
        const { title, publisher, site, url, licence } = dataSources[id];
        const accessedAt =
          (id === 'aeds' && registry?.accessedAt) || served?.find((set) => set.id === id)?.accessedAt;
        const credit = { title, site, licence: licence.name };
        return (
          <Column key={id} gap="xs" style={styles.source}>
            <Text variant="strong" level={3}>
              {title}
            </Text>
            <Text>{publisher}</Text>
            {id === 'aeds' && aedNotes.map((note) => <Text key={note}>{note}</Text>)}
            <Text variant="small" color="muted">
              {accessedAt
                ? t('settings.about.data.notice', { ...credit, date: formatDate(accessedAt, 'date') })
                : t('settings.about.data.noticeUndated', credit)}
            </Text>
            <Row wrap gap="xs" style={styles.links}>
              <Button
                kind="quiet"
                icon={mdiOpenInNew}
                url={url}
                label={t('settings.about.data.source')}
                aria-label={t('settings.about.data.sourceOf', { title })}
              />
              <Button
                kind="quiet"
                icon={mdiOpenInNew}
                url={licence.url}
                label={t('settings.about.data.licence')}
                aria-label={t('settings.about.data.licenceOf', { title })}
              />
            </Row>
          </Column>
        );
      })}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  source: { paddingHorizontal: space.lg, paddingTop: space.lg, paddingBottom: space.xs },
  links: { marginHorizontal: -space.md },
});
