import { cprGuides } from '@cpr/content/guides/cpr';
import { isChokingGuide, isCprGuide, type CprGuideId, type GuideId } from '@cpr/content/guides/index';
import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useDismissKey } from '@/device/controls/dismiss-key';
import { moveFocusTo } from '@/device/controls/focus';
import { hideSheet, useSheetIsOpen } from '@/device/controls/Sheet';
import { useScreenAwake } from '@/device/display/keep-awake';
import { useAudibleSound } from '@/device/media/audio-session';
import { makeStyles } from '@/ui/styles';
import { COLUMN_WIDTH, space } from '@/ui/tokens';
import { CALL_SHEET } from '../shared/SignalButton';
import { AedView } from './AedView';
import { BreathingView } from './BreathingView';
import { ChokingView } from './ChokingView';
import { CprView } from './CprView';
import { GuideHeader } from './GuideHeader';
import { SendView } from './SendView';
import { usePlayback } from './use-playback';

/** What a CPR guide shows. The other guides have only their steps. */
type Mode = 'steps' | 'sending' | 'aed' | 'aedPaused';

/** Plays any guide. It stays mounted from one to the next, and so do the sound and the wake lock. */
export function GuidePlayer({ id, onClose }: { id: GuideId; onClose: () => void }) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const [chosenMode, setMode] = useState<Mode>('steps');
  const mode = isCprGuide(id) ? chosenMode : 'steps';
  const withAed = mode === 'aed' || mode === 'aedPaused';
  const showSteps = () => setMode('steps');
  const [lastCpr, setLastCpr] = useState<CprGuideId>('adult');
  if (isCprGuide(id) && id !== lastCpr) setLastCpr(id);

  const [muted, setMuted] = useState(false);
  const { needsTap } = useAudibleSound();
  const sound = muted ? 'muted' : needsTap ? 'needsTap' : 'on';
  // The voice is off in the AED view, so that the AED's own prompts can be heard.
  const playback = usePlayback(id, {
    running: mode !== 'aedPaused',
    click: !muted,
    voice: sound === 'on' && !withAed,
  });
  useScreenAwake();

  const sheetIsOpen = useSheetIsOpen(CALL_SHEET);
  useDismissKey(sheetIsOpen ? () => hideSheet(CALL_SHEET) : mode === 'steps' ? onClose : showSteps);
  const heading = useRef<View>(null);
  useEffect(() => moveFocusTo(heading.current), []);
  // Changing view unmounts the focused button, so the focus moves back to the heading.
  const isSending = mode === 'sending';
  const [isCpr, isChoking] = [isCprGuide(id), isChokingGuide(id)];
  useEffect(() => void moveFocusTo(heading.current), [withAed, isSending, isCpr, isChoking]);

  function view() {
    if (isChokingGuide(id)) return <ChokingView id={id} playback={playback} />;
    if (!isCprGuide(id))
      return <BreathingView playback={playback} backTo={id === 'breathingBaby' ? 'baby' : lastCpr} />;
    if (isSending) return <SendView playback={playback} onAed={() => setMode('aed')} onBack={showSteps} />;
    if (!withAed)
      return (
        <CprView id={id} playback={playback} onSend={() => setMode('sending')} onAed={() => setMode('aed')} />
      );
    return (
      <AedView
        pads={cprGuides[id].pads}
        playback={playback}
        paused={mode === 'aedPaused'}
        onPaused={(paused) => setMode(paused ? 'aedPaused' : 'aed')}
        onBack={showSteps}
      />
    );
  }

  return (
    <View role="main" style={[styles.guide, { paddingTop: top, paddingBottom: Math.max(bottom, space.sm) }]}>
      <GuideHeader headingRef={heading} sound={sound} onMuted={setMuted} onClose={onClose} />
      {view()}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  guide: {
    flex: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    backgroundColor: colors.ground,
  },
}));
