import type { CprGuideId } from '@cpr/content/guides/index';
import { mdiHeartPulse } from '@mdi/js';
import { GuideAddress } from '@/features/aids/shared/extras';
import { useWords } from '@/ui/i18n';
import { linkToGuide } from '../shared/open-guide';
import { SignalButton } from '../shared/SignalButton';
import { CallRow, Controls, StepCaption } from './parts';
import type { Playback } from './playback';
import { StepPicture } from './Stage';

export function BreathingView({ playback, backTo }: { playback: Playback; backTo: CprGuideId }) {
  const { t } = useWords();
  return (
    <>
      <StepCaption playback={playback} />
      <StepPicture playback={playback} />
      <GuideAddress />
      <Controls>
        <SignalButton
          color="cpr"
          size="wide"
          icon={mdiHeartPulse}
          label={t('emergency.aed.resumeBeat')}
          {...linkToGuide(backTo)}
        />
        <CallRow />
      </Controls>
    </>
  );
}
