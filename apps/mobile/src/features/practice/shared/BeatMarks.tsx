import { COUNT_IN_BEATS } from '@cpr/core/learning/rhythm';
import { View } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { radius } from '@/ui/tokens';

/**
 * Shows the beat as a moving mark that fades with the click. It moves instead of flashing, for photosensitive users.
 */
export function BeatMarks({ beat, volume }: { beat?: number; volume: number }) {
  const styles = useStyles();
  const { t } = useWords();
  if (volume === 0) {
    return (
      <Row style={styles.marks}>
        <Text color="muted" maxScale={1.3}>
          {t('games.rhythm.alone')}
        </Text>
      </Row>
    );
  }
  const isCountIn = (beat ?? 0) < COUNT_IN_BEATS;
  return (
    <Row aria-hidden gap="md" style={[styles.marks, { opacity: volume }]}>
      {Array.from({ length: COUNT_IN_BEATS }, (_, index) => {
        const isNow = beat !== undefined && beat % COUNT_IN_BEATS === index;
        return (
          <View key={index} style={[styles.mark, isNow && styles.markNow]}>
            {isCountIn && (
              <Text variant="heading" color={isNow ? 'onAccent' : 'muted'} maxScale={1}>
                {COUNT_IN_BEATS - index}
              </Text>
            )}
          </View>
        );
      })}
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  marks: { justifyContent: 'center', minHeight: 56 },
  mark: {
    width: 40,
    height: 40,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.sunken,
  },
  markNow: { backgroundColor: colors.accent },
}));
