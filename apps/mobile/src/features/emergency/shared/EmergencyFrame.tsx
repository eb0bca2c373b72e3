import film from '@cpr/content/media/emergency/film.mp4';
import type { ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { inertProps } from '@/device/controls/focus';
import { usePathname } from '@/device/navigation/router';
import { useReadyVideo } from '@/device/media/ready-video';
import { useColors } from '@/ui/styles';
import { CallSheet } from '../CallSheet';
import { EmergencyBar } from '../EmergencyBar';
import { useFollowEmergencyNumber } from '../emergency-number';
import { useGuide } from '../guide-state';
import { CprGuide } from '../guide/CprGuide';
import { useHomeButtons } from './own-buttons';

/** Holds the screens, and keeps Call and the CPR guide outside them, where no crash or dialog reaches. */
export function EmergencyFrame({ children }: { children: ReactNode }) {
  useFollowEmergencyNumber();
  const guide = useGuide();
  useReadyVideo(film, !guide.open);
  const atHome = usePathname() === '/';
  const homeHasButtons = useHomeButtons((home) => home.inView) && atHome;
  const ground = { backgroundColor: useColors().ground };
  return (
    <View style={[{ flex: 1 }, ground]}>
      <KeyboardAvoidingView behavior="padding" style={{ flex: 1 }} {...inertProps(guide.open)}>
        {children}
        {!guide.open && !homeHasButtons && <EmergencyBar />}
      </KeyboardAvoidingView>
      {guide.open && (
        <View style={[StyleSheet.absoluteFill, ground]}>
          <CprGuide onClose={() => guide.close()} />
        </View>
      )}
      <CallSheet overGuide={guide.open} />
    </View>
  );
}
