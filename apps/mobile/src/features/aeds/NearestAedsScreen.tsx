import { nearestAeds } from '@cpr/core/aeds/nearest';
import { recommendAed } from '@cpr/core/aeds/recommend';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { readTried } from '@cpr/core/aeds/share';
import { mdiClose, mdiMagnify } from '@mdi/js';
import { useDeferredValue, useEffect, useMemo, useRef, useState, type ReactNode, type Ref } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSnapshot } from '@/data/snapshots';
import { router, useParams } from '@/device/navigation/router';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { space } from '@/ui/tokens';
import { AedMap } from './AedMap';
import { ReportLinks, TriedAeds } from './extras';
import { ListAge } from './ListAge';
import { NearestList } from './NearestList';
import { Advice, FixNotice, NoRegistry } from './notices';
import { leavePlace, useOrigin, type Origin } from './origin';
import { aedsSnapshot } from './shared/registry';
import { markTried } from './shared/tried';
import { useCircumstances } from './use-circumstances';
import { useFirstPart } from './use-first-part';
import { useHeld } from './use-held';
import { WhereFrom } from './WhereFrom';

const SIDE_BY_SIDE_FROM = 820;
const LIST_WIDTH = 440;
/** A cached position arrives within this time. Rendering "Finding you" any sooner would only delay the list. */
const QUICK_FIX_MS = 300;

export function NearestAedsScreen() {
  const { t } = useWords();
  const { value: whole, status } = useSnapshot(aedsSnapshot);
  const origin = useOrigin('ask');
  const part = useFirstPart(whole ? undefined : origin.from);
  const registry = whole ?? part;
  const [searching, setSearching] = useState(false);
  const scroll = useRef<ScrollView>(null);
  useEffect(() => leavePlace, []);
  useTriedInAddress();
  const scrollTo = (y: number) => scroll.current?.scrollTo({ y, animated: false });

  const searchToggle = registry && origin.from && (
    <IconButton
      label={t(searching ? 'aeds.position.closeSearch' : 'aeds.position.search')}
      icon={searching ? mdiClose : mdiMagnify}
      onPress={() => {
        setSearching(!searching);
        scrollTo(0);
      }}
    />
  );
  return (
    <Screen title={t('aeds.title')} actions={searchToggle} fill={Boolean(registry)} wide>
      {registry ? (
        <Finder registry={registry} origin={origin} scrollRef={scroll}>
          <WhereFrom origin={origin} searching={searching} onSearching={setSearching} scrollTo={scrollTo} />
        </Finder>
      ) : (
        <>
          <Advice />
          <NoRegistry status={status} />
        </>
      )}
    </Screen>
  );
}

/** The helper's page links here with `?tried=`. It is read once and cleared, so a reload does not mark them again. */
function useTriedInAddress() {
  const { tried } = useParams<'/aeds'>();
  useEffect(() => {
    if (tried) void markTried(...readTried(tried)).then(() => router.setParams({ tried: '' }));
  }, [tried]);
}

interface FinderProps {
  registry: AedRegistry;
  origin: Origin;
  scrollRef: Ref<ScrollView>;
  children: ReactNode;
}

function Finder({ registry, origin, scrollRef, children }: FinderProps) {
  const { now, tried, streets } = useCircumstances();
  const { width, height } = useWindowDimensions();
  const sideBySide = width >= SIDE_BY_SIDE_FROM;
  const { fix, place, from } = origin;

  // While the list is touched, no new fix, list, map or minute moves a row from under the finger. Distances go on.
  const [held, holdHandlers] = useHeld({ fix, registry, streets, now });
  const orderedFrom = place ?? (fix && (held.fix ?? fix));
  const nearest = useMemo(
    () =>
      orderedFrom && {
        ...nearestAeds(held.registry, orderedFrom, held.now),
        ...recommendAed(held.registry, orderedFrom, { now: held.now, tried, streets: held.streets }),
      },
    [held.registry, held.now, held.streets, orderedFrom, tried],
  );

  const [hasWaited, setHasWaited] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setHasWaited(true), QUICK_FIX_MS);
    return () => clearTimeout(timer);
  }, []);
  const hasAnswer = Boolean(from ?? origin.trouble) || hasWaited;
  // The list is drawn first, and all else after it.
  const isSettled = useDeferredValue(hasAnswer, false);
  const mapStyle = sideBySide ? styles.mapBeside : { height: Math.max(170, Math.round(height * 0.3)) };
  const map = isSettled ? (
    <AedMap {...{ registry, origin, nearest, now }} style={mapStyle} />
  ) : (
    <View style={mapStyle} />
  );

  return (
    <View style={styles.panes}>
      <ScrollView
        ref={scrollRef}
        keyboardShouldPersistTaps="handled"
        style={sideBySide && styles.listBeside}
        contentContainerStyle={styles.content}
      >
        <Advice sample={registry.sample} />
        {hasAnswer && children}
        {fix && <FixNotice fix={fix} now={now} />}
        {!sideBySide && map}
        {nearest && from && (
          <Column {...holdHandlers}>
            <NearestList {...{ nearest, tried, from, place }} />
          </Column>
        )}
        {tried.length > 0 && <TriedAeds />}
        {isSettled && <ReportLinks />}
        {isSettled && <ListAge registry={registry} />}
      </ScrollView>
      {sideBySide && map}
    </View>
  );
}

const styles = StyleSheet.create({
  panes: { flex: 1, flexDirection: 'row' },
  content: { gap: space.md, paddingHorizontal: space.lg, paddingBottom: space.xl },
  listBeside: { flexGrow: 0, width: LIST_WIDTH },
  mapBeside: { flex: 1, marginRight: space.lg, marginBottom: space.lg },
});
