import { useState } from 'react';
import { useNow } from '@/data/now';
import { useScreenAwake } from '@/device/display/keep-awake';
import { router } from '@/device/navigation/router';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { AedScreen } from '../AedScreen';
import { Destination } from '../Destination';
import { NextAed } from '../NextAed';
import { isOld } from '../notices';
import { useOrigin } from '../origin';
import { OtherAeds } from '../OtherAeds';
import { SendCode } from './SendCode';

export function SendScreen() {
  const { t } = useWords();
  const now = useNow();
  const { place, fix } = useOrigin('ifAllowed');
  const from = place ?? (fix && !isOld(fix, now) ? fix : undefined);
  const [movedTo, setMovedTo] = useState<string>();
  useScreenAwake();

  function onNext(id: string) {
    setMovedTo(id);
    router.setParams({ id });
  }

  return (
    // Another AED starts again from the top, where its code is.
    <AedScreen key={movedTo} title={t('aids.send.title')} isErrand>
      {(aed) => (
        <>
          {movedTo === aed.id && <Banner urgent text={t('aeds.tried.nowTo', { name: aed.name })} />}
          <SendCode aed={aed} from={from} size={248}>
            <Destination aed={aed} />
            <NextAed {...{ aed, from, onNext }} />
          </SendCode>
          <OtherAeds {...{ aed, from, onNext }} />
        </>
      )}
    </AedScreen>
  );
}
