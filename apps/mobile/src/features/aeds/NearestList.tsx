import { NEARBY_METRES, type NearbyAed, type NearestAeds } from '@cpr/core/aeds/nearest';
import type { Recommendation } from '@cpr/core/aeds/recommend';
import { metresBetween, type Point } from '@cpr/core/geo';
import { isWithinBorder } from '@cpr/core/streets/border';
import { useDeferredValue, useEffect, useRef } from 'react';
import { View } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { AedCard, UnderRow } from './AedCard';
import { AedRow } from './AedRow';
import { DirectionsButton } from './DirectionsButton';
import { FetchButtons } from './FetchButtons';
import type { ChosenPlace } from './origin';
import { WalkTime } from './WalkTime';

/** As many as a phone shows without scrolling. The rest follow a frame later. */
const FIRST_ROWS = 4;

interface NearestListProps {
  /** Gives the order and the recommendation, which may be held still while `from` moves on. */
  nearest: NearestAeds & Recommendation;
  tried: string[];
  from: Point;
  place?: ChosenPlace;
}

export function NearestList({
  nearest: { list, far, choice, surelyOpen },
  tried,
  from,
  place,
}: NearestListProps) {
  const { t } = useWords();
  const rows = useDeferredValue(Infinity, FIRST_ROWS);
  const heading = place ? t('aeds.list.nearPlace', { place: place.label }) : t('aeds.list.nearYou');
  const headingView = useRef<View>(null);
  // The search box has gone, and would take the focus with it.
  useEffect(() => void (place && moveFocusTo(headingView.current)), [place]);

  const row = ({ aed, availability }: NearbyAed) => (
    <AedRow
      {...{ aed, availability }}
      metres={metresBetween(from, aed)}
      number={list.findIndex((listed) => listed.aed.id === aed.id) + 1}
      isTried={tried.includes(aed.id)}
    />
  );
  const title = (
    <View ref={headingView} accessible>
      <Text variant="heading" level={2}>
        {heading}
      </Text>
    </View>
  );

  const [first] = list;
  const isSchools = choice && choice.availability !== 'open';
  const isFirst = choice && choice.aed.id === first?.aed.id;
  const firstState = first && (tried.includes(first.aed.id) ? 'tried' : first.availability);
  const whyNotFirst = [
    !isSchools && firstState && firstState !== 'open' && t(`aeds.list.passedOver.${firstState}`),
    choice?.walk?.passedOver && t(`streets.passedOver.${choice.walk.passedOver}`),
  ].filter(Boolean);

  return (
    <>
      {place && title}
      {place?.isGuess && <Banner tone="caution" text={t('places.guessNotice')} />}
      {far && <Banner tone="caution" text={t('aeds.list.far', { kilometres: NEARBY_METRES / 1000 })} />}
      {!choice && isWithinBorder(from) && (
        <Banner tone="caution" text={t(tried.length > 0 ? 'aids.walk.noNext' : 'aeds.list.noneOpen')} />
      )}
      {choice && (isSchools || !isFirst) && (
        <AedCard
          isChoice
          title={t(`aeds.list.${isSchools ? 'onGrounds' : choice.walk ? 'quickest' : 'nearestOpen'}`)}
          row={row(choice)}
        >
          <WalkTime walk={choice.walk} />
          {whyNotFirst.length > 0 && (
            <Text variant="small" color="muted">
              {whyNotFirst.join(' ')}
            </Text>
          )}
          <FetchButtons aed={choice.aed} />
          {!isSchools && <DirectionsButton aed={choice.aed} />}
        </AedCard>
      )}
      {surelyOpen && (
        <AedCard title={t('aeds.list.surelyOpen')} row={row(surelyOpen)}>
          <WalkTime walk={surelyOpen.walk} />
          <FetchButtons aed={surelyOpen.aed} />
        </AedCard>
      )}
      {!place && title}
      <RowGroup role="region" aria-label={heading} testID="nearest-aeds">
        {list.slice(0, rows).map((nearby) => (
          <View key={nearby.aed.id}>
            {row(nearby)}
            {nearby === first && isFirst && !isSchools && !nearby.aed.sample && (
              <UnderRow>
                <FetchButtons aed={nearby.aed} />
                <WalkTime walk={choice.walk} />
              </UnderRow>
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
