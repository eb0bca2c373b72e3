import { loops, stills } from '@cpr/content/guides/media';
import { motionBeats } from '@cpr/content/guides/patterns';
import { pictures } from '@cpr/content/guides/pictures';
import type { PropsWithChildren } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { Picture } from '@/device/media/Picture';
import { Boundary } from '@/ui/Boundary';
import { useWords } from '@/ui/i18n';
import { makeStyles } from '@/ui/styles';
import { radius, space } from '@/ui/tokens';
import { Loop } from './Loop';
import type { Playback } from './playback';

/** The picture of the step. A still image lies under the video, and shows while that loads or if it fails. */
export function StepPicture({ playback }: { playback: Playback }) {
  const { t } = useWords();
  const id = useStore(playback.store, ({ step }) => step.picture);
  const nextId = useStore(playback.store, ({ nextStep }) => nextStep.picture);
  const [motion, loop] = [pictures[id], loops[id]];
  const label = loop ? '' : t('emergency.guide.picture');
  return (
    <Stage>
      {/* Loaded ahead, so that the stage is never blank between steps. */}
      {nextId !== id && <Picture key={nextId} source={stills[nextId]} label="" style={styles.ahead} />}
      <Picture key={id} source={stills[id]} label={label} style={StyleSheet.absoluteFill} />
      <Boundary>
        {loop && motion !== 'still' && (
          <Loop source={loop} periodBeats={motionBeats[motion]} playback={playback} />
        )}
      </Boundary>
    </Stage>
  );
}

/** Fills the remaining space. It shrinks on a small screen, so that Call stays in view. */
export function Stage({ children }: PropsWithChildren) {
  return (
    <View style={styles.stage}>
      <View style={styles.atMostSquare}>
        <View style={useStyles().frame}>{children}</View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  stage: {
    flex: 1,
    minHeight: 0,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.sm,
  },
  atMostSquare: { width: '100%', aspectRatio: 1, maxHeight: '100%', minHeight: 0, alignItems: 'center' },
  ahead: { ...StyleSheet.absoluteFill, opacity: 0 },
});

const useStyles = makeStyles((colors) => ({
  frame: {
    height: '100%',
    // The pictures are square, and keep their action clear of the top and bottom edges.
    aspectRatio: 6 / 5,
    maxWidth: '100%',
    overflow: 'hidden',
    borderRadius: radius.md,
    backgroundColor: colors.sunken,
  },
}));
