import { useState } from 'react';
import { useNow } from '@/data/now';
import { usePosition } from '@/data/position';
import { useScreenAwake } from '@/device/display/keep-awake';
import { router } from '@/device/navigation/router';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { AedScreen } from '../AedScreen';
import { DirectionsButton } from '../DirectionsButton';
import { OtherAeds } from '../extras';
import { NextAed } from '../NextAed';
import { FixNotice, isOld } from '../notices';
import { useChosenPlace } from '../origin';
import { Guidance } from './Guidance';

export function WalkScreen() {
  const { t } = useWords();
  const now = useNow();
  const chosenPlace = useChosenPlace();
  const { fix, trouble } = usePosition(chosenPlace ? 'ifAllowed' : 'ask');
  const liveFix = fix && !isOld(fix, now) ? fix : undefined;
  // The walker is where the device is. A chosen place stands in only while that is not known.
  const place = liveFix ? undefined : chosenPlace;
  const from = place ?? fix;
  const [hasMovedOn, setHasMovedOn] = useState(false);
  useScreenAwake();

  function onNext(id: string) {
    setHasMovedOn(true);
    router.setParams({ id });
  }
  // With no live fix, the best guess is that they stand where this AED should have been.
  const next = { from: liveFix, onNext };

  return (
    <AedScreen title={t('aids.walk.title')} isErrand footer={(aed) => <NextAed aed={aed} {...next} />}>
      {(aed) => (
        <>
          {hasMovedOn && <Banner key={aed.id} urgent text={t('aeds.tried.nowTo', { name: aed.name })} />}
          <Guidance {...{ aed, from, place, now }}>
            {!from && (
              <Banner
                tone="caution"
                title={t(`aeds.position.${trouble ?? 'finding'}`)}
                text={t('aids.walk.noPosition')}
              />
            )}
            {fix && !place && <FixNotice fix={fix} now={now} />}
          </Guidance>
          <DirectionsButton aed={aed} />
          <OtherAeds aed={aed} {...next} />
        </>
      )}
    </AedScreen>
  );
}
