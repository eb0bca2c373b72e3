import { SECONDS_TO_DECIDE } from '@cpr/core/stories/play';
import { StyleSheet, View } from 'react-native';
import { Circle, Svg } from '@/device/display/svg';
import { useWords } from '@/ui/i18n';
import { useColors } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';

const HURRY_SECONDS = 5;
const SIZE = 48;
const RING = { cx: SIZE / 2, cy: SIZE / 2, r: 21, fill: 'none', strokeWidth: 5 };
const RING_LENGTH = 2 * Math.PI * RING.r;

/** The seconds left to decide, in a ring that empties. It stands in the header, where scrolling cannot hide it. */
export function Countdown({ seconds }: { seconds: number }) {
  const { t } = useWords();
  const colors = useColors();
  const color = seconds <= HURRY_SECONDS ? 'caution' : 'accent';
  return (
    <View accessible role="timer" aria-label={t('stories.secondsLeft', { seconds })} style={styles.countdown}>
      <View style={StyleSheet.absoluteFill}>
        <Svg width={SIZE} height={SIZE} aria-hidden>
          <Circle {...RING} stroke={colors.border} />
          <Circle
            {...RING}
            stroke={colors[color]}
            strokeDasharray={`${(RING_LENGTH * seconds) / SECONDS_TO_DECIDE} ${RING_LENGTH}`}
            transform={`rotate(-90 ${RING.cx} ${RING.cy})`}
          />
        </Svg>
      </View>
      <Text variant="heading" color={color} maxScale={1}>
        {seconds}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  countdown: {
    width: SIZE,
    height: SIZE,
    marginRight: space.md,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
