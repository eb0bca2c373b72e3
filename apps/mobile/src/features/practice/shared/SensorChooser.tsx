import { RadioChips } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import type { SensorChoice } from './use-sensor';

/** Says why the chosen sensor failed. Renders nothing if it has not. */
export function SensorFailure({ choice: { failure } }: { choice: SensorChoice }) {
  const { t } = useWords();
  return (
    failure && (
      <Banner urgent tone="caution" text={t(`practice.trouble.${failure.sensor}.${failure.trouble}`)} />
    )
  );
}

export function SensorChooser({ choice: { offered, sensor, choose } }: { choice: SensorChoice }) {
  const { t } = useWords();
  return (
    <Column gap="sm">
      <Text variant="strong">{t('practice.sensor.title')}</Text>
      <RadioChips
        label={t('practice.sensor.title')}
        options={offered.map((value) => ({ value, label: t(`practice.sensor.${value}`) }))}
        value={sensor}
        onChange={choose}
      />
    </Column>
  );
}
