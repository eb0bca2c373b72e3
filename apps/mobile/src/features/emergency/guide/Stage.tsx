import poster from '@cpr/content/media/emergency/poster.webp';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Picture } from '@/device/media/Picture';
import { radius, space } from '@/ui/tokens';
import { useIsShort } from '../shared/fit';

interface StageProps {
  hidden: boolean;
  /** Lies over the foot of the film, so that it takes no row from it. */
  foot?: ReactNode;
  children: ReactNode;
}

/** The film's stage: as large as the screen allows without cropping its square of action. */
export function Stage({ hidden, foot, children }: StageProps) {
  return (
    <View style={hidden ? styles.hidden : styles.stage}>
      <View style={[styles.frame, useIsShort() && styles.inset]}>
        <Picture source={poster} label="" style={StyleSheet.absoluteFill} />
        {children}
      </View>
      <View style={styles.foot}>{foot}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  // It gives way before Call does.
  stage: { flex: 1, minHeight: 0, alignItems: 'center' },
  foot: { position: 'absolute', start: space.lg, end: space.lg, bottom: 0 },
  hidden: { display: 'none' },
  frame: { height: '100%', aspectRatio: 1, maxWidth: '100%' },
  // On a short screen the film does not reach the sides.
  inset: { borderRadius: radius.md, overflow: 'hidden' },
});
