import { compassPoint, sideOf, withinTurn } from '@cpr/core/bearing';
import type { Route, Stretch, Turn } from '@cpr/core/streets/route';
import {
  mdiArrowLeftTopBold,
  mdiArrowRightTopBold,
  mdiArrowTopLeftThick,
  mdiArrowTopRightThick,
  mdiArrowUpBold,
  mdiHeartFlash,
} from '@mdi/js';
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

const TURN_ICONS: Record<Turn['side'], string> = {
  left: mdiArrowLeftTopBold,
  slightLeft: mdiArrowTopLeftThick,
  ahead: mdiArrowUpBold,
  slightRight: mdiArrowTopRightThick,
  right: mdiArrowRightTopBold,
};
/** A position is no better than this, and the words should not change at every step. */
const STEP_METRES = 10;

interface RouteSignProps {
  route: Route;
  destination: string;
  /** The route starts at a place that the user chose, which does not move or turn with them. */
  placeLabel?: string;
}

/** Which way to go now, and the next turn. */
export function RouteSign({ route, destination, placeLabel }: RouteSignProps) {
  const { t, formatDistance } = useWords();
  const styles = useStyles();
  const { heading, ask } = useHeading(!placeLabel);
  const roughly = (metres: number) =>
    formatDistance(Math.max(1, Math.round(metres / STEP_METRES)) * STEP_METRES);
  const along = (stretch: Stretch) =>
    stretch.along === 'named'
      ? t('streets.walk.along.named', { name: stretch.name })
      : t(`streets.walk.along.${stretch.along}`);

  const offCourse = heading === undefined ? undefined : withinTurn(route.bearing - heading);
  const way = t(
    offCourse === undefined
      ? `aids.walk.head.${compassPoint(route.bearing)}`
      : `aids.walk.turn.${sideOf(offCourse)}`,
  );
  const [turn] = route.turns;
  const distance = roughly(route.metres);
  const next = turn
    ? t(`streets.walk.turn.${turn.side}`, { distance: roughly(turn.metres) })
    : t('streets.walk.arrive', { distance });
  useEffect(() => announce(`${way}. ${next}`), [way, next]);

  return (
    <>
      <View style={styles.sign}>
        <Row gap="md" style={styles.now}>
          {offCourse !== undefined && <CompassArrow turn={offCourse} size={72} />}
          <View style={styles.words}>
            <Text role="status" variant="title" color="onSignal">
              {way}
            </Text>
            <Text color="onSignal">{along(route.start)}</Text>
          </View>
        </Row>
        <Row gap="md" style={styles.next}>
          <Icon path={turn ? TURN_ICONS[turn.side] : mdiHeartFlash} size={40} color="onSignal" />
          <View role="status" style={styles.words}>
            <Text variant="heading" color="onSignal">
              {next}
            </Text>
            {turn && <Text color="onSignal">{along(turn)}</Text>}
          </View>
        </Row>
      </View>
      <Text variant="strong">
        {placeLabel
          ? t('streets.walk.onFootFrom', { distance, destination, place: placeLabel })
          : t('streets.walk.onFoot', { distance, destination })}
      </Text>
      {ask && !placeLabel && <CompassButton onPress={ask} />}
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  sign: { overflow: 'hidden', borderRadius: radius.md, backgroundColor: colors.aed },
  now: { padding: space.md },
  next: { paddingHorizontal: space.md, paddingVertical: space.sm, backgroundColor: 'rgba(0, 0, 0, 0.24)' },
  words: { flex: 1 },
}));
