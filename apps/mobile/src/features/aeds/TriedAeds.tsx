import { useSnapshot } from '@/data/snapshots';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column, Panel, Row } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { aedsSnapshot } from './shared/registry';
import { unmarkTried, useTried } from './shared/tried';

export interface TriedAedsProps {
  onGoBack?: (id: string) => void;
  /** In the CPR guide, which a link would close. */
  withoutLinks?: boolean;
}

/** The AEDs that are no longer offered, the latest first, each with buttons to try it again and to report it. */
export function TriedAeds({ onGoBack, withoutLinks }: TriedAedsProps) {
  const { t } = useWords();
  const { value: registry } = useSnapshot(aedsSnapshot);
  const aeds = useTried()
    .flatMap((id) => registry?.find(id) ?? [])
    .reverse();
  if (aeds.length === 0) return null;
  return (
    <Panel role="region" aria-label={t('aeds.tried.title')} gap="sm">
      <Text variant="label" color="muted" level={2}>
        {t('aeds.tried.title')}
      </Text>
      {aeds.map(({ id, name, placement }) => (
        <Column key={id} role="group" aria-label={name} gap="xs">
          <Text variant="strong">{name}</Text>
          {placement !== '' && (
            <Text variant="small" color="muted" numberOfLines={2}>
              {placement}
            </Text>
          )}
          <Row wrap>
            <Button
              kind="secondary"
              label={t('aeds.tried.again')}
              onPress={() => void unmarkTried(id).then(() => onGoBack?.(id))}
            />
            {!withoutLinks && (
              <Button kind="quiet" label={t('aeds.tried.report')} href={`/reports/new?aed=${id}`} />
            )}
          </Row>
        </Column>
      ))}
    </Panel>
  );
}
