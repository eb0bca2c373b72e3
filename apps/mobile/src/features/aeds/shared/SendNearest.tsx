import { nearestOpenAed } from '@cpr/core/aeds/nearest';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { metresBetween } from '@cpr/core/geo';
import type { SavedPlace } from '@cpr/core/places/saved';
import { mdiCrosshairsGps } from '@mdi/js';
import { useEffect, useMemo, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useNow } from '@/data/now';
import { usePosition } from '@/data/position';
import { useSnapshot } from '@/data/snapshots';
import { moveFocusTo } from '@/device/controls/focus';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { FixNotice, isOld, NoRegistry } from '../notices';
import { Placement } from '../Placement';
import { SavedPlaceOffer } from '../saved/SavedPlaceOffer';
import { SendCode } from '../send/SendCode';
import { aedsSnapshot } from './registry';

const CODE_SIZE = { least: 140, most: 260 };
/** For the line above the code, and a glimpse of what is beneath. */
const WORDS_HEIGHT = 104;

/** The QR code for the nearest open AED, filling the space that it is given. */
export function SendNearest() {
  const { t } = useWords();
  const { value: registry, status } = useSnapshot(aedsSnapshot);
  const [height, setHeight] = useState(0);
  const frame = useRef<View>(null);
  useEffect(() => moveFocusTo(frame.current), []);
  const codeSize = Math.min(CODE_SIZE.most, Math.max(CODE_SIZE.least, height - WORDS_HEIGHT));

  return (
    <View
      ref={frame}
      role="region"
      aria-label={t('aids.send.title')}
      style={styles.frame}
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
    >
      <ScrollView tabIndex={0} contentContainerStyle={styles.content}>
        {!registry && <NoRegistry status={status} />}
        {registry?.sample && (
          <Banner tone="caution" title={t('aeds.sample.title')} text={t('aids.send.askDispatcher')} />
        )}
        {registry && !registry.sample && <Nearest registry={registry} codeSize={codeSize} />}
      </ScrollView>
    </View>
  );
}

function Nearest({ registry, codeSize }: { registry: AedRegistry; codeSize: number }) {
  const { t, formatDistance } = useWords();
  const now = useNow();
  // A prompt would cover the guide, so it takes a tap of its own.
  const [mode, setMode] = useState<'ifAllowed' | 'ask'>('ifAllowed');
  const { fix, trouble, retry } = usePosition(mode);
  const [place, setPlace] = useState<SavedPlace>();
  // Whoever scans the code sees no warning, so where the phone was earlier will not do.
  const from = place ?? (fix && !isOld(fix, now) ? fix : undefined);
  const aed = useMemo(() => from && nearestOpenAed(registry, from, now)?.aed, [registry, from, now]);

  if (!from) {
    const asking = mode === 'ask' && (trouble ?? 'finding');
    return (
      <>
        <Column role="status" gap="xs">
          <Text variant="heading" level={2}>
            {t(asking ? `aeds.position.${asking}` : 'aids.send.noPosition')}
          </Text>
          <Text>{t('aids.send.askDispatcher')}</Text>
        </Column>
        <SavedPlaceOffer onChoose={setPlace} />
        <Button
          kind="secondary"
          icon={mdiCrosshairsGps}
          label={t('aeds.position.use')}
          onPress={() => (mode === 'ask' ? retry() : setMode('ask'))}
        />
      </>
    );
  }
  if (!aed)
    return <Banner tone="caution" title={t('aeds.list.noneOpen')} text={t('aids.send.askDispatcher')} />;

  const distance = formatDistance(metresBetween(from, aed));
  return (
    <>
      {fix && !place && <FixNotice fix={fix} now={now} />}
      <SendCode aed={aed} size={codeSize}>
        <Column gap="xs" style={styles.about}>
          <Text variant="strong" center>
            {aed.name}
          </Text>
          <Text color="muted" center>
            {place
              ? t('aeds.detail.fromPlace', { distance, place: place.name })
              : t('aeds.detail.away', { distance })}
          </Text>
          <Placement aed={aed} variant="heading" />
        </Column>
      </SendCode>
    </>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, outlineWidth: 0, outlineStyle: 'solid' },
  content: { flexGrow: 1, justifyContent: 'center', gap: space.sm, paddingHorizontal: space.lg },
  about: { alignItems: 'center' },
});
