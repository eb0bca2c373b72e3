import { captionAt, type Caption } from '@cpr/core/learning/tutorial';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { makeStyles } from '@/ui/styles';
import { ScaleLimit, Text } from '@/ui/Text';
import { space } from '@/ui/tokens';

/** Any larger, and a small screen could not show a caption with its picture. The transcript grows fully. */
const MOST_SCALE = 1.4;

/** Below the picture, where it hides no hands. The transcript gives a screen reader the same words. */
export function CaptionBox({ captions, position }: { captions: Caption[]; position: number }) {
  const styles = useStyles();
  const longest = useMemo(
    () => captions.reduce((most, { text }) => (text.length > most.length ? text : most), ''),
    [captions],
  );
  return (
    <View aria-hidden style={styles.box}>
      <ScaleLimit value={MOST_SCALE}>
        {/* The longest line sets the height, so that the controls never move under a finger. */}
        <Text variant="strong" center style={styles.measure}>
          {longest}
        </Text>
        <View style={styles.line}>
          <Text testID="film-caption" color="onSignal" center>
            {captionAt(captions, position)?.text}
          </Text>
        </View>
      </ScaleLimit>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  box: { paddingHorizontal: space.md, paddingVertical: space.sm, backgroundColor: colors.cpr },
  measure: { opacity: 0 },
  line: { ...StyleSheet.absoluteFill, justifyContent: 'center', paddingHorizontal: space.md },
}));
