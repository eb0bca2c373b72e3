import { View } from 'react-native';
import { SendNearest } from '@/features/aids/shared/extras';
import { useWords } from '@/ui/i18n';
import { BeatHeart } from './BeatHeart';
import { AedButton, CallRow, ControlRow, Controls, QuietButton } from './parts';
import type { Playback } from './playback';

interface SendViewProps {
  playback: Playback;
  onBack: () => void;
  onAed: () => void;
}

/** The way to the nearest AED, for a helper's phone. The beat and the voice go on. */
export function SendView({ playback, onBack, onAed }: SendViewProps) {
  const { t } = useWords();
  return (
    <>
      <View style={{ flex: 1 }}>
        <SendNearest />
      </View>
      <Controls>
        <ControlRow>
          <BeatHeart playback={playback} />
          <QuietButton label={t('emergency.aed.backToCpr')} onPress={onBack} />
        </ControlRow>
        <CallRow>
          <AedButton onPress={onAed} />
        </CallRow>
      </Controls>
    </>
  );
}
