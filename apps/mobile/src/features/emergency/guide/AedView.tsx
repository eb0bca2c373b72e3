import type { CprGuide } from '@cpr/content/guides/guide';
import { mdiPause, mdiPlay } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { ScaleLimit } from '@/ui/Text';
import { SignalButton } from '../shared/SignalButton';
import { AedSteps } from './AedSteps';
import { BeatHeart } from './BeatHeart';
import { CallRow, ControlRow, Controls, QuietButton } from './parts';
import type { Playback } from './playback';

interface AedViewProps {
  pads: CprGuide['pads'];
  playback: Playback;
  paused: boolean;
  onPaused: (paused: boolean) => void;
  onBack: () => void;
}

export function AedView({ pads, playback, paused, onPaused, onBack }: AedViewProps) {
  const { t } = useWords();
  return (
    <>
      <ScaleLimit value={1.4}>
        <AedSteps pads={pads} />
      </ScaleLimit>
      <Controls>
        <ControlRow>
          <BeatHeart playback={playback} />
          <SignalButton
            color={paused ? 'aed' : 'cpr'}
            size="bar"
            icon={paused ? mdiPlay : mdiPause}
            label={t(paused ? 'emergency.aed.resumeBeat' : 'emergency.aed.pauseBeat')}
            onPress={() => onPaused(!paused)}
            style={{ flex: 1 }}
          />
        </ControlRow>
        <CallRow>
          <QuietButton label={t('emergency.aed.backToCpr')} onPress={onBack} />
        </CallRow>
      </Controls>
    </>
  );
}
