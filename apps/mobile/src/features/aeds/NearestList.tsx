import { NEARBY_METRES, type NearbyAed, type NearestAeds } from '@cpr/core/aeds/nearest';
import { metresBetween, type Point } from '@cpr/core/geo';
import { useDeferredValue, useEffect, useRef } from 'react';
import { View } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { Column, RowGroup } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { AedRow } from './AedRow';
import { DirectionsButton } from './DirectionsButton';
import { FetchButtons } from './FetchButtons';
import type { ChosenPlace } from './origin';

/** As many as a phone shows without scrolling. The rest follow a frame later. */
const FIRST_ROWS = 4;

interface NearestListProps {
  /** Gives the order, which may be held still while `from` moves on. */
  nearest: NearestAeds;
  from: Point;
  place?: ChosenPlace;
}

export function NearestList({ nearest: { list, far, nearestOpen }, from, place }: NearestListProps) {
  const { t } = useWords();
  const styles = useStyles();
  const rows = useDeferredValue(Infinity, FIRST_ROWS);
  const heading = place ? t('aeds.list.nearPlace', { place: place.label }) : t('aeds.list.nearYou');
  const headingView = useRef<View>(null);
  // The search box has gone, and would take the focus with it.
  useEffect(() => void (place && moveFocusTo(headingView.current)), [place]);
  const row = (nearby: NearbyAed) => (
    <AedRow {...nearby} metres={metresBetween(from, nearby.aed)} number={list.indexOf(nearby) + 1} />
  );

  const title = (
    <View ref={headingView} accessible>
      <Text variant="heading" level={2}>
        {heading}
      </Text>
    </View>
  );

  return (
    <>
      {place && title}
      {far && <Banner tone="caution" text={t('aeds.list.far', { kilometres: NEARBY_METRES / 1000 })} />}
      {!nearestOpen && <Banner tone="caution" text={t('aeds.list.noneOpen')} />}
      {nearestOpen && nearestOpen !== list[0] && (
        <View role="region" aria-label={t('aeds.list.nearestOpen')} style={styles.card}>
          <Text variant="strong" color="good" level={2} style={styles.cardTitle}>
            {t('aeds.list.nearestOpen')}
          </Text>
          {row(nearestOpen)}
          <Column gap="sm" style={styles.cardAction}>
            <FetchButtons aed={nearestOpen.aed} isOpen />
            <DirectionsButton aed={nearestOpen.aed} />
          </Column>
        </View>
      )}
      {!place && title}
      <RowGroup role="region" aria-label={heading} testID="nearest-aeds">
        {list.slice(0, rows).map((nearby, index) => (
          <View key={nearby.aed.id}>
            {row(nearby)}
            {index === 0 && nearby === nearestOpen && !nearby.aed.sample && (
              <View style={styles.cardAction}>
                <FetchButtons aed={nearby.aed} isOpen />
              </View>
            )}
          </View>
        ))}
      </RowGroup>
      <Text variant="small" color="muted">
        {t('aeds.list.straightLines')}
      </Text>
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    borderWidth: 2,
    borderColor: colors.good,
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
  cardTitle: { paddingHorizontal: space.md, paddingTop: space.sm, marginBottom: -space.xs },
  cardAction: { paddingHorizontal: space.sm, paddingBottom: space.sm },
}));
