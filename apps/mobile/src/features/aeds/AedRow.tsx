import { streetOf } from '@cpr/core/aeds/describe';
import { splitPlacement } from '@cpr/core/aeds/hours';
import type { NearbyAed } from '@cpr/core/aeds/nearest';
import { mdiMapMarkerOff } from '@mdi/js';
import { StyleSheet, View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { PinFace } from '@/ui/map/Pin';
import { Badge } from '@/ui/Notice';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { AvailabilityBadge, HolidayNote, pinLook } from './availability';
import { pathOfAed, pinSymbol } from './pins';

interface AedRowProps extends NearbyAed {
  /** Its place in the list, and on the map. */
  number?: number;
  isTried?: boolean;
}

export function AedRow({ aed, metres, availability, number, isTried }: AedRowProps) {
  const { t, formatDistance } = useWords();
  const { spot, accessNote } = splitPlacement(aed.placement);
  const where = [aed.building && streetOf(aed), spot].filter(Boolean).join(' · ');
  const caveat = availability === 'unknown' ? aed.hours : availability === 'mayBeLocked' && accessNote;
  return (
    <Tappable href={pathOfAed(aed)} style={styles.row}>
      <PinFace {...pinLook(availability)} {...pinSymbol(number)} />
      <View style={styles.words}>
        <Text variant="strong">{aed.name}</Text>
        {where !== '' && (
          <Text variant="small" color="muted">
            {where}
          </Text>
        )}
        <Row wrap style={styles.state}>
          {isTried ? (
            <Badge tone="caution" icon={mdiMapMarkerOff} text={t('aeds.tried.badge')} />
          ) : (
            <AvailabilityBadge availability={availability} />
          )}
          <Text variant="heading">{formatDistance(metres)}</Text>
        </Row>
        {Boolean(caveat) && (
          <Text variant="small" color="caution">
            {caveat}
          </Text>
        )}
        {availability === 'mayBeLocked' && <HolidayNote />}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.xs,
    padding: space.sm,
    paddingRight: space.lg,
    borderRadius: radius.md,
  },
  words: { flex: 1, gap: 2, paddingVertical: space.xs },
  state: { justifyContent: 'space-between', marginTop: 2 },
});
