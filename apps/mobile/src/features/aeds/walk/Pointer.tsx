import { bearingBetween, compassPoint, sideOf, withinTurn } from '@cpr/core/bearing';
import { metresBetween, type Point } from '@cpr/core/geo';
import { mdiHeartFlash } from '@mdi/js';
import { useEffect } from 'react';
import { View } from 'react-native';
import { announce } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { CompassArrow, CompassButton } from './compass';
import { useHeading } from './use-heading';

/** Neither the fix nor the registry is more accurate than this, so any closer the arrow would only spin. */
export const CLOSE_METRES = 15;

interface PointerProps {
  from: Point;
  to: Point;
  /** `from` is a place that the user chose, which does not move or turn with them. */
  placeLabel?: string;
}

/** Which way and how far in a straight line, for where there is no route: an arrow where there is a compass, and always in words. */
export function Pointer({ from, to, placeLabel }: PointerProps) {
  const { t, formatDistance } = useWords();
  const styles = useStyles();
  const metres = metresBetween(from, to);
  const isClose = metres <= CLOSE_METRES;
  const { heading, ask } = useHeading(!placeLabel);
  const bearing = bearingBetween(from, to);
  const turn = heading === undefined || isClose ? undefined : withinTurn(bearing - heading);
  const way = isClose
    ? t('aids.walk.close')
    : t(turn === undefined ? `aids.walk.head.${compassPoint(bearing)}` : `aids.walk.turn.${sideOf(turn)}`);
  useEffect(() => announce(way), [way]);

  return (
    <>
      <Row wrap gap="md" style={styles.sign}>
        {turn !== undefined && <CompassArrow turn={turn} size={108} />}
        {isClose && <Icon path={mdiHeartFlash} size={72} color="onSignal" />}
        <View style={styles.words}>
          <Text variant="display" color="onSignal" center style={styles.distance}>
            {formatDistance(metres)}
          </Text>
          <Text role="status" variant={turn === undefined ? 'title' : 'heading'} color="onSignal" center>
            {way}
          </Text>
          <Text variant="small" color="onSignal" center>
            {placeLabel ? t('aids.walk.fromPlace', { place: placeLabel }) : t('aids.walk.straightLine')}
          </Text>
        </View>
        {turn !== undefined && (
          <Text variant="small" color="onSignal" center style={styles.note}>
            {t('aids.walk.holdFlat')}
          </Text>
        )}
      </Row>
      {ask && !placeLabel && !isClose && <CompassButton onPress={ask} />}
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  sign: { justifyContent: 'center', padding: space.md, borderRadius: radius.md, backgroundColor: colors.aed },
  words: { flexGrow: 1, flexBasis: 140 },
  distance: { fontVariant: ['tabular-nums'] },
  note: { width: '100%' },
}));
