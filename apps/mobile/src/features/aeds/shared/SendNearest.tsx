import type { AedRegistry } from '@cpr/core/aeds/registry';
import { isWithinBorder } from '@cpr/core/streets/border';
import { useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useNow } from '@/data/now';
import { usePosition } from '@/data/position';
import { useSnapshot } from '@/data/snapshots';
import { moveFocusTo } from '@/device/controls/focus';
import type { Fix } from '@/device/sensors/location-types';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Loading } from '@/ui/states';
import { space } from '@/ui/tokens';
import { FixNotice, isOld, isRough, NoRegistry } from '../notices';
import { useChosenPlace, useRecentPlace, type ChosenPlace } from '../origin';
import { SavedPlaceOffer } from '../saved/SavedPlaceOffer';
import { SteadyRecommendation } from '../send/SteadyRecommendation';
import { WhereAreYou } from '../send/WhereAreYou';
import { useStreetsState } from '../streets/use-streets';
import { aedsSnapshot } from './registry';

const CODE_SIZE = { least: 160, most: 260 };
/** For the line above the code, and a glimpse of what is beneath. */
const WORDS_HEIGHT = 104;
/** From a wider fix, the nearest AED is no better than any other in the town. */
const USELESS_FIX_METRES = 1000;

/** The QR code for the AED to fetch, filling the space that it is given. */
export function SendNearest() {
  const { t } = useWords();
  const { value: registry, status } = useSnapshot(aedsSnapshot);
  const [height, setHeight] = useState(0);
  const frame = useRef<View>(null);
  const scroll = useRef<ScrollView>(null);
  useEffect(() => moveFocusTo(frame.current), []);
  const codeSize = Math.min(CODE_SIZE.most, Math.max(CODE_SIZE.least, height - WORDS_HEIGHT));
  const toTop = () => scroll.current?.scrollTo({ y: 0, animated: false });

  return (
    <View
      ref={frame}
      role="region"
      aria-label={t('aids.send.title')}
      style={styles.frame}
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
    >
      <ScrollView
        ref={scroll}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      >
        {!registry && <NoRegistry status={status} />}
        {registry?.sample && (
          <Banner tone="caution" title={t('aeds.sample.title')} text={t('aids.send.askDispatcher')} />
        )}
        {registry && !registry.sample && <FromHere {...{ registry, codeSize, toTop }} />}
      </ScrollView>
    </View>
  );
}

function FromHere({
  registry,
  codeSize,
  toTop,
}: {
  registry: AedRegistry;
  codeSize: number;
  toTop: () => void;
}) {
  const { t } = useWords();
  const now = useNow();
  const { loading } = useStreetsState();
  // A location prompt would cover the guide, so it appears only after a tap.
  const [mode, setMode] = useState<'ifAllowed' | 'ask'>('ifAllowed');
  const { fix, trouble, retry } = usePosition(mode);
  const [searched, recent] = [useChosenPlace(), useRecentPlace(now)];
  const [picked, setPicked] = useState<ChosenPlace | 'device' | 'asking'>();
  const [pickCount, setPickCount] = useState(0);
  // Whoever scans the code sees no warning, so a fix that is old, abroad or very wide will not do.
  const isUsable = fix && !isOld(fix, now) && isWithinBorder(fix) && !isRough(fix, USELESS_FIX_METRES);
  // Keep the last usable fix, so that the QR code does not vanish while someone is scanning it.
  const [usableFix, setUsableFix] = useState<Fix>();
  if (isUsable && fix !== usableFix) setUsableFix(fix);

  const place =
    typeof picked === 'object' ? picked : picked ? undefined : (searched ?? (usableFix ? undefined : recent));
  const from = picked === 'asking' ? undefined : (place ?? usableFix);
  function pick(next: typeof picked) {
    setPicked(next);
    setPickCount(pickCount + 1);
    toTop();
  }
  function locate() {
    pick('device');
    if (mode === 'ask') retry();
    else setMode('ask');
  }

  if (!from) {
    const state = mode === 'ask' && !fix && (trouble ?? 'finding');
    const title =
      picked === 'asking'
        ? 'aeds.send.whereAreYou'
        : state
          ? (`aeds.position.${state}` as const)
          : 'aids.send.noPosition';
    return (
      <WhereAreYou title={t(title)} onChoose={pick} onLocate={locate}>
        {fix && <FixNotice fix={fix} now={now} />}
      </WhereAreYou>
    );
  }
  // The code does not change once it shows, so it waits a moment for the device's street map.
  if (loading) return <Loading />;

  return (
    <SteadyRecommendation key={pickCount} {...{ registry, from, place, codeSize }} onChange={toTop}>
      {place?.isGuess && <Banner tone="caution" text={t('places.guessNotice')} />}
      {!place && usableFix && isRough(usableFix) && (
        <>
          <FixNotice fix={usableFix} now={now} />
          <SavedPlaceOffer onChoose={pick} />
        </>
      )}
      <Button kind="quiet" label={t('aeds.send.changePlace')} onPress={() => pick('asking')} />
    </SteadyRecommendation>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, outlineWidth: 0, outlineStyle: 'solid' },
  content: { gap: space.sm, paddingHorizontal: space.lg, paddingVertical: space.sm },
});
