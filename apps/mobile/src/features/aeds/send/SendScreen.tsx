import { useScreenAwake } from '@/device/display/keep-awake';
import { useWords } from '@/ui/i18n';
import { AedScreen } from '../AedScreen';
import { Destination } from '../Destination';
import { SendCode } from './SendCode';

export function SendScreen() {
  const { t } = useWords();
  useScreenAwake();
  return (
    <AedScreen title={t('aids.send.title')} isErrand>
      {(aed) => (
        <SendCode aed={aed} size={248}>
          <Destination aed={aed} />
        </SendCode>
      )}
    </AedScreen>
  );
}
