import { judgeFix } from '@cpr/core/reports/form';
import type { Position } from '@cpr/core/reports/report';
import { mdiCrosshairsGps, mdiMapMarkerCheckOutline } from '@mdi/js';
import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { watchPosition } from '@/device/sensors/location';
import { PlaceSearch } from '@/features/places/shared/PlaceSearch';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { FieldError } from '@/ui/TextField';

export interface ChosenPosition extends Position {
  /** A searched place's name. */
  label?: string;
}

interface PositionFieldProps {
  isOptional: boolean;
  value?: ChosenPosition;
  onChange: (position?: ChosenPosition) => void;
  error?: string;
}

/** The device is asked where it is only after the button is pressed, and the first good fix is the one sent. */
function Chooser({ onChange }: Pick<PositionFieldProps, 'onChange'>) {
  const { t } = useWords();
  const [search, setSearch] = useState<'looking' | 'rough' | 'outside' | 'trouble'>();
  const stop = useRef<() => void>(undefined);
  useEffect(() => () => stop.current?.(), []);

  function locate() {
    stop.current?.();
    setSearch('looking');
    stop.current = watchPosition({
      mayPrompt: true,
      onTrouble: () => setSearch('trouble'),
      onFix(fix) {
        const verdict = judgeFix(fix, Date.now());
        if (verdict === 'good') onChange({ lat: fix.lat, lon: fix.lon, accuracy: Math.ceil(fix.accuracy) });
        else if (verdict !== 'old') setSearch(verdict);
      },
    });
  }

  return (
    <Column>
      <Button kind="secondary" icon={mdiCrosshairsGps} label={t('reports.position.here')} onPress={locate} />
      {search && (
        <Banner
          urgent
          tone={search === 'looking' ? 'neutral' : 'caution'}
          text={t(`reports.position.${search}`)}
        />
      )}
      <PlaceSearch onDeviceOnly label={t('reports.position.search')} onChoose={onChange} />
    </Column>
  );
}

export function PositionField({ isOptional, value, onChange, error }: PositionFieldProps) {
  const { t, formatDistance } = useWords();
  const heading = useRef<View>(null);

  function change(position?: ChosenPosition) {
    onChange(position);
    // What had the focus is about to go.
    moveFocusTo(heading.current);
  }

  return (
    <Column gap="sm">
      <View ref={heading} accessible>
        <Text variant="strong">
          {t(isOptional ? 'reports.position.optionalTitle' : 'reports.position.title')}
        </Text>
      </View>
      {value ? (
        <>
          <Banner
            urgent
            icon={mdiMapMarkerCheckOutline}
            title={
              value.label ?? t('reports.position.own', { distance: formatDistance(value.accuracy ?? 0) })
            }
            text={t('reports.position.willSend')}
          />
          <Button kind="quiet" label={t('reports.position.remove')} onPress={() => change()} />
        </>
      ) : (
        <>
          <Text variant="small" color="muted">
            {t('reports.position.about')}
          </Text>
          <Chooser onChange={change} />
        </>
      )}
      {error && <FieldError text={error} />}
    </Column>
  );
}
