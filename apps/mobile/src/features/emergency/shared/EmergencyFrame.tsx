import { loops } from '@cpr/content/guides/media';
import { useDeferredValue, useEffect, useLayoutEffect, type ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { inertProps } from '@/device/controls/focus';
import { useBehindSheet } from '@/device/controls/Sheet';
import { usePathname } from '@/device/navigation/router';
import { useReadySound } from '@/device/media/audio-session';
import { earlyBeatStart } from '@/device/media/click-track';
import { useReadyVideo } from '@/device/media/ready-video';
import { findVoices } from '@/device/media/speech';
import { useColors } from '@/ui/styles';
import { CallSheet } from '../CallSheet';
import { EmergencyBar } from '../EmergencyBar';
import { useFollowEmergencyNumber } from '../emergency-number';
import { EarlyGuide } from '../guide/EarlyGuide';
import { GuideLayer } from '../guide/GuideLayer';
import { openGuide, useOpenGuide } from './open-guide';
import { useHomeButtons } from './own-buttons';
import { CALL_SHEET } from './SignalButton';
import { useHydrated } from './use-hydrated';

/** Holds the screens, and keeps Call and the guides outside them, where no crash or dialog reaches. */
export function EmergencyFrame({ children }: { children: ReactNode }) {
  useFollowEmergencyNumber();
  useEffect(findVoices, []);
  useReadySound();
  const guide = useOpenGuide();
  const isOpen = guide.id !== undefined;
  // Making the screens inert restyles all of them, so it waits until the guide has been painted.
  const isCovered = useDeferredValue(isOpen) && isOpen;
  const showsEarlyGuide = !useHydrated() && !isOpen;
  useLayoutEffect(() => {
    if (showsEarlyGuide && earlyBeatStart() !== undefined) openGuide('adult');
  }, [showsEarlyGuide]);
  useReadyVideo(loops['adult-push'], !isOpen);
  const atHome = usePathname() === '/';
  const homeHasButtons = useHomeButtons((home) => home.inView) && atHome;
  const ground = { backgroundColor: useColors().ground };
  return (
    <View style={[styles.fill, ground]}>
      <View style={styles.fill} {...useBehindSheet(CALL_SHEET)}>
        <KeyboardAvoidingView behavior="padding" style={styles.fill} {...inertProps(isCovered)}>
          {children}
          {!isOpen && !homeHasButtons && <EmergencyBar />}
        </KeyboardAvoidingView>
        {showsEarlyGuide ? <EarlyGuide /> : <GuideLayer id={guide.id} onClose={guide.close} />}
      </View>
      <CallSheet overGuide={isOpen} />
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
