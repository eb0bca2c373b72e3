import { useNow } from '@/data/now';
import { useScreenAwake } from '@/device/display/keep-awake';
import { router } from '@/device/navigation/router';
import { useWords } from '@/ui/i18n';
import { AedScreen } from '../AedScreen';
import { Destination } from '../Destination';
import { NextAed } from '../NextAed';
import { isOld } from '../notices';
import { useOrigin } from '../origin';
import { OtherAeds } from '../OtherAeds';
import { SendCode } from './SendCode';

const onNext = (id: string) => router.setParams({ id });

export function SendScreen() {
  const { t } = useWords();
  const now = useNow();
  const { place, fix } = useOrigin('ifAllowed');
  const from = place ?? (fix && !isOld(fix, now) ? fix : undefined);
  useScreenAwake();
  return (
    <AedScreen title={t('aids.send.title')} isErrand>
      {(aed) => (
        <>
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
