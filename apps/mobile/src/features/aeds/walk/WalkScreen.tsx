import type { Aed } from '@cpr/core/aeds/aed';
import { nearestOpenAed } from '@cpr/core/aeds/nearest';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { mdiSkipNext } from '@mdi/js';
import { useState } from 'react';
import { useNow } from '@/data/now';
import { usePosition } from '@/data/position';
import { useScreenAwake } from '@/device/display/keep-awake';
import { router } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { AedScreen } from '../AedScreen';
import { Destination } from '../Destination';
import { DirectionsButton } from '../DirectionsButton';
import { FixNotice, isOld } from '../notices';
import { OneAedMap } from '../OneAedMap';
import { useChosenPlace } from '../origin';
import { Pointer } from './Pointer';

export function WalkScreen() {
  const { t } = useWords();
  const now = useNow();
  const chosenPlace = useChosenPlace();
  const { fix, trouble } = usePosition(chosenPlace ? 'ifAllowed' : 'ask');
  // The walker is where the device is. A chosen place stands in only while that is not known.
  const place = fix && !isOld(fix, now) ? undefined : chosenPlace;
  const from = place ?? fix;
  const [tried, setTried] = useState<string[]>([]);
  const [hasNoNext, setHasNoNext] = useState(false);
  useScreenAwake();

  function goToNext(aed: Aed, registry: AedRegistry) {
    const nowTried = [...tried, aed.id];
    // With no live fix, the best guess is that they stand where this AED should have been.
    const next = nearestOpenAed(registry, fix && !isOld(fix, now) ? fix : aed, now, nowTried);
    setHasNoNext(!next);
    if (!next) return;
    setTried(nowTried);
    router.setParams({ id: next.aed.id });
  }

  return (
    <AedScreen
      title={t('aids.walk.title')}
      isErrand
      footer={(aed, registry) => (
        <>
          {hasNoNext && <Banner urgent tone="caution" text={t('aids.walk.noNext')} />}
          <Button
            kind="secondary"
            icon={mdiSkipNext}
            label={t('aids.walk.next')}
            onPress={() => goToNext(aed, registry)}
          />
        </>
      )}
    >
      {(aed) => (
        <>
          {tried.length > 0 && <Banner key={aed.id} urgent text={t('aids.walk.nextIs')} />}
          {from ? (
            <Pointer from={from} to={aed} placeLabel={place?.label} />
          ) : (
            <Banner
              tone="caution"
              title={t(`aeds.position.${trouble ?? 'finding'}`)}
              text={t('aids.walk.noPosition')}
            />
          )}
          {fix && !place && <FixNotice fix={fix} now={now} />}
          <Destination aed={aed} />
          <OneAedMap aed={aed} origin={{ from, place }} now={now} />
          <DirectionsButton aed={aed} />
        </>
      )}
    </AedScreen>
  );
}
