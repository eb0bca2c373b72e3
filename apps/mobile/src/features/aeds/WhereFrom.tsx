import { mdiCrosshairsGps } from '@mdi/js';
import { useRef } from 'react';
import { View } from 'react-native';
import { useNow } from '@/data/now';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { useSpokenOnChange } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { useLoaded } from '@/ui/use-loaded';
import { SavedPlaceOffer } from './extras';
import { isOld, isRough } from './notices';
import { choosePlace, type ChosenPlace, type Origin } from './origin';

// Someone whose position is known never waits for search.
const loadSearch = () => import('@/features/places/shared/PlaceSearch');

interface WhereFromProps {
  origin: Origin;
  searching: boolean;
  onSearching: (searching: boolean) => void;
  scrollTo: (y: number) => void;
}

/** The status of locating the user, and a place search for when that fails or they want another place. */
export function WhereFrom({
  origin: { from, fix, place, trouble, retry },
  searching,
  onSearching,
  scrollTo,
}: WhereFromProps) {
  const { t } = useWords();
  const now = useNow();
  const state = trouble ?? 'finding';
  useSpokenOnChange(!from && t(`aeds.position.${state}`));
  const isSearchShown = searching || !from;
  const { loaded, failed } = useLoaded(loadSearch, isSearchShown);
  const boxTop = useRef(0);
  function startTyping() {
    // A suggestion takes the focus as it is pressed, and must not move from under the finger.
    if (searching) return;
    // From now on the box stays, even if a fix comes in the middle of a word.
    onSearching(true);
    // The keyboard would cover the suggestions.
    scrollTo(boxTop.current);
  }
  function choose(chosen: ChosenPlace) {
    choosePlace(chosen);
    onSearching(false);
    scrollTo(0);
  }
  function locate() {
    choosePlace(undefined);
    onSearching(false);
    retry();
  }

  return (
    <>
      {!from && (
        <Column role="status" gap="xs">
          <Text variant="heading" level={2}>
            {t(`aeds.position.${state}`)}
          </Text>
          <Text color="muted">{t(`aeds.position.${state}Hint`)}</Text>
        </Column>
      )}
      {(isSearchShown || (fix && (isOld(fix, now) || isRough(fix)))) && <SavedPlaceOffer onChoose={choose} />}
      {isSearchShown && failed && <Banner tone="caution" text={t('places.unavailableTitle')} />}
      {isSearchShown && loaded && (
        <View onFocus={startTyping} onLayout={({ nativeEvent }) => (boxTop.current = nativeEvent.layout.y)}>
          <loaded.PlaceSearch autoFocus={Boolean(from)} onChoose={choose} />
        </View>
      )}
      {(place ?? (trouble && !from)) && (
        <Button kind="quiet" icon={mdiCrosshairsGps} label={t('aeds.position.use')} onPress={locate} />
      )}
    </>
  );
}
